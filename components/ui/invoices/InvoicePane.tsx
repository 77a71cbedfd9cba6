import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ChipGroup } from '@/components/chip';
import { GuestLanguage } from '@/components/ui/paper/GuestLanguage';
import { PaperPane } from '@/components/ui/paper/PaperPane';
import { PaperPreview } from '@/components/ui/paper/PaperPreview';
import { PrintButtons } from '@/components/ui/paper/PrintButtons';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Account, Id, Invoice, InvoiceCopies } from '@/interfaces';
import { accountNumbered, leadOf } from '@/rules/account/account';
import { type Billable, invoiceOf, isInvoice } from '@/rules/invoice/list';
import { creditNoteDocument, invoiceDocument } from '@/templates/invoice';

import { DraftNotice } from './DraftNotice';
import { InvoiceHeading } from './InvoiceHeading';
import { InvoiceSheets, type OpenSheet, type PaneHandlers } from './InvoiceSheets';
import { InvoiceTools } from './InvoiceTools';
import { IssuedNotice } from './IssuedNotice';
import { mainAction } from './mainAction';
import { WaitingStay } from './WaitingStay';

const COPIES = [
  { value: 'guest', label: 'Guest’s copy' },
  { value: 'records', label: 'Records' },
  { value: 'both', label: 'Both' },
] as const;

const PAPERS = [
  { value: 'creditNote', label: 'Credit note' },
  { value: 'invoice', label: 'Invoice' },
] as const;

interface Showing {
  /** The invoice, or its credit note, that these choices were made for. */
  subject: string;
  copies: InvoiceCopies;
  paper: (typeof PAPERS)[number]['value'];
}

const firstShown = (subject: string): Showing => ({ subject, copies: 'guest', paper: 'creditNote' });

type InvoicePaperProps = {
  account: Account;
  invoice: Invoice;
  /** False for the draft that a stay would get. */
  exists: boolean;
  action: ReturnType<typeof mainAction>;
  children: ReactNode;
};

function InvoicePaper({ account, invoice, exists, action, children }: InvoicePaperProps): ReactNode {
  const house = useHouse();
  const subject = invoice.creditNote?.number ?? invoice.id;
  const [showing, setShowing] = useState(firstShown(subject));
  // A key on the pane would do this too, but would start a new web view for every invoice.
  if (showing.subject !== subject) setShowing(firstShown(subject));

  const template =
    invoice.creditNote && showing.paper === 'creditNote' ? creditNoteDocument : invoiceDocument;
  const document = template(house, invoice, desk.region, showing.copies);
  const choices =
    invoice.status === 'draft' ? (
      <GuestLanguage guestId={leadOf(account).guestId} />
    ) : (
      <>
        {invoice.creditNote && (
          <ChipGroup
            label="Paper"
            value={showing.paper}
            choices={PAPERS}
            onChange={(paper) => setShowing({ ...showing, paper })}
          />
        )}
        <ChipGroup
          label="Copy"
          value={showing.copies}
          choices={COPIES}
          onChange={(copies) => setShowing({ ...showing, copies })}
        />
      </>
    );
  return (
    <PaperPane
      paper={<PaperPreview document={document} above={choices} />}
      printing={
        exists && <PrintButtons document={document} secondary={action !== null} small={action !== null} />
      }
      mainAction={action && <Button {...action} />}
    >
      {children}
    </PaperPane>
  );
}

type InvoicePaneProps = { row: Billable; onSelect: (id: Id | null) => void };

/** The paper, with what can be done to it and its main action. */
export function InvoicePane({ row, onSelect }: InvoicePaneProps): ReactNode {
  const house = useHouse();
  const [sheet, setSheet] = useState<OpenSheet | null>(null);
  const account = accountNumbered(house, row.accountNo);
  const invoice = invoiceOf(house, row);
  const handlers: PaneHandlers = { onSelect, onSheet: setSheet };
  const head = (
    <>
      <InvoiceHeading account={account} row={row} />
      <InvoiceTools account={account} row={row} {...handlers} />
      {isInvoice(row) &&
        (row.status === 'draft' ? (
          <DraftNotice account={account} draft={row} onSheet={setSheet} />
        ) : (
          <IssuedNotice account={account} invoice={row} {...handlers} />
        ))}
    </>
  );
  return (
    <>
      {invoice ? (
        <InvoicePaper
          account={account}
          invoice={invoice}
          exists={isInvoice(row)}
          action={mainAction(account, row, handlers)}
        >
          {head}
        </InvoicePaper>
      ) : (
        <WaitingStay account={account} {...handlers}>
          {head}
        </WaitingStay>
      )}
      {sheet && (
        <InvoiceSheets
          sheet={sheet}
          account={account}
          shownId={row.id}
          onSelect={onSelect}
          onClose={() => setSheet(null)}
        />
      )}
    </>
  );
}
