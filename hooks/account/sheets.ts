import { Keyboard } from 'react-native';
import { create } from 'zustand';

import type { Id, Invoice } from '@/interfaces';

/** `invoice` was just issued or paid, or else is a draft that the clerk wants to work on. */
export type SheetOutcome = Invoice | undefined;

interface AccountSheet {
  kind: 'settle' | 'refund';
  bookingId: Id;
  close(outcome?: SheetOutcome): void;
}

const usePending = create<{ sheets: AccountSheet[] }>(() => ({ sheets: [] }));

export const useAccountSheets = (): AccountSheet[] => usePending((state) => state.sheets);

/** Opens a sheet from the middle of a flow, above whichever screen started it, and waits until it closes. */
export function showAccountSheet(kind: AccountSheet['kind'], bookingId: Id): Promise<SheetOutcome> {
  usePending
    .getState()
    .sheets.find((other) => other.kind === kind)
    ?.close();
  Keyboard.dismiss();
  return new Promise((resolve) => {
    const sheet: AccountSheet = {
      kind,
      bookingId,
      close(outcome) {
        usePending.setState(({ sheets }) => ({ sheets: sheets.filter((other) => other !== sheet) }));
        resolve(outcome);
      },
    };
    usePending.setState(({ sheets }) => ({ sheets: [...sheets, sheet] }));
  });
}
