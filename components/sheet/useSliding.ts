import type BottomSheet from '@gorhom/bottom-sheet';
import { type Ref, useEffect, useRef, useState } from 'react';

import { dismissError } from '@/hooks/messages';
import { useSteadyCallback } from '@/hooks/useSteadyCallback';

export interface Sliding {
  ref: Ref<BottomSheet>;
  slideOut(): void;
  onSlidOut(): void;
}

/** A dismissed sheet slides out, and then tells its owner. It comes back if the owner still draws it after that. */
export function useSliding(onClose: () => unknown): Sliding {
  const ref = useRef<BottomSheet>(null);
  const leaving = useRef(false);
  const [timesKept, setTimesKept] = useState(0);
  useEffect(() => {
    if (timesKept > 0) ref.current?.expand();
  }, [timesKept]);

  // The library calls the function that it had when the slide began.
  const onSlidOut = useSteadyCallback(async () => {
    leaving.current = false;
    dismissError();
    await onClose();
    setTimesKept((times) => times + 1);
  });

  function slideOut(): void {
    // A slide that is interrupted reports no end, so asking again does not wait for one.
    if (leaving.current) return void onSlidOut();
    leaving.current = true;
    ref.current?.forceClose();
  }

  return { ref, slideOut, onSlidOut };
}
