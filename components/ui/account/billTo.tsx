import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { RecipientSheet } from '@/components/forms/BillToSheet';
import { FieldButton } from '@/components/input/Field';
import { Notice } from '@/components/notice';
import type { BookingCommands } from '@/hooks/booking/useBookingCommands';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify, notifyError } from '@/hooks/messages';
import type { Account, Booking, Guest, Recipient } from '@/interfaces';
import { companyToOffer } from '@/rules/account/billTo';
import { billToFor, recipientName } from '@/rules/invoice/recipient';

export function recipientLine(billTo: Recipient | null, guest: Guest): string {
  const named = billToFor(billTo, guest);
  return [recipientName(named), named.reference].filter(Boolean).join(' · ');
}

/** Who gets the invoices of the booking's account. */
export function BillToField({
  saved,
  commands,
}: {
  saved: Booking | undefined;
  commands: BookingCommands;
}): ReactNode {
  const { guests } = useHouse();
  const [open, setOpen] = useState(false);
  const guest = saved && guests.need(saved.guestId);
  return (
    <>
      <FieldButton
        label="Bill to"
        icon="business"
        value={guest && saved.billTo ? recipientLine(saved.billTo, guest) : 'The guest'}
        onPress={() => commands.whenSaved(() => setOpen(true)).catch(notifyError)}
      />
      {open && guest && (
        <RecipientSheet
          billTo={billToFor(saved.billTo, guest)}
          differs={saved.billTo !== null}
          onSave={(billTo) => desk.setBillTo(saved.id, billTo)}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

type CompanyOfferProps = { form: BookingFormApi; account: Account | undefined; commands: BookingCommands };

/** The company that paid for this guest last time. */
export function CompanyOffer({ form, account, commands }: CompanyOfferProps): ReactNode {
  const guest = useHouse().guests.get(useWatch({ control: form.control, name: 'guest.id' }) ?? '');
  const company = companyToOffer(guest, account);
  if (!guest || !company) return null;
  const bill = async ({ id }: Booking): Promise<void> => {
    await desk.setBillTo(id, billToFor(company, guest));
    notify(`The invoice goes to ${company.company}`, [
      { label: 'Undo', onPress: () => desk.setBillTo(id, null) },
    ]);
  };
  return (
    <Notice
      text={`${company.company} paid last time.`}
      actions={[{ label: 'Bill them again', onPress: () => commands.whenSaved(bill) }]}
    />
  );
}
