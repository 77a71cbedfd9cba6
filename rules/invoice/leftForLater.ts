import type { Account, Changes, DraftInvoice, House } from '@/interfaces';
import { accountAfter, accountNumbered, draftOf } from '@/rules/account/account';
import { itemInKey, type OpenLine, openLines } from '@/rules/account/openLines';
import { mergeChanges } from '@/rules/changes';
import { distinct, groupsOf } from '@/utils/groups';

import { adjusted } from './draft';

const seasonOf = ({ subject }: OpenLine): string => (subject.kind === 'room' && subject.season?.id) || '';

const roomOf = ({ subject }: OpenLine): string => (subject.kind === 'room' ? subject.roomId : '');

/** What a line is known again by, the surest first. */
const LIKENESSES: ((line: OpenLine) => string)[] = [
  (line) => `${seasonOf(line)}|${line.charges[0].line}`,
  (line) => `${seasonOf(line)}|${roomOf(line)}`,
  seasonOf,
];

/** For each of an item's present lines, the one that it was before. A new line has none. */
function earlierLines(was: readonly OpenLine[], now: readonly OpenLine[]): Map<OpenLine, OpenLine> {
  const earlier = new Map<OpenLine, OpenLine>();
  const unclaimed = new Set(was);
  for (const likenessOf of LIKENESSES) {
    for (const line of now.filter((each) => !earlier.has(each))) {
      const alike = was.find((old) => unclaimed.has(old) && likenessOf(old) === likenessOf(line));
      if (!alike) continue;
      earlier.set(line, alike);
      unclaimed.delete(alike);
    }
  }
  return earlier;
}

function stillLeft(was: readonly OpenLine[], now: OpenLine[], later: readonly string[]): OpenLine[] {
  const isLeft = (line?: OpenLine): boolean => line !== undefined && later.includes(line.key);
  const earlier = earlierLines(was, now);
  // A stay that was left as a whole stays so when it is put off to another season.
  if (earlier.size === 0 && was.every(isLeft)) return now;
  return now.filter((line) => isLeft(earlier.get(line)));
}

/** Without the lines of difference, whose keys hold no place. */
const linesByItem = (account: Account): Map<string, OpenLine[]> =>
  groupsOf(
    openLines(account).filter(({ subject }) => subject.kind !== 'difference'),
    ({ key }) => itemInKey(key),
  );

function followedDraft(before: Account, after: Account): DraftInvoice | [] {
  const draft = draftOf(after);
  if (!draft?.adjustments.later.length) return [];
  const { later } = draft.adjustments;
  const [linesBefore, linesAfter] = [before, after].map(linesByItem);
  const followed = Array.from(groupsOf(later, itemInKey)).flatMap(([item, keys]) => {
    const [was, now] = [linesBefore.get(item), linesAfter.get(item)];
    // An item that has gone may come back, as when a cancellation is undone.
    return was && now ? stillLeft(was, now, keys).map(({ key }) => key) : keys;
  });
  const isSame = followed.length === later.length && followed.every((key) => later.includes(key));
  return isSame ? [] : adjusted(draft, { later: followed });
}

/**
 * A line's key ends in its place among the lines of its item, which new dates or a move can
 * change. This adds the new keys of the lines that a draft leaves for later.
 */
export function withLaterLinesFollowed(changes: Changes, house: House): Changes {
  const bookings = changes.bookings?.put ?? [];
  const put = distinct(bookings.map(({ accountNo }) => accountNo)).flatMap((no) => {
    const account = accountNumbered(house, no);
    return followedDraft(account, accountAfter(account, changes));
  });
  return put.length > 0 ? mergeChanges(changes, { invoices: { put } }) : changes;
}
