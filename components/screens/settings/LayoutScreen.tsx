import { type ReactNode, useState } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { Keyboard, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button } from '@/components/button';
import { LayoutFields } from '@/components/forms/LayoutFields';
import { Page, PageScroll } from '@/components/page';
import { Waiting } from '@/components/spinner';
import { SamplePane } from '@/components/ui/paper/SamplePane';
import { LANGUAGES } from '@/constants/languages';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import { goBack } from '@/hooks/navigation';
import { confirmNumbering } from '@/hooks/settings/numbering';
import { submitEntry, useEntryForm } from '@/hooks/useEntryForm';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import type { Language } from '@/interfaces';
import { layoutEntry, layoutSchema } from '@/rules/settings/layout';
import type { SampleKind } from '@/templates/samples';

const TITLE = 'Invoice layout';

function LayoutEditor(): ReactNode {
  const form = useEntryForm(layoutSchema, layoutEntry(useHouse(), useToday()));
  const { isDirty } = useFormState({ control: form.control });
  const leave = useLeaveGuard(isDirty);
  const [kind, setKind] = useState<SampleKind>('invoice');
  const houseLanguage = useWatch({ control: form.control, name: 'language' });
  const [translation, setTranslation] = useState<Language | null>(null);
  const [previewAsked, setPreviewAsked] = useState(false);
  const onPhone = useLayoutClass() === 'phone';
  const previewAlone = onPhone && previewAsked;

  function showPreview(): void {
    Keyboard.dismiss();
    setPreviewAsked(true);
  }

  async function save(): Promise<void> {
    await submitEntry(form, async (entry) => {
      if (!(await confirmNumbering(desk.store.getState().house.settings, entry))) return;
      await desk.saveLayout(entry);
      leave(goBack);
      notify('Invoice layout saved');
    });
    // Only one language's fields show at a time.
    const faulty = LANGUAGES.find((language) => form.getFieldState(`translations.${language}`).invalid);
    if (faulty) setTranslation(faulty);
  }

  return (
    <Page
      title={previewAlone ? 'Preview' : TITLE}
      onBack={previewAlone ? () => setPreviewAsked(false) : goBack}
    >
      <View style={styles.panes}>
        <View style={styles.form(previewAlone)}>
          <PageScroll>
            <LayoutFields
              control={form.control}
              onConcern={setKind}
              translation={translation}
              onTranslation={setTranslation}
            />
          </PageScroll>
          <View style={styles.buttons}>
            {onPhone && <Button label="Preview" icon="eye-outline" look="tinted" onPress={showPreview} />}
            <Button label="Save layout" grow onPress={save} />
          </View>
        </View>
        {(previewAlone || !onPhone) && (
          <SamplePane form={form} kind={kind} language={translation ?? houseLanguage} onKind={setKind} />
        )}
      </View>
    </Page>
  );
}

export function LayoutScreen(): ReactNode {
  // The logo is read with the history.
  return useHistoryRead() ? (
    <LayoutEditor />
  ) : (
    <Page title={TITLE} onBack={goBack}>
      <Waiting label="Reading the layout" />
    </Page>
  );
}

const styles = StyleSheet.create((theme) => ({
  panes: { flex: 1, flexDirection: 'row' },
  form: (hidden: boolean) => ({
    display: hidden ? 'none' : 'flex',
    width: { phone: '100%', tablet: 380, wide: 460 },
  }),
  buttons: {
    flexDirection: 'row',
    gap: 8,
    paddingHorizontal: { phone: 16, tablet: 24 },
    paddingVertical: 12,
    borderTopWidth: 1,
    borderTopColor: theme.colors.hairline,
  },
}));
