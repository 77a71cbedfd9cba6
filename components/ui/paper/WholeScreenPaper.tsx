import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Page } from '@/components/page';
import { Layer } from '@/components/sheet/Layer';
import type { PaperDocument } from '@/interfaces';

import { PaperFrame } from './PaperFrame';

type WholeScreenPaperProps = { document: PaperDocument; onClose: () => void };

/** For reading only: on iOS this layer would cover the print dialog. */
export function WholeScreenPaper({ document, onClose }: WholeScreenPaperProps): ReactNode {
  return (
    <Layer label={document.title} onDismiss={onClose}>
      <Page place="modal" title={document.title} onBack={onClose}>
        <View style={styles.ground}>
          <View style={styles.sheets}>
            <PaperFrame html={document.html} label={`Whole screen: ${document.title}`} />
          </View>
        </View>
      </Page>
    </Layer>
  );
}

const styles = StyleSheet.create((theme) => ({
  ground: { flex: 1, alignItems: 'center', backgroundColor: theme.colors.hairline },
  sheets: { flex: 1, width: '100%', maxWidth: 1040, overflow: 'hidden' },
}));
