import type { ReactNode } from 'react';

import { FieldNote } from '@/components/input/Field';
import { Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { moneyOf } from '@/hooks/account/useStayAccount';
import type { Account, Decimal, DraftInvoice } from '@/interfaces';

export type DraftSheetProps = { account: Account; draft: DraftInvoice; onClose: () => void };

type DraftTotalProps = { account: Account; note: string; total: Decimal | null; error?: string };

/** What a draft would come to, at the head of a sheet that changes it. */
export function DraftTotal({ account, note, total, error }: DraftTotalProps): ReactNode {
  return (
    <Column gap={4}>
      <Row spread>
        <Column fill>
          <Text kind="detail" color="muted">
            {note}
          </Text>
        </Column>
        <Text kind="heading" tabular>{`Total ${total === null ? '…' : moneyOf(account)(total)}`}</Text>
      </Row>
      <FieldNote error={error} />
    </Column>
  );
}
