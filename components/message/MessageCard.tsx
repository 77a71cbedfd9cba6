import { type ReactNode, useEffect } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button, IconButton } from '@/components/button';
import { Icon } from '@/components/icon';
import { Row } from '@/components/layout';
import { Text } from '@/components/text';
import { dismissMessage, type Message } from '@/hooks/messages';
import { useLayoutClass } from '@/hooks/useLayoutClass';

export function MessageCard({ message }: { message: Message }): ReactNode {
  const { text, isError, actions } = message;
  styles.useVariants({ isError });
  useEffect(() => AccessibilityInfo.announceForAccessibility(message.text), [message]);
  // A phone has no room for the cross beside two buttons.
  const crossAbove = useLayoutClass() === 'phone' && actions.length > 1;
  const cross = <IconButton look="veiled" icon="close" label="Dismiss" onPress={dismissMessage} />;
  return (
    <View style={styles.card} role={isError ? 'alert' : 'status'} testID="message">
      <Row gap={10} style={styles.words}>
        {/* No tick: an outcome need not be a success. */}
        <Icon name={isError ? 'alert-circle' : 'information-circle'} color="onSolid" />
        <Text kind="detail" color="onSolid">
          {text}
        </Text>
      </Row>
      {crossAbove && cross}
      <Row gap={8} wrap style={styles.buttons}>
        {actions.map(({ label, onPress }) => (
          <Button
            key={label}
            small
            look="tinted"
            label={label}
            onPress={() => {
              dismissMessage();
              return onPress();
            }}
          />
        ))}
        {!crossAbove && cross}
      </Row>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: {
    width: '100%',
    maxWidth: 900,
    alignSelf: 'center',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: 8,
    padding: 4,
    paddingLeft: 14,
    borderRadius: theme.radius.control,
    variants: {
      isError: {
        true: { backgroundColor: theme.tones.red.deep },
        false: { backgroundColor: theme.colors.ink },
      },
    },
  },
  words: { flexBasis: 180, flexGrow: 1, flexShrink: 1, paddingVertical: 3 },
  buttons: { justifyContent: 'flex-end' },
}));
