import { Gesture, type PanGesture, type PanGestureHandlerEventPayload } from 'react-native-gesture-handler';

import type { Viewport } from './viewport';

type PanCallback = (event: PanGestureHandlerEventPayload) => void;

export interface PanCallbacks {
  begin?: PanCallback;
  start: PanCallback;
  update: PanCallback;
  finish: (event: PanGestureHandlerEventPayload, completed: boolean) => void;
}

const GLIDE_SECONDS = 0.2;

const ignore = (): void => {};

/** Functions written into a gesture's chain are compiled to worklets, which get copies of their variables. */
export const panWith = (callbacks: PanCallbacks): PanGesture =>
  Gesture.Pan()
    .runOnJS(true)
    .maxPointers(1)
    .onBegin(callbacks.begin ?? ignore)
    .onStart(callbacks.start)
    .onUpdate(callbacks.update)
    .onFinalize(callbacks.finish);

/** The room column only follows the rows, so a swipe on it is handed on to them. */
export function roomColumnSwipe(viewport: Viewport): PanGesture {
  let startTop = 0;
  return panWith({
    start() {
      startTop = viewport.scrollTop();
    },
    update: ({ translationY }) => viewport.scrollRoomsTo(startTop - translationY),
    finish({ translationY, velocityY }, completed) {
      if (completed) viewport.scrollRoomsTo(startTop - translationY - velocityY * GLIDE_SECONDS, true);
    },
  });
}
