import { useEffect, useRef } from 'react';
import { AppState } from 'react-native';

import { printing } from '@/services/printing';
import { messageOf } from '@/utils/refusal';

import { noteInput, spareTurn } from './data/historyPace';
import { desk } from './desk';
import { notifyError } from './messages';

// A timer set for midnight would miss a sleeping tablet, a changed clock and a changed zone.
const TODAY_CHECK_MS = 10_000;

const reportSnapshotFailure = (error: unknown): void =>
  notifyError(`Your changes are saved, but the automatic snapshot failed. ${messageOf(error)}`);

/** Opens the desk, and keeps its "today" and its snapshots current. The history is read once the routes are `shown`. */
export function useDeskLifetime(shown: boolean): void {
  const painted = useRef(() => {});
  useEffect(() => {
    const stopSnapshots = desk.keepSnapshots(reportSnapshotFailure);
    // Whoever launches the app is about to tap.
    const firstPaint = new Promise<void>((resolve) => (painted.current = resolve)).then(noteInput);
    void desk.open(() => firstPaint.then(() => spareTurn(desk.store.getState().house.settings)));
    printing.clearOldFiles();
    const timer = setInterval(desk.refreshToday, TODAY_CHECK_MS);
    const waking = AppState.addEventListener('change', desk.refreshToday);
    return () => {
      painted.current();
      stopSnapshots();
      clearInterval(timer);
      waking.remove();
    };
  }, []);
  useEffect(() => {
    // A frame's callback runs before it is drawn, and a timer set there after.
    if (shown) requestAnimationFrame(() => setTimeout(painted.current));
  }, [shown]);
}
