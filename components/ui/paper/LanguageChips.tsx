import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/chip';
import { LANGUAGE_LABELS, LANGUAGES } from '@/constants/languages';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Language } from '@/interfaces';

type LanguageChipsProps = {
  label: string;
  value: Language | null;
  onChange: (language: Language) => void;
  languages?: readonly Language[];
};

/** Two letters stand for each name where the window is narrow. */
export function LanguageChips({ languages = LANGUAGES, ...group }: LanguageChipsProps): ReactNode {
  const short = useLayoutClass() !== 'wide';
  const choices = languages.map((value) => ({
    value,
    label: LANGUAGE_LABELS[value],
    initials: short ? value.toUpperCase() : undefined,
  }));
  return <ChipGroup {...group} choices={choices} />;
}
