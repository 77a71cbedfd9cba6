import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { RecipientSheet } from '@/components/forms/BillToSheet';
import { FieldButton } from '@/components/input/Field';
import { Column } from '@/components/layout';
import { Toggle } from '@/components/toggle';
import { useHouse } from '@/hooks/data/useDesk';
import type { Account, Recipient } from '@/interfaces';
import { guestOf } from '@/rules/account/billTo';
import { creditsOf } from '@/rules/account/credit';
import type { SettleChoices } from '@/rules/account/settling';
import { billToFor, isForGuest, recipientFrom } from '@/rules/invoice/recipient';

import { recipientLine } from './billTo';

type SettleRecipientProps = {
  account: Account;
  billTo: Recipient | null;
  choices: SettleChoices;
  choose: (change: SettleChoices) => void;
};

/** Who gets the new invoice and, if that is not the guest, how it is paid. */
export function SettleRecipient({ account, billTo, choices, choose }: SettleRecipientProps): ReactNode {
  const guest = guestOf(useHouse(), account);
  const [editing, setEditing] = useState(false);
  const forGuest = isForGuest(billTo);
  const company = guest.billTo;
  return (
    <Column gap={8}>
      <FieldButton
        label="Bill to"
        icon={forGuest ? 'person' : 'business'}
        value={recipientLine(billTo, guest)}
        onPress={() => setEditing(true)}
      />
      {forGuest && company && (
        <Button
          small
          look="tinted"
          icon="business"
          label={`Bill ${company.company}`}
          onPress={() => choose({ billTo: company })}
        />
      )}
      {!forGuest && (
        <Toggle
          label="Paid now"
          hint="Otherwise the invoice stays open."
          value={choices.paidNow ?? false}
          onChange={(paidNow) => choose({ paidNow })}
        />
      )}
      {!forGuest && creditsOf(account).length > 0 && (
        <Toggle
          label="Use the guest’s credit"
          value={choices.takesCredit ?? false}
          onChange={(takesCredit) => choose({ takesCredit })}
        />
      )}
      {editing && (
        <RecipientSheet
          billTo={billToFor(billTo, guest)}
          differs={billTo !== null}
          onSave={async (typed) => choose({ billTo: recipientFrom(typed, guest) })}
          onClose={() => setEditing(false)}
        />
      )}
    </Column>
  );
}
