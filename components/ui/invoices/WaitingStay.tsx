import Big from 'big.js';
import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button, type ButtonProps } from '@/components/button';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { desk } from '@/hooks/desk';
import type { Account } from '@/interfaces';
import { leadOf, standingInvoices } from '@/rules/account/account';
import { leftoverOf } from '@/rules/account/cancelling';
import { usableCredit } from '@/rules/invoice/issuing';
import { isCancelledStay, type Waiting, waitingIn } from '@/rules/invoice/waiting';

import type { PaneHandlers } from './InvoiceSheets';
import { showInvoiceFor } from './mainAction';

type WayOut = Pick<ButtonProps, 'label' | 'onPress'>;
type Matter = { title: string; text: string; ways: WayOut[] };

/** What a cancelled stay can leave to the house. */
function feeWays(account: Account, { onSelect }: PaneHandlers): WayOut[] {
  const leftover = leftoverOf(account);
  const { id } = leadOf(account);
  if (leftover?.kind === 'overbilled' && leftover.canStandAsFee) {
    return [
      {
        label: `Let ${leftover.invoice.number} stand as the fee`,
        onPress: () => desk.letInvoiceStandAsFee(id),
      },
    ];
  }
  if (leftover?.kind !== 'credit' || !leftover.canKeepAsFee) return [];
  const keep = (): Promise<void> => desk.keepCreditAsFee(id).then(() => showInvoiceFor(account, onSelect));
  return [{ label: `Keep ${moneyOf(account)(leftover.amount)} as the fee`, onPress: keep }];
}

const creditWays = (account: Account): WayOut[] =>
  standingInvoices(account)
    .filter((invoice) => Big(usableCredit(account, invoice)).gt(0))
    .map(({ id, number }) => ({ label: `Use it for ${number}`, onPress: () => desk.applyCredit(id) }));

function matterOf(account: Account, waiting: Waiting, handlers: PaneHandlers): Matter {
  const { onSelect, onSheet } = handlers;
  const amount = moneyOf(account)(waiting.amount);
  switch (waiting.kind) {
    case 'charges':
    case 'leftOver':
      return {
        title: `${amount} is left for later`,
        text: 'A stay has one draft at a time. Issue this one, and the rest can have an invoice of its own.',
        ways: [{ label: 'Show the draft', onPress: () => onSelect(waiting.draft.id) }],
      };
    case 'overbilled':
    case 'cancelledStay': {
      const { id, number } = waiting.invoice;
      return {
        title: `${amount} too much is billed`,
        text: `The booking ${waiting.kind === 'cancelledStay' ? 'was cancelled' : 'has changed'} since ${number} was issued. If you cancel the invoice, what was paid on it stays as credit.`,
        ways: [
          { label: 'Cancel and correct', onPress: () => onSheet({ kind: 'cancel', id }) },
          ...feeWays(account, handlers),
        ],
      };
    }
    case 'credit':
      return {
        title: `${amount} of credit is left`,
        text: `The stay ${isCancelledStay(account) ? 'was cancelled' : 'is over'}, and no invoice has taken this money.`,
        ways: [
          { label: 'Refund', onPress: () => onSheet({ kind: 'refund' }) },
          ...feeWays(account, handlers),
          ...creditWays(account),
        ],
      };
  }
}

type WaitingStayProps = PaneHandlers & { account: Account; children: ReactNode };

/** A stay under "Not invoiced" that needs a decision, and not a new invoice. */
export function WaitingStay({ account, children, ...handlers }: WaitingStayProps): ReactNode {
  const { title, text, ways } = matterOf(account, waitingIn(account), handlers);
  return (
    <ScrollView style={styles.pane} contentContainerStyle={CONTENT}>
      {children}
      <Card>
        <Text kind="heading" role="heading" aria-level={3}>
          {title}
        </Text>
        <Text color="muted">{text}</Text>
        {ways.map((way, at) => (
          <Button key={way.label} {...way} look={at === 0 ? 'solid' : 'tinted'} />
        ))}
      </Card>
    </ScrollView>
  );
}

const CONTENT = {
  width: '100%',
  maxWidth: 560,
  alignSelf: 'center',
  gap: 12,
  padding: 16,
  paddingTop: 20,
} as const;

const styles = StyleSheet.create({ pane: { flex: 1 } });
