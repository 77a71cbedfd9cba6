import Big from 'big.js';
import { type ReactNode, useState } from 'react';
import { useController } from 'react-hook-form';

import { FormDayField, PriceInput } from '@/components/forms/boundControls';
import { FormSheet } from '@/components/forms/FormSheet';
import { Cell, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { moneyOf, useStayAccount } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { Account, Decimal, Id, IssuedInvoice, Payment, PaymentMethod } from '@/interfaces';
import { accountNumbered, currencyOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { creditsOf, dueOn } from '@/rules/account/credit';
import { guestsOpenInvoices, owedByGuest, type PaymentEntry, paymentSchema } from '@/rules/account/payments';
import { moneyForInput } from '@/rules/typedNumber';

import { MethodField } from './MethodField';

const WORDS = {
  payment: { method: 'Payment method', date: 'Paid on', save: 'Save payment' },
  refund: { method: 'Refund method', date: 'Refunded on', save: 'Save refund' },
};

type MoneySheetProps = {
  kind: keyof typeof WORDS;
  title: string;
  text?: string;
  account: Account;
  /** What the form starts with. */
  amount: Decimal | null;
  method?: PaymentMethod;
  otherAction?: ReactNode;
  onSave: (entry: PaymentEntry) => Promise<unknown>;
  onClose: () => void;
};

function MoneySheet({
  kind,
  text,
  account,
  amount,
  method = 'card',
  onSave,
  ...sheet
}: MoneySheetProps): ReactNode {
  const [id] = useState(desk.newId);
  const currency = currencyOf(account);
  const form = useEntryForm(paymentSchema(account), {
    amount: moneyForInput(amount, currency),
    method,
    date: useToday(),
  });
  const { control } = form;
  const { field } = useController({ control, name: 'method' });
  const words = WORDS[kind];
  return (
    <FormSheet
      {...sheet}
      form={form}
      saveLabel={words.save}
      onSave={async (entry) => void (await onSave({ ...entry, id }))}
    >
      {text ? <Text color="muted">{text}</Text> : null}
      <Row wrap align="flex-start">
        <Cell>
          <PriceInput control={control} name="amount" label="Amount" currency={currency} />
        </Cell>
        <Cell>
          <FormDayField control={control} name="date" label={words.date} />
        </Cell>
      </Row>
      <MethodField label={words.method} value={field.value} onChange={field.onChange} />
    </FormSheet>
  );
}

/** The account that shows the payment is often out of view. */
function announce(account: Account, { id, amount }: Payment, outcome: string): void {
  const undo = (): Promise<unknown> => desk.takeBackPayment(id);
  notify(`${moneyOf(account)(Big(amount).abs().toFixed())} ${outcome}`, [{ label: 'Undo', onPress: undo }]);
}

type BookingSheetProps = { bookingId: Id; onClose: () => void };

/** Money taken on the booking, such as a deposit. */
export function TakePaymentSheet({
  bookingId,
  ...sheet
}: BookingSheetProps & Pick<MoneySheetProps, 'otherAction'>): ReactNode {
  const account = useStayAccount(bookingId);
  const owed = owedByGuest(account);
  const numbers = guestsOpenInvoices(account).map(({ number }) => number);
  return (
    <MoneySheet
      {...sheet}
      kind="payment"
      title="Take payment"
      text={
        numbers.length > 0
          ? `It goes to invoice ${numbers.join(', then ')}. Any rest is kept as credit.`
          : 'It is kept as credit, and comes off the guest’s next invoice.'
      }
      account={account}
      amount={Big(owed).gt(0) ? owed : null}
      onSave={async (entry) => announce(account, await desk.takePayment(bookingId, entry), 'received')}
    />
  );
}

/** "Mark paid": it starts at what the invoice still asks for. */
export function InvoicePaymentSheet({
  invoice,
  onClose,
}: {
  invoice: IssuedInvoice;
  onClose: () => void;
}): ReactNode {
  const account = accountNumbered(useHouse(), invoice.accountNo);
  const [due] = useState(dueOn(invoice));
  return (
    <MoneySheet
      kind="payment"
      title={`${moneyOf(account)(due)} for ${invoice.number}`}
      account={account}
      amount={Big(due).abs().toFixed()}
      onSave={(entry) => desk.markPaid(invoice.id, entry)}
      onClose={onClose}
    />
  );
}

/** Pays back credit, by the way that the last of it came. */
export function RefundSheet({ bookingId, onClose }: BookingSheetProps): ReactNode {
  const account = useStayAccount(bookingId);
  const [{ credit, balance }] = useState(() => balanceOf(account));
  const surplus = Big(balance).neg();
  return (
    <MoneySheet
      kind="refund"
      title="Refund"
      text={`The account holds ${moneyOf(account)(credit)} of credit.`}
      account={account}
      amount={surplus.gt(0) && surplus.lt(credit) ? surplus.toFixed() : credit}
      method={creditsOf(account).at(-1)?.payment.method}
      onSave={async (entry) => announce(account, await desk.refund(bookingId, entry), 'refunded')}
      onClose={onClose}
    />
  );
}
