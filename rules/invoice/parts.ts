import type { Account, Day, House } from '@/interfaces';
import { type OpenLine, openLines } from '@/rules/account/openLines';
import { roomNumbersOf } from '@/rules/price/lineText';
import { earlierDay, laterDay, shiftDay } from '@/utils/days';
import { distinct } from '@/utils/groups';

/** A usual way to divide an account between invoices, as the keys of the lines that it leaves for later. */
interface Part {
  label: string;
  later: string[];
}

const isPosted = ({ subject }: OpenLine): boolean => subject.kind === 'posted';

/** The stay apart from what was posted to it, and each room by itself. Only those that divide these lines. */
export function partsOf({ rooms }: House, lines: readonly OpenLine[]): Part[] {
  const only = (label: string, isBilled: (line: OpenLine) => boolean): Part => ({
    label,
    later: lines.filter((line) => !isBilled(line)).map(({ key }) => key),
  });
  const parts = [
    only('Only the stay', (line) => !isPosted(line)),
    only('Only added charges', isPosted),
    ...distinct(lines.map(({ booking }) => booking)).map((room) =>
      only(`Room ${roomNumbersOf(rooms, room).join(', ')}`, ({ booking }) => booking === room),
    ),
  ].filter(({ later }) => later.length > 0 && later.length < lines.length);
  return parts.length > 0 ? [{ label: 'Everything', later: [] }, ...parts] : [];
}

/** Where to cut the nights that are left: at the next month, else today, else after the first. Null for one night. */
export function suggestedCut(account: Account, today: Day): Day | null {
  const spans = openLines(account).flatMap((line) => line.spans);
  if (spans.length === 0) return null;
  const first = spans.map(({ from }) => from).reduce(earlierDay);
  const end = spans.map(({ to }) => to).reduce(laterDay);
  const nextMonth = `${shiftDay(`${first.slice(0, 8)}01`, 31).slice(0, 8)}01`;
  return [nextMonth, today, shiftDay(first, 1)].find((day) => day > first && day < end) ?? null;
}
