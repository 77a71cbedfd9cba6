import { useIsFocused } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';
import Toast, { type ToastConfig } from 'react-native-toast-message';
import { StyleSheet } from 'react-native-unistyles';

import { type Message, useMessageAt } from '@/hooks/messages';

import { MessageCard } from './MessageCard';

type MessageRowProps = { message: Message; /** Clear of the tab bar's raised button. */ aboveTabs?: boolean };

/** Takes its room from the end of the scrolling content above it, so no control is covered or moved. */
export function MessageRow({ message, aboveTabs = false }: MessageRowProps): ReactNode {
  styles.useVariants({ aboveTabs });
  return (
    <View style={styles.row}>
      <MessageCard message={message} />
    </View>
  );
}

type MessageSlotProps = Pick<MessageRowProps, 'aboveTabs'> & { place: 'page' | 'pane' };

/** Every page has one. A pane with buttons of its own at the foot puts another above them. */
export function MessageSlot({ place, aboveTabs }: MessageSlotProps): ReactNode {
  const message = useMessageAt(place, useIsFocused());
  return message && <MessageRow message={message} aboveTabs={aboveTabs} />;
}

// Sliding up, it would pass over the sheet and swallow a quick tap.
const AT_ONCE = { type: 'timing', duration: 0 } as const;

const CARDS: ToastConfig = {
  message: ({ props }) => (
    <View style={styles.floating}>
      <MessageCard message={props} />
    </View>
  ),
};

/** In the dimmed space above a sheet that is `lift` high. */
export function FloatingMessage({ message, lift }: { message: Message; lift: number }): ReactNode {
  useEffect(() => Toast.show({ type: 'message', props: message, bottomOffset: lift }), [message, lift]);
  return (
    <Toast
      config={CARDS}
      position="bottom"
      autoHide={false}
      swipeable={false}
      avoidKeyboard={false}
      animationConfig={AT_ONCE}
    />
  );
}

const styles = StyleSheet.create((theme) => ({
  row: {
    paddingHorizontal: 12,
    paddingVertical: 6,
    variants: { aboveTabs: { true: { paddingBottom: 18 } } },
  },
  floating: { width: '100%', maxWidth: theme.size.sheet, paddingHorizontal: 12, paddingBottom: 8 },
}));
