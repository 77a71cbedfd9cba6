import type { ReactNode } from 'react';
import { type Control, useController } from 'react-hook-form';

import { ChipGroup } from '@/components/chip';
import { Field, FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Row, Section } from '@/components/layout';
import { LanguageChips } from '@/components/ui/paper/LanguageChips';
import { LogoField } from '@/components/ui/paper/LogoField';
import { TranslationFields } from '@/components/ui/paper/TranslationFields';
import { PAPERS } from '@/constants/paper';
import type { Language, PaperSize } from '@/interfaces';
import type { LayoutEntry } from '@/rules/settings/layout';
import type { SampleKind } from '@/templates/samples';

import { HOUSE_INPUTS } from './houseInputs';

type LayoutFieldsProps = {
  control: Control<LayoutEntry>;
  /** A field that only one kind of paper prints has been entered. */
  onConcern: (kind: SampleKind) => void;
  /** The language whose texts are being typed, which the sample then shows. */
  translation: Language | null;
  onTranslation: (language: Language | null) => void;
};

const PAPER_CHOICES = Object.entries(PAPERS).map(([value, { label }]) => ({
  value: value as PaperSize,
  label,
}));

const Pair = ({ children }: { children: [ReactNode, ReactNode] }): ReactNode => (
  <Row wrap align="flex-start">
    <Cell min={140}>{children[0]}</Cell>
    <Cell min={140}>{children[1]}</Cell>
  </Row>
);

export function LayoutFields({
  control,
  onConcern,
  translation,
  onTranslation,
}: LayoutFieldsProps): ReactNode {
  const { field: logo } = useController({ control, name: 'logo' });
  const { field: paper } = useController({ control, name: 'paper' });
  const { field: language } = useController({ control, name: 'language' });
  function showSample(kind: SampleKind): void {
    onConcern(kind);
    onTranslation(null);
  }
  function chooseLanguage(chosen: Language): void {
    language.onChange(chosen);
    onTranslation(null);
  }
  const ofInvoices = { control, onFocus: () => showSample('invoice') };
  const ofConfirmations = { control, onFocus: () => showSample('confirmation') };
  return (
    <>
      <Section title="Your house">
        <FormInput control={control} {...HOUSE_INPUTS.name} />
        <FormInput control={control} {...HOUSE_INPUTS.address} />
        <FormInput control={control} {...HOUSE_INPUTS.taxId} />
        <LogoField logo={logo.value} onChange={logo.onChange} />
      </Section>
      <Section title="Every paper">
        <Field label="Language" hint="A guest’s own language is chosen above the paper.">
          <LanguageChips label="Language" value={language.value} onChange={chooseLanguage} />
        </Field>
        <FormInput
          control={control}
          name="header"
          label="Header text"
          multiline
          hint="Under the name, on the first page."
        />
        <FormInput
          control={control}
          name="footer"
          label="Footer text"
          multiline
          hint="On every page. A long one prints once, at the end."
        />
        <Field label="Paper">
          <ChipGroup label="Paper" value={paper.value} choices={PAPER_CHOICES} onChange={paper.onChange} />
        </Field>
      </Section>
      <Section title="Invoices">
        <FormInput {...ofInvoices} {...HOUSE_INPUTS.payment} />
        <FormInput
          {...ofInvoices}
          name="paymentTermDays"
          label="Payment term in days"
          kind="integer"
          hint="Prints a due date, after which an open invoice is overdue. Blank prints none."
        />
        <Pair>
          <FormInput {...ofInvoices} name="invoicePrefix" label="Invoice prefix" kind="code" />
          <FormInput {...ofInvoices} name="nextInvoiceNo" label="Next invoice number" kind="integer" />
        </Pair>
        <Pair>
          <FormInput {...ofInvoices} name="creditNotePrefix" label="Credit note prefix" kind="code" />
          <FormInput {...ofInvoices} name="nextCreditNoteNo" label="Next credit note number" kind="integer" />
        </Pair>
        <FieldNote hint="{year} in a prefix is the year of issue, and each year starts again at 1. A number keeps its zeros: 0009, 0010. An issued invoice keeps its number and the layout that it was issued with." />
      </Section>
      <Section title="Confirmations">
        <Pair>
          <FormInput {...ofConfirmations} name="checkInTime" label="Check-in time" hint="Such as 15:00" />
          <FormInput {...ofConfirmations} name="checkOutTime" label="Check-out time" hint="Such as 11:00" />
        </Pair>
        <FormInput
          {...ofConfirmations}
          name="confirmationTerms"
          label="Confirmation terms"
          multiline
          hint="Cancellation, deposit, how to arrive."
        />
      </Section>
      <TranslationFields
        control={control}
        onConcern={onConcern}
        language={translation}
        onLanguage={onTranslation}
      />
    </>
  );
}
