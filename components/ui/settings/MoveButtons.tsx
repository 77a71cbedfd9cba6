import type { ReactNode } from 'react';

import { IconButton } from '@/components/button';

type MoveButtonsProps = {
  name: string;
  place: number;
  count: number;
  onMove: (direction: -1 | 1) => unknown;
};

/** Up and down for a row of a list whose order matters. */
export function MoveButtons({ name, place, count, onMove }: MoveButtonsProps): ReactNode {
  return (
    <>
      <IconButton
        icon="arrow-up"
        label={`Move ${name} up`}
        disabled={place === 0}
        onPress={() => onMove(-1)}
      />
      <IconButton
        icon="arrow-down"
        label={`Move ${name} down`}
        disabled={place === count - 1}
        onPress={() => onMove(1)}
      />
    </>
  );
}
