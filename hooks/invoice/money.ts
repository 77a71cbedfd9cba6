import { desk } from '@/hooks/desk';
import type { Decimal, InvoiceHead } from '@/interfaces';
import { formatMoney } from '@/utils/money';

/** Formats in the currency and decimals that an invoice went out with. */
export const invoiceMoney =
  ({ currency, decimals }: Pick<InvoiceHead, 'currency' | 'decimals'>) =>
  (amount: Decimal): string =>
    formatMoney(amount, currency, desk.region.locale, decimals);
