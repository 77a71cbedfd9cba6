import Big from 'big.js';
import { type ReactNode, useEffect, useState } from 'react';

import { Button } from '@/components/button';
import { DayField } from '@/components/datePicker/DayField';
import { Notice } from '@/components/notice';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { Toggle } from '@/components/toggle';
import { MethodField } from '@/components/ui/account/MethodField';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { invoiceMoney } from '@/hooks/invoice/money';
import type { IssuedInvoice } from '@/interfaces';
import { moneyDayFault } from '@/rules/account/payments';
import { paidOn } from '@/rules/invoice/cancelling';
import { issueDateDoubt } from '@/rules/invoice/numbers';

type CancelInvoiceSheetProps = { invoice: IssuedInvoice; onCancelled: () => void; onClose: () => void };

export function CancelInvoiceSheet({ invoice, onCancelled, onClose }: CancelInvoiceSheetProps): ReactNode {
  const today = useToday();
  const dateDoubt = issueDateDoubt(useHouse(), today, 'credit note');
  // The device's date may have been set since the app last looked.
  useEffect(() => void desk.refreshToday(), []);
  const money = invoiceMoney(invoice.frozen);
  const paid = paidOn(invoice);
  const [refunds, setRefunds] = useState(false);
  const [method, setMethod] = useState(invoice.payments.at(-1)?.method ?? 'card');
  const [date, setDate] = useState(today);
  const fault = refunds ? moneyDayFault(date, today, 'refund') : undefined;
  const cancel = (): Promise<void> =>
    desk
      .cancelInvoice(invoice.id, refunds ? { date, method } : undefined)
      .then(onCancelled)
      .then(onClose);
  return (
    <Sheet
      title={`Cancel invoice ${invoice.number}?`}
      onClose={onClose}
      footer={
        <>
          <Button grow look="tinted" label="Keep invoice" onPress={onClose} />
          <Button
            grow
            tone="red"
            label="Cancel with credit note"
            disabled={fault !== undefined}
            onPress={cancel}
          />
        </>
      }
    >
      {dateDoubt && <Notice tone="orange" text={dateDoubt} />}
      <Text color="muted">
        {`It keeps its number, and a credit note reverses all ${money(invoice.total)}. This cannot be undone. Afterwards you can create a corrected draft.`}
      </Text>
      {Big(paid).gt(0) && (
        <Toggle
          label={`Refund ${money(paid)}`}
          hint={
            refunds
              ? 'The credit note says that it was paid back.'
              : 'Unless you refund it, it stays as credit and pays the corrected invoice.'
          }
          value={refunds}
          onChange={setRefunds}
        />
      )}
      {refunds && (
        <>
          <MethodField label="Refund method" value={method} onChange={setMethod} />
          <DayField label="Refunded on" value={date} error={fault} onChange={setDate} />
        </>
      )}
    </Sheet>
  );
}
