import type { Changes, House } from '@/interfaces';
import { mergeChanges } from '@/rules/changes';
import { holdsClerksWork } from '@/rules/invoice/draft';
import { linesInScope } from '@/rules/invoice/draftLines';
import { distinct } from '@/utils/groups';

import { accountAfter, accountNumbered, draftOf } from './account';

/**
 * A draft goes with the last thing that it could bill, as when its stay is cancelled or its room leaves
 * the account. One that the clerk has worked on stays, or Undo could not bring that work back.
 */
export function withoutEmptyDrafts(changes: Changes, house: House): Changes {
  const touched = (changes.bookings?.put ?? []).flatMap(({ id, accountNo }) => [
    accountNo,
    house.bookings.get(id)?.accountNo ?? accountNo,
  ]);
  const remove = distinct(touched).flatMap((no) => {
    const account = accountAfter(accountNumbered(house, no), changes);
    const draft = draftOf(account);
    if (!draft || holdsClerksWork(account, draft)) return [];
    return linesInScope(account, draft.adjustments).length === 0 ? draft.id : [];
  });
  return remove.length > 0 ? mergeChanges(changes, { invoices: { remove } }) : changes;
}
