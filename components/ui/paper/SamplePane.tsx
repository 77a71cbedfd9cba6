import type { ReactNode } from 'react';
import type { UseFormReturn } from 'react-hook-form';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { ChipGroup } from '@/components/chip';
import { useSamplePaper } from '@/hooks/settings/layoutForm';
import type { Language } from '@/interfaces';
import type { LayoutEntry } from '@/rules/settings/layout';
import type { SampleKind } from '@/templates/samples';

import { PaperPreview } from './PaperPreview';
import { PrintButtons } from './PrintButtons';

type SamplePaneProps = {
  form: UseFormReturn<LayoutEntry>;
  kind: SampleKind;
  language: Language;
  onKind: (kind: SampleKind) => void;
};

const KINDS = [
  { value: 'invoice', label: 'Invoice' },
  { value: 'confirmation', label: 'Confirmation' },
] as const;

/** The layout as it is being typed, on a sample paper that prints as the test page. */
export function SamplePane({ form, kind, language, onKind }: SamplePaneProps): ReactNode {
  const document = useSamplePaper(form, kind, language);
  return (
    <View style={styles.pane}>
      <PaperPreview
        document={document}
        above={<ChipGroup label="Sample paper" value={kind} choices={KINDS} onChange={onKind} />}
      />
      <View style={styles.buttons}>
        <PrintButtons document={document} printLabel="Print test page" secondary small />
      </View>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  pane: { flex: 1, backgroundColor: theme.colors.hairline },
  buttons: {
    flexDirection: 'row',
    paddingHorizontal: 16,
    paddingVertical: 18,
    backgroundColor: theme.colors.surface,
  },
}));
