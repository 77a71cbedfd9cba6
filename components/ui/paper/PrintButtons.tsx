import { type ReactNode, useRef, useState } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button } from '@/components/button';
import { deliver, useRunningJob, type Way } from '@/hooks/printing';
import type { Anchor, PaperDocument } from '@/interfaces';

type PrintButtonsProps = {
  document: PaperDocument;
  /** The document reached a print dialog that was not seen to be closed, or the share sheet. */
  onHandedOver?: () => unknown;
  /** Where another button is the screen's main action. */
  secondary?: boolean;
  small?: boolean;
  printLabel?: string;
};

/** Print with Share PDF beside it. They take the width that is left in a row. */
export function PrintButtons({
  document,
  onHandedOver,
  secondary = false,
  small = false,
  printLabel = 'Print',
}: PrintButtonsProps): ReactNode {
  const job = useRunningJob();
  const [unprinted, setUnprinted] = useState<string | null>(null);
  const shareButton = useRef<View>(null);

  async function send(way: Way): Promise<void> {
    let anchor: Anchor | undefined;
    shareButton.current?.measureInWindow((x, y, width, height) => {
      anchor = { x, y, width, height };
    });
    const delivery = await deliver(document, way, () => anchor);
    if (!delivery) return;
    setUnprinted(delivery.suggestsSharing ? document.fileName : null);
    if (delivery.handedOver) await onHandedOver?.();
  }

  const suggestsSharing = unprinted === document.fileName;
  const labelOf = (way: Way, label: string): string =>
    job?.way === way && job.rendering ? 'Making PDF…' : label;
  return (
    <View style={styles.row}>
      <View style={styles.print}>
        <Button
          grow
          small={small}
          icon="print"
          look={secondary || suggestsSharing ? 'tinted' : 'solid'}
          label={labelOf('print', printLabel)}
          disabled={job?.way === 'share'}
          onPress={() => send('print')}
        />
      </View>
      <View style={styles.share}>
        <Button
          ref={shareButton}
          grow
          small={small}
          icon={suggestsSharing && !job ? undefined : 'share-outline'}
          look={suggestsSharing && !secondary ? 'solid' : 'tinted'}
          label={labelOf('share', suggestsSharing ? 'No printer? Share as PDF' : 'Share PDF')}
          disabled={job?.way === 'print'}
          onPress={() => send('share')}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: 8, flexGrow: 1, flexShrink: 1, maxWidth: '100%' },
  print: { flexGrow: 1 },
  share: { flexGrow: 1, flexShrink: 1 },
});
