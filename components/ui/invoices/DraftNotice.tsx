import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { quoted, settleStaleEdits, wideningText } from '@/hooks/invoice/questions';
import type { Account, DraftInvoice } from '@/interfaces';
import { roomsWithoutFee } from '@/rules/account/cancelling';
import { draftSums } from '@/rules/invoice/draftLines';
import { invoiceToCorrect } from '@/rules/invoice/drift';
import { addressedHead } from '@/rules/invoice/head';
import { issueFault } from '@/rules/invoice/issuing';
import { isCancelledStay } from '@/rules/invoice/waiting';
import { wideningOf } from '@/rules/invoice/widening';
import { missingOnDraft } from '@/rules/paper/missingDetails';

import type { OpenSheet, PaneHandlers } from './InvoiceSheets';

/** More would push the paper out of view. The question before issuing names them all. */
const MOST_NAMED = 2;

type DraftNoticeProps = Pick<PaneHandlers, 'onSheet'> & { account: Account; draft: DraftInvoice };

/** The one thing that most needs saying about a draft, with its way out. */
export function DraftNotice({ account, draft, onSheet }: DraftNoticeProps): ReactNode {
  const house = useHouse();
  const opening = (label: string, sheet: OpenSheet): { label: string; onPress: () => void }[] => [
    { label, onPress: () => onSheet(sheet) },
  ];
  const { adjustments, droppedEdits } = draft;
  const sums = draftSums(account, draft);
  const fault = issueFault(account, draft, sums);
  if (fault?.field === 'edits') {
    const actions = [{ label: 'Review', onPress: () => settleStaleEdits(draft.id) }];
    return (
      <Notice tone="orange" text="The charges have changed under a line that you edited." actions={actions} />
    );
  }
  const tooHigh = fault?.field === 'overbilled' && invoiceToCorrect(account);
  if (tooHigh) {
    return (
      <Notice
        tone="orange"
        text={`Less is owed than ${tooHigh.number} billed, and no invoice is negative.`}
        actions={opening('Cancel and correct', { kind: 'cancel', id: tooHigh.id })}
      />
    );
  }
  if (fault?.field === 'discount') {
    return (
      <Notice tone="orange" text={fault.message} actions={opening('Change discount', { kind: 'discount' })} />
    );
  }
  const feeless = fault?.field === 'empty' ? roomsWithoutFee(account).map(({ id }) => id) : [];
  if (feeless.length > 0) {
    const actions = [{ label: 'Charge a fee instead', onPress: () => desk.chargeFees(feeless) }];
    return (
      <Notice tone="orange" text="The booking was cancelled since this draft was made." actions={actions} />
    );
  }
  if (fault) return <Notice tone="orange" text={fault.message} />;
  if (droppedEdits.length > 0) {
    const more = droppedEdits.length > MOST_NAMED ? ` and ${droppedEdits.length - MOST_NAMED} more` : '';
    return (
      <Notice
        tone="orange"
        text={`Your edits were dropped where the charges changed: ${quoted(droppedEdits.slice(0, MOST_NAMED))}${more}.`}
        actions={[{ label: 'Got it', onPress: () => desk.settleEdits(draft.id, 'keep') }]}
      />
    );
  }
  const widening = wideningOf(account, draft);
  if (widening) {
    const actions = [
      { label: 'Leave that for later', onPress: () => desk.saveInvoiceScope(draft.id, widening.scope) },
    ];
    return (
      <Notice
        tone="orange"
        text={`This is a correction. ${wideningText(account, widening)}`}
        actions={actions}
      />
    );
  }
  if (draft.ownFeeId && isCancelledStay(account) && adjustments.edits.length === 0) {
    return (
      <Notice
        text="The booking is cancelled. Check the fee, which starts at one night."
        actions={opening('Change fee', { kind: 'lines' })}
      />
    );
  }
  const missing = missingOnDraft(house, addressedHead(house, account, draft, sums));
  const actions = missing?.ofHouse
    ? opening('Add details', { kind: 'houseDetails' })
    : opening('Add address', { kind: 'billTo' });
  return missing && <Notice tone="grey" text={missing.text} actions={actions} />;
}
