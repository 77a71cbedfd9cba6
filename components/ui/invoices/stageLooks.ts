import type { Glyph } from '@/components/icon';
import type { Day, Invoice } from '@/interfaces';
import { isOverdue } from '@/rules/invoice/dueDate';
import type { BillingStage } from '@/rules/invoice/list';
import type { Tone } from '@/theme';

export const STAGE_LOOKS: Record<BillingStage, { label: string; tone: Tone; icon: Glyph }> = {
  notInvoiced: { label: 'Not invoiced', tone: 'orange', icon: 'bed' },
  draft: { label: 'Draft', tone: 'grey', icon: 'create' },
  open: { label: 'Open', tone: 'blue', icon: 'hourglass' },
  paid: { label: 'Paid', tone: 'green', icon: 'checkmark-circle' },
  cancelled: { label: 'Cancelled', tone: 'red', icon: 'close-circle' },
};

/** An overdue invoice is still under Open, and only looks different. */
export const lookOf = (
  invoice: Invoice,
  stage: BillingStage,
  today: Day,
): (typeof STAGE_LOOKS)[BillingStage] =>
  isOverdue(invoice, today) ? { label: 'Overdue', tone: 'red', icon: 'alarm' } : STAGE_LOOKS[stage];
