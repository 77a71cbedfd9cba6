import { useHouse } from '@/hooks/data/useDesk';
import { moneyIn } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import type { Account, Decimal, Id } from '@/interfaces';
import { accountOf, currencyOf } from '@/rules/account/account';

export const useStayAccount = (bookingId: Id): Account => accountOf(useHouse(), bookingId);

/** The same outside a render. */
export const accountNow = (bookingId: Id): Account => accountOf(desk.store.getState().house, bookingId);

/** Formats in the account's own currency, which may not be the house's any more. */
export const moneyOf = (account: Account): ((amount: Decimal) => string) => moneyIn(currencyOf(account));
