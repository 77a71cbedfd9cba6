import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ChipGroup } from '@/components/chip';
import { DayField } from '@/components/datePicker/DayField';
import { Field } from '@/components/input/Field';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { PAYMENT_LABELS } from '@/constants/labels';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Invoice, PaymentMethod } from '@/interfaces';
import { moneyDayFault } from '@/rules/account/payments';
import { billOf } from '@/rules/invoice/bill';
import { invoiceFacts } from '@/rules/invoice/facts';
import { formatMoney } from '@/utils/money';

type SettlementProps = { invoice: Invoice; onClose: () => void };

const METHODS = [
  { value: 'cash', label: PAYMENT_LABELS.cash, icon: 'cash' },
  { value: 'card', label: PAYMENT_LABELS.card, icon: 'card' },
  { value: 'transfer', label: PAYMENT_LABELS.transfer, icon: 'swap-horizontal' },
] as const;

function useTotal(invoice: Invoice): string {
  const house = useHouse();
  const { currency } = invoiceFacts(house, invoice, desk.region);
  return formatMoney(billOf(house, invoice).total, currency, desk.region.locale);
}

export function PaymentSheet({ invoice, onClose }: SettlementProps): ReactNode {
  const today = useToday();
  const total = useTotal(invoice);
  const [method, setMethod] = useState<PaymentMethod>('card');
  const [date, setDate] = useState(today);
  const fault = moneyDayFault(date, today);
  const save = (): Promise<void> => desk.markPaid(invoice.id, { date, method }).then(onClose);
  return (
    <Sheet
      title={`${total} for ${invoice.number}`}
      onClose={onClose}
      footer={<Button grow label="Save payment" disabled={fault !== undefined} onPress={save} />}
    >
      <Field label="Payment method">
        <ChipGroup label="Payment method" value={method} choices={METHODS} onChange={setMethod} />
      </Field>
      <DayField label="Paid on" value={date} error={fault} onChange={setDate} />
    </Sheet>
  );
}

export function CancelSheet({
  invoice,
  onCancelled,
  onClose,
}: SettlementProps & { onCancelled: () => void }): ReactNode {
  const total = useTotal(invoice);
  const cancel = (): Promise<void> => desk.cancelInvoice(invoice.id).then(onCancelled).then(onClose);
  return (
    <Sheet
      title={`Cancel invoice ${invoice.number}?`}
      onClose={onClose}
      footer={
        <>
          <Button grow look="tinted" label="Keep invoice" onPress={onClose} />
          <Button grow tone="red" label="Cancel with credit note" onPress={cancel} />
        </>
      }
    >
      <Text color="muted">
        {`It keeps its number, and a credit note reverses all ${total}. This cannot be undone. Afterwards you can create a corrected draft.`}
      </Text>
    </Sheet>
  );
}
