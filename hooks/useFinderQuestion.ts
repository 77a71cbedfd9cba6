import { useState } from 'react';

import { useDesk, useToday } from '@/hooks/data/useDesk';
import type { Nights } from '@/interfaces';
import type { FinderParty } from '@/rules/finder/finder';
import { shiftDay } from '@/utils/days';

const USUAL_PERSONS = 2;

export interface FinderQuestion extends FinderParty {
  nights: Nights;
}

/** What the finder was last asked. It starts afresh once a booking is made, and each day. */
export function useFinderQuestion(): [FinderQuestion, (question: FinderQuestion) => void] {
  const today = useToday();
  const occasion = `${today} ${useDesk((state) => state.house.settings.nextBookingNo)}`;
  const [asked, setAsked] = useState<{ occasion: string; question: FinderQuestion }>();
  const tonight = { nights: { from: today, to: shiftDay(today, 1) }, persons: USUAL_PERSONS, children: 0 };
  return [
    asked?.occasion === occasion ? asked.question : tonight,
    (question) => setAsked({ occasion, question }),
  ];
}
