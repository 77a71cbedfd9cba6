import { zodResolver } from '@hookform/resolvers/zod';
import { useMemo, useState } from 'react';
import { type Resolver, useForm, type UseFormReturn, useWatch } from 'react-hook-form';

import { useHouse, useToday } from '@/hooks/data/useDesk';
import type { Booking, Day, House, Stay } from '@/interfaces';
import { bookingTextSchema } from '@/rules/booking/changes';
import { partyAfter, setByHandIn } from '@/rules/booking/party';
import { type Enquiry, type Quote, quoteStay } from '@/rules/booking/quote';

import { type BookingValues, type Choices, type PricedValues, requestFrom } from './bookingValues';

export type BookingFormApi = UseFormReturn<BookingValues>;

interface Quoted {
  enquiry: Enquiry;
  quote: Quote;
}

export interface BookingForm extends Quoted {
  form: BookingFormApi;
  choices: Choices;
  /** Accommodation, persons and children follow each other, the room and the dates. */
  choose(change: Partial<Choices>): void;
  /** For a command: an answer to its questions may have changed the form since it was drawn. */
  now(elsewhere?: Stay): Quoted;
  /** The sheet for a posted charge is open, in place of a change to nights already slept. */
  posting: boolean;
  setPosting(posting: boolean): void;
}

// The schema covers the typed values; the tapped ones are judged by the quote.
const resolverFor = (currency: string): Resolver<BookingValues> =>
  zodResolver(bookingTextSchema(currency), undefined, {
    raw: true,
  }) as unknown as Resolver<BookingValues>;

function quoted(house: House, values: PricedValues, saved: Booking | undefined, today: Day): Quoted {
  const request = requestFrom(values, (saved?.rates ?? house.settings).currency);
  const enquiry = { request, saved, policy: values.choices.ratePolicy };
  return { enquiry, quote: quoteStay(house, enquiry, today) };
}

/** The editor's values and their live price. `values` follows the stored booking. */
export function useBookingForm(values: BookingValues, saved: Booking | undefined): BookingForm {
  const house = useHouse();
  const today = useToday();
  const { currency } = saved?.rates ?? house.settings;
  const [opened] = useState(values);
  const form = useForm({
    defaultValues: opened,
    // Handed these from the start, the form would reset itself and draw twice.
    values: values === opened ? undefined : values,
    resolver: resolverFor(currency),
    mode: 'onChange',
    resetOptions: { keepDirtyValues: true },
  });
  const { control } = form;
  const choices = useWatch({ control, name: 'choices' });
  const manualTotal = useWatch({ control, name: 'manualTotal' });
  const manualNightPrice = useWatch({ control, name: 'manualNightPrice' });
  const manualTotalCovers = useWatch({ control, name: 'manualTotalCovers' });
  const { enquiry, quote } = useMemo(
    () => quoted(house, { choices, manualTotal, manualNightPrice, manualTotalCovers }, saved, today),
    [house, choices, manualTotal, manualNightPrice, manualTotalCovers, saved, today],
  );
  const [byHand, setByHand] = useState(() => setByHandIn(values.choices, saved));
  const [posting, setPosting] = useState(false);

  function choose(change: Partial<Choices>): void {
    const present = form.getValues();
    const followed = partyAfter(house, { request: requestFrom(present, currency), saved, byHand }, change);
    setByHand(followed.byHand);
    form.setValue('choices', { ...present.choices, ...change, ...followed.party }, { shouldDirty: true });
  }

  function now(elsewhere?: Stay): Quoted {
    const present = form.getValues();
    return quoted(house, { ...present, choices: { ...present.choices, ...elsewhere } }, saved, today);
  }

  return { form, choices, choose, enquiry, quote, now, posting, setPosting };
}
