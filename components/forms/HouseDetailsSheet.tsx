import type { ReactNode } from 'react';

import { FormInput } from '@/components/input/FormInput';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { houseDetailsOf, houseDetailsSchema } from '@/rules/settings/layout';

import { FormSheet } from './FormSheet';
import { HOUSE_INPUTS } from './houseInputs';

/** Opens over a paper that lacks them, so that nothing has to be left for it. */
export function HouseDetailsSheet({ onClose }: { onClose: () => void }): ReactNode {
  const form = useEntryForm(houseDetailsSchema, houseDetailsOf(useHouse()));
  return (
    <FormSheet
      title="Your house’s details"
      form={form}
      saveLabel="Save details"
      onSave={desk.saveHouseDetails}
      onClose={onClose}
    >
      {Object.values(HOUSE_INPUTS).map((input) => (
        <FormInput key={input.name} control={form.control} {...input} />
      ))}
    </FormSheet>
  );
}
