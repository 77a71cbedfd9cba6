import type { ReactNode } from 'react';

import { IconButton } from '@/components/button';
import { Column, Row } from '@/components/layout';
import { Select } from '@/components/select';

/** Lines are drawn a page at a time, so that a long invoice opens like a short one. */
const LINES_A_PAGE = 10;

export const pageOf = (index: number): number => Math.max(0, Math.floor(index / LINES_A_PAGE));

/** Each line of a page with its place among all. A page past the end is the last one. */
export function linesOn<Line>(page: number, lines: readonly Line[]): { line: Line; index: number }[] {
  const first = Math.min(page, pageOf(lines.length - 1)) * LINES_A_PAGE;
  return lines.slice(first, first + LINES_A_PAGE).map((line, at) => ({ line, index: first + at }));
}

type LinePagesProps = { count: number; page: number; onChange: (page: number) => void };

export function LinePages({ count, page, onChange }: LinePagesProps): ReactNode {
  const last = pageOf(count - 1);
  if (last === 0) return null;
  const shown = Math.min(page, last);
  const choices = Array.from({ length: last + 1 }, (_, each) => ({
    value: String(each),
    label: `${each * LINES_A_PAGE + 1}–${Math.min(count, (each + 1) * LINES_A_PAGE)} of ${count}`,
  }));
  return (
    <Row align="flex-end" gap={8}>
      <Column fill>
        <Select
          label="Lines"
          value={String(shown)}
          choices={choices}
          onChange={(next) => onChange(Number(next))}
        />
      </Column>
      <IconButton
        repeats
        small={false}
        icon="chevron-back"
        label="Earlier lines"
        disabled={shown === 0}
        onPress={() => onChange(shown - 1)}
      />
      <IconButton
        repeats
        small={false}
        icon="chevron-forward"
        label="Later lines"
        disabled={shown === last}
        onPress={() => onChange(shown + 1)}
      />
    </Row>
  );
}
