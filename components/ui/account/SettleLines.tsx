import Big from 'big.js';
import type { ReactNode } from 'react';

import { Card } from '@/components/card';
import { Column, Divider } from '@/components/layout';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { useHouse } from '@/hooks/data/useDesk';
import type { Account } from '@/interfaces';
import { dueOn } from '@/rules/account/credit';
import type { Settlement } from '@/rules/account/settling';
import { draftBill } from '@/rules/invoice/bill';

import { AmountRow } from './AmountRow';

/** The new invoice's lines, the earlier invoices that are still open, and the credit that comes off. */
export function SettleLines({
  account,
  settlement,
}: {
  account: Account;
  settlement: Settlement;
}): ReactNode {
  const house = useHouse();
  const money = moneyOf(account);
  const { bill, unpaid, creditUsed } = settlement;
  const printed = bill && draftBill(house, account, bill.sums);
  return (
    <Card role="group" aria-label="Lines">
      {printed && (
        <>
          <Column gap={0}>
            {printed.lines.map(({ text, amount }, at) => (
              <AmountRow key={at} label={text} amount={money(amount)} />
            ))}
          </Column>
          <Divider />
        </>
      )}
      <Column gap={0}>
        {printed && !printed.pricesIncludeTax && !Big(printed.tax).eq(0) && (
          <AmountRow label="Tax" amount={money(printed.tax)} />
        )}
        {printed && !Big(printed.rounding).eq(0) && (
          <AmountRow label="Rounding" amount={money(printed.rounding)} />
        )}
        {printed && (
          <AmountRow
            label="Invoice total"
            detail={bill.sums.closes ? undefined : 'Its draft leaves some charges for another invoice.'}
            amount={money(printed.total)}
          />
        )}
        {unpaid.map((invoice) => (
          <AmountRow
            key={invoice.id}
            label={`Still open on invoice ${invoice.number}`}
            amount={money(dueOn(invoice))}
          />
        ))}
        {Big(creditUsed).gt(0) && (
          <AmountRow label="Already paid" amount={money(Big(creditUsed).neg().toFixed())} />
        )}
      </Column>
    </Card>
  );
}
