import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { choicesByName } from '@/components/select/choices';
import { Text } from '@/components/text';
import { UpgradeSheet } from '@/components/ui/settings/UpgradeSheet';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify, notifyError } from '@/hooks/messages';
import { confirmDeactivation } from '@/hooks/settings/questions';
import { useEntryForm } from '@/hooks/useEntryForm';
import { PRICE_FIELDS } from '@/rules/price/seasons';
import { isUnpriced } from '@/rules/settings/priceList';
import { type RoomEntry, roomEntryFor, roomLimitFault, roomSchema } from '@/rules/settings/rooms';
import { Refusal } from '@/utils/refusal';

import { FormSelect, FormStepper, FormToggle } from './boundControls';
import { FormSheet, type RowSheetProps } from './FormSheet';
import { NightPriceInputs } from './NightPriceInputs';

export function RoomSheet({ id, ...sheet }: RowSheetProps): ReactNode {
  const house = useHouse();
  const saved = house.rooms.get(id);
  const limitFault = saved ? undefined : roomLimitFault(house);
  const form = useEntryForm(roomSchema(house.settings.currency), roomEntryFor(house, id));
  const { control } = form;
  const [waitingRoom, setWaitingRoom] = useState<RoomEntry | null>(null);
  const category = house.categories.need(useWatch({ control, name: 'categoryId' }));

  async function save(entry: RoomEntry): Promise<boolean> {
    if (saved?.active && !entry.active && !(await confirmDeactivation(id))) return false;
    return desk.saveRoom(id, entry).then(
      (room) => {
        // A new room may land below what the list shows.
        if (!saved) notify(`Room ${room.number} added`);
        return true;
      },
      (error: unknown) => {
        if (!(error instanceof Refusal && error.field === 'upgrade')) throw error;
        setWaitingRoom(entry);
        return false;
      },
    );
  }

  function saveUpgraded(entry: RoomEntry): void {
    desk.saveRoom(id, entry).then(
      (room) => {
        sheet.onClose();
        notify(`Upgraded, and room ${room.number} is saved`);
      },
      (error: unknown) => {
        setWaitingRoom(null);
        notifyError(error);
      },
    );
  }

  // In place of the form's sheet, which would cover the store's dialog on iOS. The values live on in `form`.
  if (waitingRoom) {
    return (
      <UpgradeSheet
        waiting={`Room ${waitingRoom.number.trim()} is saved as soon as you have upgraded. Deactivating another room frees a place too.`}
        onUpgraded={() => saveUpgraded(waitingRoom)}
        onClose={() => setWaitingRoom(null)}
      />
    );
  }

  return (
    <FormSheet
      {...sheet}
      title={saved ? 'Edit room' : 'New room'}
      form={form}
      saveLabel="Save room"
      onSave={save}
    >
      {limitFault && <Notice text={limitFault.message} />}
      <Row wrap align="flex-start">
        <Cell min={150}>
          <FormInput control={control} name="number" label="Room number" kind="name" selectTextOnFocus />
        </Cell>
        <Cell min={150}>
          <FormInput control={control} name="name" label="Name (optional)" />
        </Cell>
      </Row>
      <Row wrap align="flex-start">
        <Cell min={150}>
          <FormSelect
            control={control}
            name="categoryId"
            label="Category"
            choices={choicesByName(house.categories.all())}
            // Text in the price fields must not stay behind unseen.
            onChosen={() => Object.values(PRICE_FIELDS).forEach((name) => form.resetField(name))}
          />
        </Cell>
        <Cell min={150}>
          <FormStepper control={control} name="maxPersons" label="Sleeps up to" min={1} />
        </Cell>
      </Row>
      {isUnpriced(category) && (
        <Column gap={10}>
          <Text kind="strong">{`Prices for all ${category.name} rooms`}</Text>
          <NightPriceInputs control={control} unpriced />
        </Column>
      )}
      {saved && (
        <FormToggle
          control={control}
          name="active"
          label="Active"
          hint="An inactive room keeps its bookings, takes no new ones and does not count towards the limit."
        />
      )}
    </FormSheet>
  );
}
