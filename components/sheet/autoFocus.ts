import { createContext, type Ref, use, useEffect, useImperativeHandle, useRef, useState } from 'react';
import type { TextInput } from 'react-native';

/** False in a Modal that Android has not shown yet, where a focused field would get no keyboard. */
export const LayerShown = createContext(true);

type FocusProps = { autoFocus?: boolean; ref?: Ref<TextInput> };

/** A text input's props, with `autoFocus` put off until its layer shows. */
export function useAutoFocus({ autoFocus, ref }: FocusProps): FocusProps {
  const shown = use(LayerShown);
  const [putOff] = useState(autoFocus && !shown);
  const input = useRef<TextInput>(null);
  useImperativeHandle(ref, () => input.current as TextInput);
  useEffect(() => {
    if (putOff && shown) input.current?.focus();
  }, [putOff, shown]);
  return { autoFocus: autoFocus && !putOff, ref: input };
}
