import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { NightsFields } from '@/components/datePicker/NightsFields';
import { FormInput } from '@/components/input/FormInput';
import { Notice } from '@/components/notice';
import { removeBlock, saveBlock } from '@/hooks/calendar/blocks';
import { useHouse } from '@/hooks/data/useDesk';
import { revealInCalendar } from '@/hooks/navigation';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { Block, Nights } from '@/interfaces';
import { isNightTaken } from '@/rules/booking/availability';
import { blockEntrySchema, blockFault } from '@/rules/booking/block';
import { roomsInOrder } from '@/rules/house';
import { numberAndName } from '@/rules/settings/roomLabels';

import { FormSelect } from './boundControls';
import { FormSheet } from './FormSheet';

const LABELS = { from: 'Closed from', to: 'Open again' };

/** Makes a block, or changes or removes one that is stored under the same id. */
export function BlockSheet({ block, onClose }: { block: Block; onClose: () => void }): ReactNode {
  const house = useHouse();
  const { id, ...entry } = block;
  const [stored] = useState(() => house.blocks.get(id) !== undefined);
  const form = useEntryForm(blockEntrySchema, entry);
  const { control } = form;
  const [roomId, from, to] = useWatch({ control, name: ['roomId', 'from', 'to'] });
  const fault = blockFault(house, { id, roomId, from, to });
  const choices = roomsInOrder(house.rooms)
    .filter((room) => room.active || room.id === block.roomId)
    .map((room) => ({ value: room.id, label: numberAndName(room) }));

  function setNights(nights: Nights): void {
    form.setValue('from', nights.from, { shouldDirty: true });
    form.setValue('to', nights.to, { shouldDirty: true });
  }

  async function save(typed: typeof entry): Promise<void> {
    await saveBlock({ id, ...typed });
    revealInCalendar({ day: typed.from, roomId: typed.roomId });
  }

  return (
    <FormSheet
      title={stored ? 'Room block' : 'Block a room'}
      form={form}
      saveLabel="Save block"
      deleteLabel="Remove block"
      canSave={!fault}
      onSave={save}
      onDelete={stored ? () => removeBlock(id).then(() => true) : undefined}
      onClose={onClose}
    >
      <FormSelect control={control} name="roomId" label="Room" choices={choices} />
      <NightsFields
        value={{ from, to }}
        labels={LABELS}
        faulty={fault !== undefined}
        isTaken={(night) => isNightTaken(house, roomId, night, id)}
        onChange={setNights}
      />
      {fault && <Notice tone="red" text={fault.message} />}
      <FormInput control={control} name="reason" label="Reason" placeholder="Repair, painting, own use" />
    </FormSheet>
  );
}
