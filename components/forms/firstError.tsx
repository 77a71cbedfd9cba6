import { type ReactNode, type Ref, use, useEffect, useImperativeHandle, useRef, useState } from 'react';
import { type Control, type FieldValues, useFormState } from 'react-hook-form';
import { Keyboard, Platform, TextInput, View } from 'react-native';

import { type Measurable, ScrollToField } from '@/components/scroll';

// A form that is refused focuses its first faulty field. That alone may leave the error under it out of view.

/** A browser has only the older call, which a device has deprecated. */
const focusedInput = (): Measurable | null =>
  Platform.OS === 'web'
    ? (TextInput.State.currentlyFocusedField() as unknown as Measurable | null)
    : TextInput.State.currentlyFocusedInput();

/** Among a form's fields, it scrolls to the text field that a refused save has focused. */
export function ScrollToFaultyInput<Entry extends FieldValues>({
  control,
}: {
  control: Control<Entry>;
}): ReactNode {
  const scrollToField = use(ScrollToField);
  const { submitCount, isSubmitSuccessful } = useFormState({ control });
  useEffect(() => {
    if (submitCount === 0 || isSubmitSuccessful) return undefined;
    // The form focuses once more a moment later, for a field that was not drawn yet.
    const timer = setTimeout(() => scrollToField(focusedInput()));
    return () => clearTimeout(timer);
  }, [submitCount, isSubmitSuccessful, scrollToField]);
  return null;
}

type ErrorAnchorProps = { ref: Ref<{ focus(): void }>; children: ReactNode };

/** Around a control that takes no focus. Given its field's `ref`, it scrolls into view instead. */
export function ErrorAnchor({ ref, children }: ErrorAnchorProps): ReactNode {
  const scrollToField = use(ScrollToField);
  const view = useRef<View>(null);
  // Counted, so that the scroll comes after the error is drawn.
  const [timesAsked, setTimesAsked] = useState(0);
  useImperativeHandle(
    ref,
    () => ({
      focus() {
        Keyboard.dismiss();
        setTimesAsked((times) => times + 1);
      },
    }),
    [],
  );
  useEffect(() => {
    if (timesAsked > 0) scrollToField(view.current);
  }, [timesAsked, scrollToField]);
  return (
    <View ref={view} collapsable={false}>
      {children}
    </View>
  );
}
