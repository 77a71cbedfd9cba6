import type { Block, BookingDraft, Id, Stay } from '@/interfaces';
import { planSaveBlock } from '@/rules/booking/block';
import {
  type BookingChange,
  planKeepRoomPrice,
  planRestay,
  planSaveBooking,
  planStatusStep,
  planUndo,
} from '@/rules/booking/changes';
import type { StatusStep } from '@/rules/booking/status';
import { planSwap, planUndoSwap, type Swap, type SwapEdits } from '@/rules/booking/swap';
import { planForgetGuest } from '@/rules/guest/forgetting';
import type { ManualTotalAnswer } from '@/rules/price/manualDoubt';

import type { DeskCore } from './core';

export interface BookingActions {
  saveBooking(draft: BookingDraft, steps?: readonly StatusStep[]): Promise<BookingChange>;
  /** Other rooms or dates for a saved booking. */
  restayBooking(id: Id, stay: Stay, manualTotal?: ManualTotalAnswer): Promise<BookingChange>;
  stepBooking(id: Id, step: StatusStep): Promise<BookingChange>;
  undoBookingChange(change: BookingChange): Promise<BookingChange>;
  keepRoomPrice(change: BookingChange): Promise<BookingChange>;
  swapRooms(swap: Swap, edits?: SwapEdits): Promise<BookingChange[]>;
  undoSwap(changes: BookingChange[]): Promise<BookingChange[]>;
  forgetGuest(guestId: Id): Promise<void>;
  saveBlock(block: Block): Promise<Block>;
  removeBlock(id: Id): Promise<Block>;
}

export const bookingActions = ({ transact }: DeskCore): BookingActions => ({
  saveBooking: (draft, steps) => transact((house, moment) => planSaveBooking(house, moment, draft, steps)),
  restayBooking: (id, stay, manualTotal) =>
    transact((house, moment) => planRestay(house, moment, id, stay, manualTotal)),
  stepBooking: (id, step) => transact((house, moment) => planStatusStep(house, moment, id, step)),
  undoBookingChange: (change) => transact((house, moment) => planUndo(house, moment, change)),
  keepRoomPrice: (change) => transact((house, moment) => planKeepRoomPrice(house, moment, change)),
  swapRooms: (swap, edits) => transact((house, moment) => planSwap(house, moment, swap, edits)),
  undoSwap: (changes) => transact((house, moment) => planUndoSwap(house, moment, changes)),
  forgetGuest: (guestId) => transact((house, moment) => planForgetGuest(house, moment, guestId)),
  saveBlock: (block) => transact((house) => planSaveBlock(house, block)),
  removeBlock: (id) =>
    transact((house) => ({ changes: { blocks: { remove: [id] } }, result: house.blocks.need(id) })),
});
