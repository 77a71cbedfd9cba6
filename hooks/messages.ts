import { useEffect, useId } from 'react';
import { Keyboard } from 'react-native';
import { create } from 'zustand';

import { messageOf } from '@/utils/refusal';

import { noteInput } from './data/historyPace';

export interface MessageAction {
  label: string;
  onPress: () => unknown;
}

export interface Message {
  text: string;
  isError: boolean;
  actions: MessageAction[];
}

/** Where a message can show, from back to front. */
const PLACES = ['page', 'pane', 'sheet'] as const;

type MessagePlace = (typeof PLACES)[number];

type Host = { id: string; depth: number };

const PLAIN_MS = 4_000;
const WITH_ACTIONS_MS = 12_000;
const RETRY_MS = 1_000;

const useMessages = create<{ message: Message | null; hosts: Host[] }>(() => ({ message: null, hosts: [] }));
let expiry: ReturnType<typeof setTimeout> | undefined;
let touching = false;
let shownAtTouch: Message | null = null;

const current = (): Message | null => useMessages.getState().message;

function show(message: Message | null): void {
  clearTimeout(expiry);
  useMessages.setState({ message });
}

export const messageShows = (): boolean => current() !== null;

export const dismissMessage = (): void => show(null);

/** For when the user has moved on from what an error was about. */
export function dismissError(): void {
  if (current()?.isError) dismissMessage();
}

// A list that is scrolled to its end slides into the room that a message leaves, so not under a finger.
function expireAfter(delay: number): void {
  expiry = setTimeout(() => (touching ? expireAfter(RETRY_MS) : dismissMessage()), delay);
}

/** An outcome or a hint. It goes by itself. */
export function notify(text: string, actions: MessageAction[] = []): void {
  show({ text, isError: false, actions });
  expireAfter(actions.length > 0 ? WITH_ACTIONS_MS : PLAIN_MS);
}

/** For a way on that must still be there after a system dialog, however long that took. */
export const notifyLasting = (text: string, actions: MessageAction[]): void =>
  show({ text, isError: false, actions });

/** An error stays until the user moves on: taps, types, leaves the screen or opens a sheet. */
export function notifyError(error: unknown, actions: MessageAction[] = []): void {
  // It leaves little room for a message, or covers it.
  Keyboard.dismiss();
  show({ text: messageOf(error), isError: true, actions });
}

export function fingerDown(): void {
  noteInput();
  touching = true;
  shownAtTouch = current();
}

export function fingerUp(): void {
  noteInput();
  touching = false;
}

/** After a tap, takes away an error that was there before it. The tap acts first, as it may be on the error's own button. */
export function movedOn(): void {
  const read = shownAtTouch;
  if (read?.isError) setTimeout(() => current() === read && dismissMessage());
}

/** The current message for the place in front, and null for those behind it or out of view. */
export function useMessageAt(place: MessagePlace, inView = true): Message | null {
  const id = useId();
  useEffect(() => {
    if (!inView) return undefined;
    const depth = PLACES.indexOf(place);
    useMessages.setState(({ hosts }) => ({
      hosts: [...hosts, { id, depth }].sort((one, other) => one.depth - other.depth),
    }));
    return () => {
      useMessages.setState(({ hosts }) => ({ hosts: hosts.filter((host) => host.id !== id) }));
      if (place === 'page') dismissError();
    };
  }, [id, place, inView]);
  return useMessages(({ message, hosts }) => (hosts.at(-1)?.id === id ? message : null));
}

/** A sheet or a modal screen starts a new matter, and so without the message about the last one. */
export function useFreshStart(fresh = true): void {
  useEffect(() => {
    if (fresh) dismissMessage();
  }, [fresh]);
}
