import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { Row } from '@/components/layout';
import { PREVIEW_DEPTH, PREVIEW_WIDTH } from '@/constants/paper';
import type { PaperDocument } from '@/interfaces';

import { PaperFrame } from './PaperFrame';
import { WholeScreenPaper } from './WholeScreenPaper';

type PaperPreviewProps = {
  document: PaperDocument;
  /** The choices that change the paper, such as its language. */
  above?: ReactNode;
};

/** In a low window the paper scrolls rather than shrink below this. */
const NARROWEST = 460;

/**
 * The very HTML that is printed, at the size at which a short bill is in view down to its total.
 * It fills its parent, and a tap on it the whole screen.
 */
export function PaperPreview({ document, above }: PaperPreviewProps): ReactNode {
  const [height, setHeight] = useState(PREVIEW_DEPTH);
  const [enlarged, setEnlarged] = useState(false);
  const enlarge = (): void => setEnlarged(true);
  const widest = Math.max(NARROWEST, PREVIEW_WIDTH * Math.min(1, height / PREVIEW_DEPTH));
  return (
    <View style={styles.ground}>
      <View style={styles.choices}>
        <Row wrap fill gap={8}>
          {above}
        </Row>
        <IconButton look="plain" icon="expand" label="Show on the whole screen" onPress={enlarge} />
      </View>
      <View
        style={styles.sheets(Math.round(widest))}
        // A screen that another covers measures nothing.
        onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height || height)}
      >
        <PaperFrame html={document.html} label={`Preview: ${document.title}`} onTap={enlarge} />
      </View>
      {enlarged && <WholeScreenPaper document={document} onClose={() => setEnlarged(false)} />}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  ground: { flex: 1, alignItems: 'center', backgroundColor: theme.colors.hairline },
  choices: {
    width: '100%',
    maxWidth: 620,
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: 4,
    paddingTop: 10,
    paddingBottom: 4,
    paddingLeft: 16,
    paddingRight: 12,
  },
  sheets: (maxWidth: number) => ({ flex: 1, width: '100%', maxWidth, overflow: 'hidden' }),
}));
