import type { ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import { ChipGroup } from '@/components/chip';
import { LANGUAGE_LABELS, LANGUAGES } from '@/constants/languages';
import type { Language } from '@/interfaces';

type LanguageChipsProps = {
  label: string;
  value: Language | null;
  onChange: (language: Language) => void;
  languages?: readonly Language[];
};

/** In a narrower window the names would take a second row, so two letters stand for each. */
const NAMES_FROM_WIDTH = 1170;

export function LanguageChips({ languages = LANGUAGES, ...group }: LanguageChipsProps): ReactNode {
  const short = useWindowDimensions().width < NAMES_FROM_WIDTH;
  const choices = languages.map((value) => ({
    value,
    label: LANGUAGE_LABELS[value],
    initials: short ? value.toUpperCase() : undefined,
  }));
  return <ChipGroup {...group} choices={choices} />;
}
