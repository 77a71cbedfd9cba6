import type { Glyph } from '@/components/icon';
import type { Day } from '@/interfaces';
import { isOverdue } from '@/rules/invoice/dueDate';
import { type Billable, type BillingStage, isInvoice, stageOf } from '@/rules/invoice/list';
import type { Summary } from '@/rules/invoice/summary';
import type { Waiting } from '@/rules/invoice/waiting';
import type { Tone } from '@/theme';

export const STAGE_LOOKS: Record<BillingStage, { label: string; tone: Tone; icon: Glyph }> = {
  notInvoiced: { label: 'Not invoiced', tone: 'orange', icon: 'bed' },
  draft: { label: 'Draft', tone: 'grey', icon: 'create' },
  open: { label: 'Open', tone: 'blue', icon: 'hourglass' },
  paid: { label: 'Paid', tone: 'green', icon: 'checkmark-circle' },
  cancelled: { label: 'Cancelled', tone: 'red', icon: 'close-circle' },
};

const WAITING_LABELS: Record<Waiting['kind'], string> = {
  charges: STAGE_LOOKS.notInvoiced.label,
  leftOver: 'Left for later',
  overbilled: 'Billed too much',
  cancelledStay: 'Stay cancelled',
  credit: 'Credit left',
};

/** An overdue invoice is still under Open, and a stay with credit under Not invoiced. They only look different. */
export function lookOf(row: Billable, { waitsFor }: Summary, today: Day): (typeof STAGE_LOOKS)[BillingStage] {
  if (waitsFor) return { ...STAGE_LOOKS.notInvoiced, label: WAITING_LABELS[waitsFor] };
  return isInvoice(row) && isOverdue(row, today)
    ? { label: 'Overdue', tone: 'red', icon: 'alarm' }
    : STAGE_LOOKS[stageOf(row)];
}
