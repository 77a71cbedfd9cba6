import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { Button } from '@/components/button';
import { FormDayField, PriceInput, TaxRateSelect } from '@/components/forms/boundControls';
import { FormSheet } from '@/components/forms/FormSheet';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { moneyOf, useStayAccount } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { Id } from '@/interfaces';
import { type ChargeOffer, chargeOffers, likeliestChargeDay, offerEntries } from '@/rules/account/offers';
import { type ChargeEntry, chargeSchema } from '@/rules/account/posting';
import { moneyForInput, numberForInput } from '@/rules/typedNumber';
import { formatDay } from '@/utils/formatDay';

import { OfferRow } from './OfferRow';

type ChargeSheetProps = {
  /** A saved booking. */
  bookingId: Id;
  /** The posted charge to change or remove. Without it, the sheet adds one. */
  chargeId?: Id;
  onClose: () => void;
};

export function ChargeSheet({ bookingId, chargeId, onClose }: ChargeSheetProps): ReactNode {
  const house = useHouse();
  const today = useToday();
  const money = moneyOf(useStayAccount(bookingId));
  const booking = house.bookings.need(bookingId);
  const { currency } = booking.rates;
  const [saved] = useState(booking.posted.find(({ id }) => id === chargeId));
  const [id] = useState(() => chargeId ?? desk.newId());
  const kind = saved?.kind ?? 'other';
  const form = useEntryForm(chargeSchema(currency, kind), {
    day: saved?.day ?? likeliestChargeDay(booking, today),
    text: saved?.text ?? '',
    quantity: numberForInput(saved?.quantity ?? '1'),
    unitPrice: moneyForInput(saved?.unitPrice ?? null, currency),
    taxRateId: saved?.taxRateId ?? house.settings.roomTaxRateId,
  });
  const { control } = form;
  const day = useWatch({ control, name: 'day' });
  // The offer whose number the clerk set last.
  const [counted, setCounted] = useState<ChargeOffer | null>(null);
  const offers = saved
    ? []
    : chargeOffers(house, booking).map((offer) => (offer.key === counted?.key ? counted : offer));
  const hasText = useWatch({ control, name: 'text' }) !== '';
  const terms = (saved?.includesTax ?? house.settings.pricesIncludeTax) ? 'with tax' : 'before tax';

  async function post(name: string, entries: ChargeEntry[]): Promise<void> {
    await desk.postCharges(bookingId, entries);
    const undo = (): Promise<unknown> => desk.removeCharge(bookingId, ...entries.map((entry) => entry.id));
    if (!saved) notify(`${name} added`, [{ label: 'Undo', onPress: undo }]);
  }
  const pick = (offer: ChargeOffer): Promise<void> =>
    post(`${offer.count} × ${offer.name}`, offerEntries(booking, offer, day, desk.newId)).then(onClose);

  return (
    <FormSheet
      title={saved ? 'Change charge' : 'Add charge'}
      form={form}
      saveLabel="Save charge"
      deleteLabel="Remove"
      onSave={(entry) => post(entry.text.trim(), [{ ...entry, id, kind }])}
      onDelete={saved && (() => desk.removeCharge(bookingId, id).then(() => true))}
      onClose={onClose}
      canSave={!counted || hasText}
      otherAction={
        counted && (
          <Button grow label={`Add ${counted.count} × ${counted.name}`} onPress={() => pick(counted)} />
        )
      }
      aside={
        offers.length === 0 ? undefined : (
          <Column gap={6}>
            <Text
              kind="caption"
              color="muted"
            >{`Tap to add, for ${formatDay(day, 'weekday')}. Prices are ${terms}.`}</Text>
            {offers.map((offer) => (
              <OfferRow
                key={offer.key}
                offer={offer}
                money={money}
                onCount={(count) => setCounted({ ...offer, count })}
                onPick={() => pick(offer)}
              />
            ))}
          </Column>
        )
      }
    >
      <FormInput
        control={control}
        name="text"
        label="Charge for"
        placeholder={kind === 'fee' ? 'The fee for this stay' : 'Minibar, laundry, a late check-out'}
      />
      <Row align="flex-start">
        <Cell min={80}>
          <FormInput control={control} name="quantity" label="Quantity" kind="decimal" />
        </Cell>
        <Cell min={160}>
          <PriceInput
            control={control}
            name="unitPrice"
            label="Price"
            currency={currency}
            hint={`For one, ${terms}.`}
          />
        </Cell>
      </Row>
      <Row wrap align="flex-start">
        {house.taxRates.size > 1 && (
          <Cell>
            <TaxRateSelect control={control} name="taxRateId" label="Tax rate" />
          </Cell>
        )}
        <Cell>
          <FormDayField control={control} name="day" label="Day" />
        </Cell>
      </Row>
    </FormSheet>
  );
}
