import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { useToday } from '@/hooks/data/useDesk';
import { confirmNumbering } from '@/hooks/settings/numbering';
import type { ImportOffer } from '@/hooks/settings/useBackupJob';
import { submitEntry, useEntryForm } from '@/hooks/useEntryForm';
import { importWords, LATER_PAPERS_WORDS } from '@/rules/backup/messages';
import { nextNumbersSchema, numberingEntry } from '@/rules/invoice/numberEntry';
import { numberText, SERIES_FIELDS, SERIES_NAMES, SERIES_NOUNS, seriesOn } from '@/rules/invoice/numbers';

/** The question before a backup replaces the data. It takes the next numbers where the device cannot know them. */
export function ImportSheet({ offer: { backup, preview, answer } }: { offer: ImportOffer }): ReactNode {
  const today = useToday();
  const [settings] = preview.tables.settings;
  const proposed = numberingEntry(settings, today);
  const form = useEntryForm(nextNumbersSchema, {
    nextInvoiceNo: proposed.nextInvoiceNo,
    nextCreditNoteNo: proposed.nextCreditNoteNo,
  });

  const replace = (): Promise<unknown> =>
    submitEntry(form, async (typed) => {
      if (await confirmNumbering(settings, typed)) answer(typed);
    });

  return (
    <Sheet
      title="Replace all data with this backup?"
      onClose={() => answer(null)}
      footer={
        <>
          <Button label="Change nothing" look="tinted" grow onPress={() => answer(null)} />
          <Button label="Replace data" tone="red" grow onPress={replace} />
        </>
      }
    >
      {importWords(backup, preview, today).map((line) => (
        <Text key={line} color="muted">
          {line}
        </Text>
      ))}
      {preview.laterPapersMayExist && (
        <>
          <Notice tone="orange" text={LATER_PAPERS_WORDS} />
          <Row wrap align="flex-start">
            {SERIES_NAMES.map((name) => (
              <Cell key={name} min={140}>
                <FormInput
                  control={form.control}
                  name={SERIES_FIELDS[name].next}
                  label={`Next ${SERIES_NOUNS[name]} number`}
                  kind="integer"
                  hint={`Without later ones: ${numberText(seriesOn(settings, name, today))}`}
                />
              </Cell>
            ))}
          </Row>
        </>
      )}
    </Sheet>
  );
}
