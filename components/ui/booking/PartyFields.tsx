import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/chip';
import { Field } from '@/components/input/Field';
import { Cell, Column, Row } from '@/components/layout';
import { Select } from '@/components/select';
import { choicesByName, choicesFrom } from '@/components/select/choices';
import { Stepper } from '@/components/stepper';
import { ACCOMMODATION_LABELS } from '@/constants/labels';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useHouse } from '@/hooks/data/useDesk';
import { boardPlansOnOffer, petItemsOnOffer } from '@/rules/booking/onOffer';
import { IMPLIED_PERSONS } from '@/rules/booking/stay';
import { childrenMatter, childrenMatterTo } from '@/rules/price/children';
import { countOf } from '@/utils/text';

export function PartyFields({
  choices,
  choose,
  enquiry: { saved },
  quote,
}: Pick<BookingForm, 'choices' | 'choose' | 'enquiry' | 'quote'>): ReactNode {
  const house = useHouse();
  const { stay } = quote;
  const { accommodation, persons, children, boardPlanId, pets } = choices;
  const morePersons = persons > IMPLIED_PERSONS[accommodation];
  const asksChildren = childrenMatter(house) || childrenMatterTo(stay.rates) || (saved?.children ?? 0) > 0;
  const petItemId = stay.extras.find((extra) => extra.isPet)?.extraItemId;
  const petItems = petItemsOnOffer(house, stay, saved);
  const freePets =
    petItems.length === 0
      ? 'Pets are not charged: Settings has no pet item.'
      : 'Pets are not charged on this booking.';

  return (
    <Column gap={12}>
      <Row wrap align="flex-start">
        <Cell min={260}>
          <Field label="Accommodation">
            <ChipGroup
              label="Accommodation"
              tall
              value={accommodation}
              choices={choicesFrom(ACCOMMODATION_LABELS)}
              onChange={(chosen) => choose({ accommodation: chosen })}
            />
          </Field>
        </Cell>
        <Cell min={asksChildren ? 312 : 150}>
          <Row wrap align="flex-start">
            <Cell min={140}>
              <Stepper
                label="Persons"
                min={1}
                value={persons}
                error={quote.faults.find((fault) => fault.field === 'persons')?.message}
                hint={
                  morePersons
                    ? `At the ${accommodation} price. Add an extra to charge for more persons.`
                    : undefined
                }
                onChange={(count) => choose({ persons: count })}
              />
            </Cell>
            {asksChildren && (
              <Cell min={140}>
                <Stepper
                  label="Children"
                  max={persons - 1}
                  value={children}
                  hint={children > 0 ? `With ${countOf(persons - children, 'adult')}.` : 'Among the persons.'}
                  onChange={(count) => choose({ children: count })}
                />
              </Cell>
            )}
          </Row>
        </Cell>
      </Row>
      <Row wrap align="flex-start">
        <Cell min={260}>
          <Select
            label="Board"
            value={boardPlanId}
            choices={choicesByName(boardPlansOnOffer(house, stay, saved))}
            onChange={(id) => choose({ boardPlanId: id })}
          />
        </Cell>
        <Cell min={150}>
          <Stepper
            label="Pets"
            value={pets}
            hint={pets > 0 && !petItemId ? freePets : undefined}
            onChange={(count) => choose({ pets: count })}
          />
        </Cell>
      </Row>
      {pets > 0 && petItems.length > (petItemId ? 1 : 0) && (
        <Field label="Charge pets as">
          <ChipGroup
            label="Charge pets as"
            value={petItemId ?? ''}
            choices={choicesByName(petItems)}
            onChange={(id) => choose({ petItemId: id })}
          />
        </Field>
      )}
    </Column>
  );
}
