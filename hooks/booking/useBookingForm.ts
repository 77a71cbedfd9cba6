import { zodResolver } from '@hookform/resolvers/zod';
import { type Resolver, useForm, type UseFormReturn, useWatch } from 'react-hook-form';

import { useHouse, useToday } from '@/hooks/data/useDesk';
import type { Booking } from '@/interfaces';
import { bookingTextSchema } from '@/rules/booking/changes';
import { type Enquiry, type Quote, quoteStay } from '@/rules/booking/quote';
import { moneyLimits, readNumber } from '@/rules/typedNumber';

import type { BookingValues, Choices } from './bookingValues';

export type BookingFormApi = UseFormReturn<BookingValues>;

export interface BookingForm {
  form: BookingFormApi;
  choices: Choices;
  choose(change: Partial<Choices>): void;
  enquiry: Enquiry;
  quote: Quote;
}

// The schema covers the typed values; the tapped ones are judged by the quote.
const resolverFor = (currency: string): Resolver<BookingValues> =>
  zodResolver(bookingTextSchema(currency), undefined, {
    raw: true,
  }) as unknown as Resolver<BookingValues>;

/** The editor's values and their live price. `values` follows the stored booking. */
export function useBookingForm(values: BookingValues, saved: Booking | undefined): BookingForm {
  const house = useHouse();
  const today = useToday();
  const { currency } = saved?.rates ?? house.settings;
  const form = useForm({
    values,
    resolver: resolverFor(currency),
    mode: 'onChange',
    resetOptions: { keepDirtyValues: true },
  });
  const choices = useWatch({ control: form.control, name: 'choices' });
  const typedTotal = useWatch({ control: form.control, name: 'manualTotal' });
  const manualTotal = readNumber(typedTotal, moneyLimits(currency)).value ?? null;
  const enquiry = {
    request: { ...choices, manualTotal, manualNightPrice: saved?.manualNightPrice ?? null },
    saved,
    policy: choices.ratePolicy,
  };

  function choose(change: Partial<Choices>): void {
    form.setValue('choices', { ...form.getValues('choices'), ...change }, { shouldDirty: true });
  }

  return { form, choices, choose, enquiry, quote: quoteStay(house, enquiry, today) };
}
