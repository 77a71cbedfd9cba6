import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button, type ButtonProps } from '@/components/button';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { moneyOf } from '@/hooks/account/useAccount';
import type { Account } from '@/interfaces';
import { type Waiting, waitingIn } from '@/rules/invoice/waiting';

import type { PaneHandlers } from './InvoiceSheets';

type WayOut = Pick<ButtonProps, 'label' | 'onPress'>;
type Matter = { title: string; text: string; ways: WayOut[] };

function matterOf(account: Account, waiting: Waiting, { onSelect, onSheet }: PaneHandlers): Matter {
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
        text: `The booking ${waiting.kind === 'cancelledStay' ? 'was cancelled' : 'has changed'} since ${number} was issued. Cancel the invoice with a credit note: what was paid on it stays as credit.`,
        ways: [{ label: 'Cancel and correct', onPress: () => onSheet({ kind: 'cancel', id }) }],
      };
    }
    case 'credit':
      return {
        title: `${amount} of credit is left`,
        text: 'The stay is over, and there is nothing left to bill.',
        ways: [{ label: 'Refund', onPress: () => onSheet({ kind: 'refund' }) }],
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
