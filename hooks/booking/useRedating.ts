import { useState } from 'react';

import type { Nights, Stay } from '@/interfaces';
import { isSameStay, withDates } from '@/rules/booking/stay';

/**
 * Gives a stay other dates. A run of such changes counts as one: the picker's first tap shifts
 * the whole stay, and a night too few drops a move, though the next tap may put either right.
 */
export function useRedating(stay: Stay, onChange: (stay: Stay) => void): (nights: Nights) => void {
  const [run, setRun] = useState({ start: stay, reached: stay });
  return ({ from, to }) => {
    const start = isSameStay(run.reached, stay) ? run.start : stay;
    const reached = withDates(start, from, to);
    setRun({ start, reached });
    onChange(reached);
  };
}
