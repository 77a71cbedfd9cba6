import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { CountButton } from '@/components/ui/today/CountButton';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { TODAY_LISTS } from '@/rules/today/today';

import type { BandSheet } from './BandSheets';

/** Today's counts, the finder and search, for the calendar's band. */
export function BandTools({ onOpen }: { onOpen: (sheet: BandSheet) => void }): ReactNode {
  const layout = useLayoutClass();
  return (
    <Row gap={8} spread>
      <Row gap={layout === 'wide' ? 8 : 4}>
        {TODAY_LISTS.map((list) => (
          <CountButton key={list} list={list} worded={layout === 'wide'} onPress={() => onOpen(list)} />
        ))}
      </Row>
      <Row gap={8}>
        <Button
          small
          look="veiled"
          icon="bed"
          label="Find a room"
          iconOnly={layout === 'phone'}
          onPress={() => onOpen('finder')}
        />
        <Button small iconOnly look="veiled" icon="search" label="Search" onPress={() => onOpen('search')} />
      </Row>
    </Row>
  );
}
