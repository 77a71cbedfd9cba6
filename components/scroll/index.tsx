import { createContext, type ReactNode, useCallback, useRef } from 'react';
import { type LayoutChangeEvent, Platform, ScrollView, TextInput, View, type ViewProps } from 'react-native';

const GROWING = { flexGrow: 1 };
// Room for a field's label above it, or its error below.
const CLEARANCE = 32;

export type Measurable = Pick<View, 'measureLayout'>;

/** Brings a field to the top of the `FormScroll` around it, so that an error of any length shows below. */
export const ScrollToField = createContext<(field: Measurable | null) => void>(() => undefined);

/** Scrolls fields. A tap acts while the keyboard is up, and the field being typed in stays above it. */
export function FormScroll({ style, children }: Pick<ViewProps, 'style' | 'children'>): ReactNode {
  const scroll = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const scrolled = useRef(0);

  const scrollToField = useCallback((field: Measurable | null) => {
    if (!content.current) return;
    field?.measureLayout(content.current, (_x, top) =>
      scroll.current?.scrollTo({ y: Math.max(0, top - CLEARANCE), animated: false }),
    );
  }, []);

  // Android and browsers do this by themselves when the keyboard shortens a view.
  function revealFocusedField({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    if (Platform.OS !== 'ios' || !content.current) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(content.current, (_x, top, _width, height) => {
      const y = Math.min(top - CLEARANCE, top + height + CLEARANCE - layout.height);
      if (y > scrolled.current) scroll.current?.scrollTo({ y });
    });
  }

  return (
    <ScrollView
      ref={scroll}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={GROWING}
      scrollEventThrottle={100}
      onScroll={({ nativeEvent }) => {
        scrolled.current = nativeEvent.contentOffset.y;
      }}
      onLayout={revealFocusedField}
    >
      <View ref={content} style={style}>
        <ScrollToField value={scrollToField}>{children}</ScrollToField>
      </View>
    </ScrollView>
  );
}
