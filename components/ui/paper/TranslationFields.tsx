import type { ReactNode } from 'react';
import { type Control, useWatch } from 'react-hook-form';

import { Field } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Section } from '@/components/layout';
import { LANGUAGE_LABELS, LANGUAGES } from '@/constants/languages';
import type { Language } from '@/interfaces';
import { hasText, type LayoutEntry } from '@/rules/settings/layout';
import type { SampleKind } from '@/templates/samples';

import { LanguageChips } from './LanguageChips';

type TranslationFieldsProps = {
  control: Control<LayoutEntry>;
  language: Language | null;
  onLanguage: (language: Language) => void;
  onConcern: (kind: SampleKind) => void;
};

const TEXTS = [
  { name: 'footer', label: 'Footer', kind: null },
  { name: 'paymentDetails', label: 'Payment details', kind: 'invoice' },
  { name: 'confirmationTerms', label: 'Terms', kind: 'confirmation' },
] as const;

/** The owner's own texts, for papers in another language than the house's. */
export function TranslationFields({
  control,
  language,
  onLanguage,
  onConcern,
}: TranslationFieldsProps): ReactNode {
  const [own, translations] = useWatch({ control, name: ['language', 'translations'] });
  // Texts in what has since become the house's language still print, so they stay within reach.
  const offered = LANGUAGES.filter(
    (other) => other !== own || other === language || hasText(translations[other]),
  );
  return (
    <Section title="In other languages">
      <Field label="Your texts in" hint="A text that is left blank prints as you typed it above.">
        <LanguageChips label="Your texts in" languages={offered} value={language} onChange={onLanguage} />
      </Field>
      {language &&
        TEXTS.map(({ name, label, kind }) => (
          <FormInput
            key={`${language} ${name}`}
            control={control}
            name={`translations.${language}.${name}`}
            label={`${label} in ${LANGUAGE_LABELS[language]}`}
            multiline
            onFocus={() => kind && onConcern(kind)}
          />
        ))}
    </Section>
  );
}
