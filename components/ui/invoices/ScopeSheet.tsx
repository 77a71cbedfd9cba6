import { type ReactNode, useState } from 'react';
import { useController } from 'react-hook-form';

import { ChipGroup } from '@/components/chip';
import { DayField } from '@/components/datePicker/DayField';
import { FormSheet } from '@/components/forms/FormSheet';
import { Divider } from '@/components/layout';
import { Toggle } from '@/components/toggle';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { decimalsFor } from '@/rules/account/account';
import { type OpenLine, openLines } from '@/rules/account/openLines';
import { scopeFault, scopeSchema, withScope } from '@/rules/invoice/adjusting';
import { openLineText } from '@/rules/invoice/bill';
import { draftSums, leftBy } from '@/rules/invoice/draftLines';
import { partsOf, suggestedCut } from '@/rules/invoice/parts';
import { exactGross } from '@/rules/price/totals';
import { toCents } from '@/utils/money';

import { type DraftSheetProps, DraftTotal } from './DraftTotal';
import { LinePages, linesOn } from './LinePages';

/** Which nights and lines go on this invoice. */
export function ScopeSheet({ account, draft, onClose }: DraftSheetProps): ReactNode {
  const house = useHouse();
  const money = moneyOf(account);
  const { adjustments } = draft;
  const form = useEntryForm(scopeSchema, { before: adjustments.before, later: adjustments.later });
  const { field: before } = useController({ control: form.control, name: 'before' });
  const { field: later } = useController({ control: form.control, name: 'later' });
  const [page, setPage] = useState(0);

  const cut = suggestedCut(account, useToday()) ?? adjustments.before;
  const lines = openLines(account, before.value);
  const parts = partsOf(house, lines);
  const scoped = withScope(account, draft, { before: before.value, later: later.value });
  const left = leftBy(account, scoped);
  const fault = scopeFault(account, scoped);

  function hintFor(line: OpenLine): string {
    const amount = money(toCents(exactGross(line), decimalsFor(account)));
    const isEdited = adjustments.edits.some(({ key }) => key === line.key);
    if (later.value.includes(line.key))
      return `${amount}, left for later${isEdited ? ' without your edit' : ''}`;
    return isEdited ? `${amount} before your edit` : amount;
  }
  return (
    <FormSheet
      title="Bill a part"
      form={form}
      header={
        <DraftTotal
          account={account}
          note={left === null ? 'Nothing is left for later.' : `${money(left)} is left for later.`}
          total={draftSums(account, scoped).total}
          error={fault}
        />
      }
      saveLabel="Bill these lines"
      canSave={fault === undefined}
      onSave={async (scope) => void (await desk.saveInvoiceScope(draft.id, scope))}
      onClose={onClose}
    >
      {cut && (
        <>
          <Toggle
            label="Only the nights before a day"
            hint="With their board and extras, and the charges added until then."
            value={before.value !== null}
            onChange={(on) => before.onChange(on ? cut : null)}
          />
          {before.value !== null && (
            <DayField label="Nights before" value={before.value} onChange={before.onChange} />
          )}
          <Divider />
        </>
      )}
      {parts.length > 0 && (
        <ChipGroup
          label="What to bill"
          value={String(parts.findIndex((part) => part.later.join() === later.value.join()))}
          choices={parts.map(({ label }, at) => ({ value: String(at), label }))}
          onChange={(at) => later.onChange(parts[Number(at)].later)}
        />
      )}
      <LinePages count={lines.length} page={page} onChange={setPage} />
      {linesOn(page, lines).map(({ line }) => (
        <Toggle
          key={line.key}
          label={openLineText(house, account, line)}
          hint={hintFor(line)}
          value={!later.value.includes(line.key)}
          onChange={(on) =>
            later.onChange(on ? later.value.filter((key) => key !== line.key) : [...later.value, line.key])
          }
        />
      ))}
    </FormSheet>
  );
}
