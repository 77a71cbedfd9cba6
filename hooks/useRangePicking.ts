import { useState } from 'react';

import type { Day, Nights } from '@/interfaces';
import { nightsFault } from '@/rules/booking/stayChecks';
import { nightsBetween, shiftDay } from '@/utils/days';

export type RangeEnd = keyof Nights;

export interface RangePicking {
  /** The end that the next tap sets. */
  end: RangeEnd;
  /** Counts the times that an end was chosen, each of which shows that end's month. */
  turn: number;
  /** Why the last tap changed nothing. */
  fault?: string;
  setEnd(end: RangeEnd): void;
  pick(day: Day): void;
}

/** First tap, first day; second tap, last day. The range is whole and valid after each tap. */
export function useRangePicking(
  value: Nights,
  onChange: (nights: Nights) => void,
  { startAt = 'from', onDone }: { startAt?: RangeEnd; onDone?: () => void } = {},
): RangePicking {
  const [{ end, turn, fault }, setState] = useState<Pick<RangePicking, 'end' | 'turn' | 'fault'>>({
    end: startAt,
    turn: 0,
  });
  function pick(day: Day): void {
    if (end === 'from') {
      onChange({ from: day, to: shiftDay(day, nightsBetween(value.from, value.to)) });
      return setState({ end: 'to', turn });
    }
    const nights = { from: value.from, to: day };
    const refusal = nightsFault(nights);
    if (refusal) return setState({ end, turn, fault: refusal.message });
    onChange(nights);
    setState({ end: 'from', turn });
    onDone?.();
  }
  return { end, turn, fault, pick, setEnd: (other) => setState({ end: other, turn: turn + 1 }) };
}
