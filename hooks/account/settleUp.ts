import { desk } from '@/hooks/desk';
import { type MessageAction, notify, notifyError, notifyLasting } from '@/hooks/messages';
import { openInvoice } from '@/hooks/navigation';
import { deliver, type Way } from '@/hooks/printing';
import type { Id, IssuedInvoice } from '@/interfaces';
import { isIssued } from '@/rules/account/account';
import { invoiceDocument } from '@/templates/invoice';
import { messageOf } from '@/utils/refusal';

import { showAccountSheet } from './sheets';

/** The invoice is stored by now, so whatever printing does, the message says so and leads back to it. */
async function handOver(invoice: IssuedInvoice, way: Way): Promise<void> {
  const standing = `Invoice ${invoice.number} is ${invoice.status === 'paid' ? 'paid' : 'issued'}`;
  const again = (label: string, next: Way): MessageAction => ({
    label,
    onPress: () => handOver(invoice, next),
  });
  const open = { label: 'Open invoice', onPress: () => openInvoice(invoice.id) };
  if (way === 'print') notifyLasting(`${standing}. Making PDF…`, []);
  try {
    const document = invoiceDocument(desk.store.getState().house, invoice, desk.region);
    const delivery = await deliver(document, way, () => undefined);
    if (!delivery)
      notifyLasting(`${standing}. Another paper is still being made.`, [again('Print', 'print')]);
    else if (delivery.suggestsSharing)
      notifyLasting(standing, [again('No printer? Share as PDF', 'share'), open]);
    else if (way === 'print') notify(standing, [again('Share PDF', 'share'), open]);
  } catch (error) {
    notifyError(`${standing}. ${messageOf(error)}`, [again('Try again', way), open]);
  }
}

/**
 * The settle-up sheet, and then the paper. False if the clerk leaves it for later. `closeSheets` closes
 * those underneath, which on iOS would cover the print dialog.
 */
export async function settleUp(bookingId: Id, closeSheets?: () => void): Promise<boolean> {
  const invoice = await showAccountSheet('settle', bookingId);
  if (!invoice) return false;
  closeSheets?.();
  // Not awaited: iOS never answers for a print dialog that it refused to show.
  if (isIssued(invoice)) void handOver(invoice, 'print');
  else openInvoice(invoice.id);
  return true;
}
