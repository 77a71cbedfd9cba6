import { type ReactNode, useState } from 'react';
import { KeyboardAvoidingView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { FloatingMessage, MessageRow } from '@/components/message';
import { FormScroll } from '@/components/scroll';
import { Text } from '@/components/text';
import { useFreshStart, useMessageAt } from '@/hooks/messages';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { theme as look } from '@/theme';

import { Layer } from './Layer';
import { SheetSurface } from './SheetSurface';
import { useSliding } from './useSliding';

type SheetProps = {
  title: string;
  /** After the close button, a tap outside, a swipe down, Back or Escape. An owner that asks first returns a promise. */
  onClose: () => unknown;
  /** Takes the full height, for lists whose length changes while typing. */
  tall?: boolean;
  /** Stays put above the scrolling content. */
  header?: ReactNode;
  /** Stands at the left of the content, in a wider sheet. A phone has it above the content. */
  aside?: ReactNode;
  /** A row of buttons that stays above the keyboard. */
  footer?: ReactNode;
  children?: ReactNode;
};

const WIDTH_WITH_ASIDE = 920;
const TALL_HEIGHT = 800;
const SPACE_ABOVE = 56;
/** With less than this above the sheet, a message goes inside it. */
const SPACE_FOR_MESSAGE = 180;

function Pane({ children }: { children: ReactNode }): ReactNode {
  return <FormScroll style={styles.content}>{children}</FormScroll>;
}

/** Open for as long as it is rendered. */
export function Sheet({
  title,
  onClose,
  tall = false,
  header,
  aside,
  footer,
  children,
}: SheetProps): ReactNode {
  const screen = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const [heightAboveKeyboard, setHeightAboveKeyboard] = useState(screen.height);
  const [height, setHeight] = useState(0);
  useFreshStart();
  const message = useMessageAt('sheet');
  const mostHeight = heightAboveKeyboard - insets.top - SPACE_ABOVE;
  const messageInside = message && mostHeight + SPACE_ABOVE - height < SPACE_FOR_MESSAGE;
  // If the sheet grew around a message, its controls would move.
  const maxHeight = messageInside ? Math.min(height, mostHeight) : mostHeight;
  const sliding = useSliding(onClose);
  const split = useLayoutClass() !== 'phone' && aside !== undefined;
  const sideMargin = Math.max(0, (screen.width - (split ? WIDTH_WITH_ASIDE : look.size.sheet)) / 2);
  return (
    <Layer label={title} onDismiss={sliding.slideOut}>
      <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
        <View
          style={styles.stage}
          onLayout={(event) => setHeightAboveKeyboard(event.nativeEvent.layout.height)}
        >
          <SheetSurface sideMargin={sideMargin} {...sliding}>
            <View
              style={styles.body(maxHeight, tall, insets.bottom)}
              onLayout={(event) => setHeight(event.nativeEvent.layout.height)}
            >
              <View style={styles.titleRow}>
                <Text kind="heading" role="heading" aria-level={2}>
                  {title}
                </Text>
                <IconButton icon="close" label="Close" tone="grey" onPress={sliding.slideOut} />
              </View>
              {header ? <View style={styles.content}>{header}</View> : null}
              {split ? (
                <View style={styles.panes}>
                  <View style={styles.aside}>
                    <Pane>{aside}</Pane>
                  </View>
                  <View style={styles.stage}>
                    <Pane>{children}</Pane>
                  </View>
                </View>
              ) : (
                <Pane>
                  {aside}
                  {children}
                </Pane>
              )}
              {messageInside && <MessageRow message={message} />}
              {footer ? <View style={styles.footer}>{footer}</View> : null}
            </View>
          </SheetSurface>
          {message && !messageInside && (
            <FloatingMessage message={message} lift={height + look.radius.panel} />
          )}
        </View>
      </KeyboardAvoidingView>
    </Layer>
  );
}

const styles = StyleSheet.create((theme) => ({
  scrim: { flex: 1, backgroundColor: theme.colors.scrim },
  stage: { flex: 1 },
  body: (maxHeight: number, tall: boolean, bottom: number) => ({
    maxHeight,
    height: tall ? Math.min(maxHeight, TALL_HEIGHT) : undefined,
    paddingBottom: bottom + 8,
    backgroundColor: theme.colors.surface,
  }),
  titleRow: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 12,
    paddingHorizontal: 20,
    paddingBottom: 8,
  },
  panes: { flexDirection: 'row', flexGrow: 1, flexShrink: 1 },
  aside: { width: 380 },
  content: { gap: 16, paddingHorizontal: 20, paddingTop: 4, paddingBottom: 12 },
  footer: { flexDirection: 'row', flexWrap: 'wrap', gap: 8, paddingHorizontal: 20, paddingVertical: 8 },
}));
