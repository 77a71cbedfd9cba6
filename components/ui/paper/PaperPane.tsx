import type { ReactNode } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { MessageSlot } from '@/components/message';
import { useLayoutClass } from '@/hooks/useLayoutClass';

type PaperPaneProps = {
  paper: ReactNode;
  printing: ReactNode;
  mainAction: ReactNode;
  /** What there is to know and to do about the paper. */
  children: ReactNode;
};

const GROWING = { flexGrow: 1 };

/** A paper is tall, so on a tablet that lies on its side all else stands beside it. */
export function PaperPane({ paper, printing, mainAction, children }: PaperPaneProps): ReactNode {
  const { width, height } = useWindowDimensions();
  const onItsSide = width > height;
  const beside = useLayoutClass() === 'wide' && onItsSide;
  const inOneRow = onItsSide && !beside;
  const head = <View style={styles.head}>{children}</View>;
  const foot = (
    <>
      <MessageSlot place="pane" />
      <View style={styles.foot(inOneRow)}>
        {printing ? <View style={inOneRow && styles.printing}>{printing}</View> : null}
        {mainAction ? <View style={inOneRow && GROWING}>{mainAction}</View> : null}
      </View>
    </>
  );
  if (beside) {
    return (
      <View style={styles.across}>
        {paper}
        <View style={styles.side}>
          <ScrollView>{head}</ScrollView>
          {foot}
        </View>
      </View>
    );
  }
  return (
    <View style={styles.down}>
      {/* It scrolls only in a low window, where the paper would otherwise push the tools out of reach. */}
      <ScrollView contentContainerStyle={GROWING}>
        {head}
        <View style={styles.paper}>{paper}</View>
      </ScrollView>
      {foot}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  across: { flex: 1, flexDirection: 'row' },
  down: { flex: 1 },
  side: { width: 284 },
  head: { gap: 12, padding: 16, paddingTop: 20, paddingBottom: 12 },
  paper: { flex: 1, minHeight: 260 },
  // Without a basis, a device gives these buttons the whole line, and the main action a second one.
  printing: { flexBasis: 260, flexGrow: 2, flexShrink: 1 },
  foot: (inOneRow: boolean) => ({
    flexDirection: inOneRow ? 'row' : 'column',
    flexWrap: inOneRow ? 'wrap' : 'nowrap',
    alignItems: inOneRow ? 'center' : 'stretch',
    gap: 8,
    padding: 16,
    paddingTop: 12,
    // Clear of the tab bar's raised button.
    paddingBottom: 22,
    borderTopWidth: 1,
    borderTopColor: theme.colors.hairline,
  }),
}));
