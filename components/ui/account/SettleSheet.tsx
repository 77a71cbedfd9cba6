import Big from 'big.js';
import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { Notice } from '@/components/notice';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { Toggle } from '@/components/toggle';
import { GuestLanguage } from '@/components/ui/paper/GuestLanguage';
import { HouseDetailsNotice } from '@/components/ui/paper/HouseDetailsNotice';
import { askAboutInvoice } from '@/hooks/account/leftovers';
import type { SheetOutcome } from '@/hooks/account/sheets';
import { moneyOf, useStayAccount } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { correctionRemarks, settleStaleEdits } from '@/hooks/invoice/questions';
import type { Id, PaymentMethod } from '@/interfaces';
import { guestOf } from '@/rules/account/billTo';
import { leftoverOf } from '@/rules/account/cancelling';
import { type SettleChoices, type Settlement, settlementOf } from '@/rules/account/settling';
import { addressedHead } from '@/rules/invoice/head';
import { issueFault } from '@/rules/invoice/issuing';
import { drawNumber, issueDateDoubt } from '@/rules/invoice/numbers';
import { billToFor } from '@/rules/invoice/recipient';
import { missingOnDraft } from '@/rules/paper/missingDetails';

import { AmountRow } from './AmountRow';
import { MethodField } from './MethodField';
import { SettleLines } from './SettleLines';
import { SettleRecipient } from './SettleRecipient';

function actionLabel({ bill, due }: Settlement, refunds: boolean): string {
  const money = refunds ? 'refund' : Big(due).gt(0) || !bill ? 'mark paid' : null;
  const acts = [bill && 'issue', money].filter(Boolean).join(', ');
  return `${acts[0].toUpperCase()}${acts.slice(1)} and print`;
}

type SettleSheetProps = { bookingId: Id; onClose: (outcome?: SheetOutcome) => void };

/** Recipient, lines and method, and one button that does it all. */
export function SettleSheet({ bookingId, onClose }: SettleSheetProps): ReactNode {
  const house = useHouse();
  const today = useToday();
  const account = useStayAccount(bookingId);
  const [choices, setChoices] = useState<SettleChoices>({});
  const [method, setMethod] = useState<PaymentMethod>('card');
  const choose = (change: SettleChoices): void => setChoices((made) => ({ ...made, ...change }));
  const money = moneyOf(account);
  const guest = guestOf(house, account);
  const settlement = settlementOf(account, choices);
  const { bill, due, dueLater, surplus } = settlement;
  const refunds = Big(surplus).gt(0) && choices.refunds === true;
  const leftover = leftoverOf(account);
  const fault = bill && issueFault(account, bill.draft, bill.sums);
  const dateDoubt = bill && issueDateDoubt(house, today);
  const remarks = bill && correctionRemarks(account, bill.draft);

  async function editLines(): Promise<void> {
    const draft = await desk.createInvoice(bookingId);
    const { billTo } = choices;
    if (billTo !== undefined) await desk.saveBillTo(draft.id, billTo && billToFor(billTo, guest));
    onClose(draft);
  }

  async function settle(): Promise<void> {
    // The device's date may have been set since the app last looked. The sheet then shows its doubt first.
    desk.refreshToday();
    const now = desk.store.getState().today;
    if (bill && now !== today && issueDateDoubt(house, now)) return;
    onClose(await desk.settleUp(bookingId, { ...choices, method, due }));
  }

  const later = <Button look="tinted" grow label="Bill later" onPress={() => onClose()} />;
  const title = `Settle up with ${guest.name}`;
  if (leftover?.kind === 'overbilled' || fault) {
    const wayOut =
      leftover?.kind === 'overbilled'
        ? { label: 'Correct invoice', onPress: () => askAboutInvoice(bookingId, leftover) }
        : bill && fault?.field === 'edits'
          ? { label: 'Choose which to keep', onPress: () => settleStaleEdits(bill.draft.id) }
          : { label: 'Open the draft', onPress: editLines };
    return (
      <Sheet
        title={title}
        onClose={() => onClose()}
        footer={
          <>
            {later}
            <Button grow {...wayOut} />
          </>
        }
      >
        <Notice
          tone="orange"
          text={
            leftover?.kind === 'overbilled'
              ? `Less is owed than is billed on invoice ${leftover.invoice.number}.`
              : (fault?.message ?? '')
          }
        />
      </Sheet>
    );
  }

  const missing = bill && missingOnDraft(house, addressedHead(house, account, bill.draft, bill.sums));
  return (
    <Sheet
      title={title}
      onClose={() => onClose()}
      header={
        <>
          {dateDoubt && <Notice tone="orange" text={dateDoubt} />}
          <AmountRow
            strong
            testID="to-pay"
            label="To pay now"
            amount={money(due)}
            detail={Big(dueLater).gt(0) ? `${money(dueLater)} stays open on the invoice.` : undefined}
          />
        </>
      }
      footer={
        <>
          {later}
          <Button grow icon="print" label={actionLabel(settlement, refunds)} onPress={settle} />
        </>
      }
    >
      {remarks ? <Notice tone="orange" text={`This invoice is a correction. ${remarks}`} /> : null}
      {missing?.ofHouse && <HouseDetailsNotice text={missing.text} />}
      {Big(surplus).gt(0) && (
        <Toggle
          label={`Refund ${money(surplus)}`}
          hint="The guest has paid that much more than is owed."
          value={refunds}
          onChange={(on) => choose({ refunds: on })}
        />
      )}
      {(Big(due).gt(0) || refunds) && (
        <MethodField label={refunds ? 'Refund method' : undefined} value={method} onChange={setMethod} />
      )}
      {bill && (
        <SettleRecipient account={account} billTo={bill.draft.billTo} choices={choices} choose={choose} />
      )}
      <SettleLines account={account} settlement={settlement} />
      {bill && (
        <>
          <GuestLanguage guestId={guest.id} />
          <Text kind="caption" color="muted">
            {[
              `This becomes invoice ${drawNumber(house, 'invoice', today).number}.`,
              missing?.ofHouse ? '' : missing?.text,
            ].join(' ')}
          </Text>
          <Button small look="tinted" icon="create" label="Edit the invoice first" onPress={editLines} />
        </>
      )}
    </Sheet>
  );
}
