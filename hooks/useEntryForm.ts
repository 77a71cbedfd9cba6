import { zodResolver } from '@hookform/resolvers/zod';
import {
  type DefaultValues,
  type FieldErrors,
  type FieldValues,
  type Path,
  useForm,
  type UseFormReturn,
} from 'react-hook-form';
import type * as z from 'zod/mini';

import { Refusal } from '@/utils/refusal';

/** A form that is checked by a rule's schema, and hands its values over as typed. */
export const useEntryForm = <Entry extends FieldValues>(
  schema: z.ZodMiniType<FieldValues, Entry>,
  defaultValues: NoInfer<Entry>,
): UseFormReturn<Entry> =>
  useForm<Entry>({
    resolver: zodResolver(schema, undefined, { raw: true }),
    defaultValues: defaultValues as DefaultValues<Entry>,
  });

/** Saves a valid form. A Refusal shows under the field that it names; any other failure is passed on. */
export const submitEntry = <Entry extends FieldValues>(
  form: UseFormReturn<Entry>,
  save: (entry: Entry) => Promise<unknown>,
  onInvalid?: (errors: FieldErrors<Entry>) => void,
): Promise<unknown> =>
  form.handleSubmit(async (entry) => {
    try {
      await save(entry);
    } catch (error) {
      if (!(error instanceof Refusal && error.field in entry)) throw error;
      form.setError(error.field as Path<Entry>, { message: error.message }, { shouldFocus: true });
    }
  }, onInvalid)();
