import { router, useLocalSearchParams } from 'expo-router';
import { create } from 'zustand';

import type { Day, Id } from '@/interfaces';
import type { BookingSeed } from '@/rules/booking/defaults';

export interface CalendarTarget {
  day: Day;
  roomId?: Id;
}

export function startBooking({ moves, ...seed }: BookingSeed = {}): void {
  const params = {
    ...seed,
    ...(moves?.length ? { moves: moves.map((move) => `${move.from}_${move.roomId}`).join(',') } : {}),
  };
  router.navigate({ pathname: '/booking', params });
}

/** The editor's side of `startBooking` and `openBooking`. */
export function useBookingParams(): { id: Id | undefined; seed: BookingSeed } {
  const { id, moves, persons, children, ...seed } =
    useLocalSearchParams<Partial<Record<keyof BookingSeed | 'id', string>>>();
  const parsedMoves = moves?.split(',').map((move) => ({ from: move.slice(0, 10), roomId: move.slice(11) }));
  return { id, seed: { ...seed, moves: parsedMoves, persons: Number(persons), children: Number(children) } };
}

export const openBooking = (id: Id): void => router.navigate({ pathname: '/booking', params: { id } });

export const openDaySheet = (day: Day): void => router.navigate({ pathname: '/day', params: { day } });

/** Closes any modal, and shows Invoices with this invoice selected. */
export function openInvoice(invoiceId: Id): void {
  const target = { pathname: '/invoices', params: { invoiceId } } as const;
  // With nothing to close, `dismissTo` does not change the tab.
  if (router.canDismiss()) router.dismissTo(target);
  else router.navigate(target);
}

/** A screen that was opened by its address has nothing behind it. */
export const goBack = (): void => (router.canGoBack() ? router.back() : router.replace('/'));

/** Each request is a new object, so asking twice for one place scrolls twice. */
export const useCalendarTarget = create<{ target: CalendarTarget | null }>(() => ({ target: null }));

/** Scrolls the calendar, if need be, until this day and room are in view. */
export const revealInCalendar = (target: CalendarTarget): void => useCalendarTarget.setState({ target });
