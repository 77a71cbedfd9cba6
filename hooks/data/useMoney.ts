import { desk } from '@/hooks/desk';
import type { Decimal } from '@/interfaces';
import { formatMoney } from '@/utils/money';

import { useDesk } from './useDesk';

/** Formats in the device's locale. A booking has its own currency, which may not be the house's any more. */
export const moneyIn =
  (currency: string) =>
  (amount: Decimal): string =>
    formatMoney(amount, currency, desk.region.locale);

/** Formats in the house's currency. */
export const useMoney = (): ((amount: Decimal) => string) =>
  moneyIn(useDesk((state) => state.house.settings.currency));
