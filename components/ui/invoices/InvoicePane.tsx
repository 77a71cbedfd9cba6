import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ChipGroup } from '@/components/chip';
import { GuestLanguage } from '@/components/ui/paper/GuestLanguage';
import { PaperPane } from '@/components/ui/paper/PaperPane';
import { PaperPreview } from '@/components/ui/paper/PaperPreview';
import { PrintButtons } from '@/components/ui/paper/PrintButtons';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Id, InvoiceCopies } from '@/interfaces';
import { accountNumbered, leadOf } from '@/rules/account/account';
import { type Billable, invoiceOf, isInvoice, stageOf } from '@/rules/invoice/list';
import { creditNoteDocument, invoiceDocument } from '@/templates/invoice';

import { InvoiceHeading } from './InvoiceHeading';
import { InvoiceNotice } from './InvoiceNotice';
import { type InvoiceSheetKind, InvoiceSheets } from './InvoiceSheets';
import { InvoiceTools } from './InvoiceTools';
import { nextStep } from './nextStep';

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
  rowId: Id;
  copies: InvoiceCopies;
  paper: (typeof PAPERS)[number]['value'];
}

const firstShown = (rowId: Id): Showing => ({ rowId, copies: 'guest', paper: 'creditNote' });

type InvoicePaneProps = { row: Billable; onSelect: (id: Id | null) => void };

/** The paper, with what can be done to it and its next step. */
export function InvoicePane({ row, onSelect }: InvoicePaneProps): ReactNode {
  const house = useHouse();
  const [showing, setShowing] = useState(firstShown(row.id));
  const [sheet, setSheet] = useState<InvoiceSheetKind | null>(null);
  // A key on the pane would do this too, but would start a new web view for every invoice.
  if (showing.rowId !== row.id) setShowing(firstShown(row.id));

  const stage = stageOf(row);
  const invoice = invoiceOf(house, row);
  const issued = invoice.number !== null;
  const template =
    invoice.creditNote && showing.paper === 'creditNote' ? creditNoteDocument : invoiceDocument;
  const document = template(house, invoice, desk.region, showing.copies);
  const steps = { onSelect, onSheet: setSheet };
  const step = nextStep(house, invoice, stage, steps);
  const choices = !issued ? (
    <GuestLanguage guestId={leadOf(accountNumbered(house, invoice.accountNo)).guestId} />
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
    <>
      <PaperPane
        paper={<PaperPreview document={document} above={choices} />}
        printing={
          isInvoice(row) && (
            <PrintButtons document={document} secondary={step !== null} small={step !== null} />
          )
        }
        nextStep={step && <Button {...step} />}
      >
        <InvoiceHeading invoice={invoice} stage={stage} />
        {isInvoice(row) && <InvoiceTools invoice={row} {...steps} />}
        {isInvoice(row) && <InvoiceNotice invoice={row} onSheet={setSheet} />}
      </PaperPane>
      {sheet && isInvoice(row) && (
        <InvoiceSheets
          kind={sheet}
          invoice={row}
          onCancelled={() => setShowing(firstShown(row.id))}
          onClose={() => setSheet(null)}
        />
      )}
    </>
  );
}
