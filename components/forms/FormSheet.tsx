import { type ReactNode, useState } from 'react';
import { type FieldErrors, type FieldValues, type UseFormReturn, useFormState } from 'react-hook-form';

import { Button } from '@/components/button';
import { Notice } from '@/components/notice';
import { Sheet } from '@/components/sheet';
import { confirmDiscard } from '@/hooks/decisions';
import { useBrowserExit } from '@/hooks/useBrowserExit';
import { submitEntry } from '@/hooks/useEntryForm';
import type { Id } from '@/interfaces';
import { messageOf } from '@/utils/refusal';

import { ScrollToFaultyInput } from './firstError';

/** What a list gives to the sheet of one of its rows. An id that is not in the list makes a new row. */
export type RowSheetProps = { id: Id; onDelete?: () => Promise<boolean>; onClose: () => void };

type FormSheetProps<Entry extends FieldValues> = Omit<RowSheetProps, 'id'> & {
  title: string;
  form: UseFormReturn<Entry>;
  saveLabel: string;
  deleteLabel?: string;
  /** False while the sheet shows a fault that belongs to no single field. */
  canSave?: boolean;
  /** The sheet closes after this, or after `onDelete`, unless it resolves to false. */
  onSave: (entry: Entry) => Promise<boolean | void>;
  /** For a form whose faulty field may not be drawn, such as one with pages. */
  onInvalid?: (errors: FieldErrors<Entry>) => void;
  /** Stays in view above the fields. */
  header?: ReactNode;
  /** Stands beside the fields, as in `Sheet`. */
  aside?: ReactNode;
  /** A second button at the foot. */
  otherAction?: ReactNode;
  children: ReactNode;
};

/** A form in a sheet. It asks before it drops what was typed, and keeps it when a save fails. */
export function FormSheet<Entry extends FieldValues>({
  title,
  form,
  saveLabel,
  deleteLabel = 'Delete',
  canSave = true,
  onSave,
  onInvalid,
  onDelete,
  onClose,
  header,
  aside,
  otherAction,
  children,
}: FormSheetProps<Entry>): ReactNode {
  const { isDirty } = useFormState({ control: form.control });
  // Not a message, which would go as soon as a field is touched.
  const [failure, setFailure] = useState<string | null>(null);
  const closeAfter = async (outcome: Promise<boolean | void>): Promise<void> => {
    if ((await outcome) !== false) onClose();
  };
  const close = (): unknown => (isDirty ? closeAfter(confirmDiscard()) : onClose());
  useBrowserExit(isDirty, close);
  const attempt = (action: () => Promise<unknown>) => (): Promise<unknown> => {
    setFailure(null);
    return action().catch((error: unknown) => setFailure(messageOf(error)));
  };
  return (
    <Sheet
      title={title}
      onClose={close}
      aside={aside}
      header={
        (failure || header) && (
          <>
            {failure && <Notice tone="red" text={failure} />}
            {header}
          </>
        )
      }
      footer={
        <>
          {onDelete && (
            <Button
              label={deleteLabel}
              look="tinted"
              tone="red"
              onPress={attempt(() => closeAfter(onDelete()))}
            />
          )}
          {otherAction}
          <Button
            label={saveLabel}
            grow
            disabled={!canSave}
            onPress={attempt(() => submitEntry(form, (entry) => closeAfter(onSave(entry)), onInvalid))}
          />
        </>
      }
    >
      {children}
      <ScrollToFaultyInput control={form.control} />
    </Sheet>
  );
}
