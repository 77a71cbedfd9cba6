import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { FinderSheet } from '@/components/ui/finder/FinderSheet';
import { SearchSheet } from '@/components/ui/search/SearchSheet';
import { CountButton } from '@/components/ui/today/CountButton';
import { TodaySheet } from '@/components/ui/today/TodaySheet';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { TODAY_LISTS, type TodayList } from '@/rules/today/today';

/** Today's counts, the finder and search, for the calendar's band. */
export function BandTools(): ReactNode {
  const layout = useLayoutClass();
  const [open, setOpen] = useState<TodayList | 'finder' | 'search' | null>(null);
  const close = (): void => setOpen(null);
  return (
    <Row gap={8} spread>
      <Row gap={layout === 'wide' ? 8 : 4}>
        {TODAY_LISTS.map((list) => (
          <CountButton key={list} list={list} worded={layout === 'wide'} onPress={() => setOpen(list)} />
        ))}
      </Row>
      <Row gap={8}>
        <Button
          small
          look="veiled"
          icon="bed"
          label="Find a room"
          iconOnly={layout === 'phone'}
          onPress={() => setOpen('finder')}
        />
        <Button small iconOnly look="veiled" icon="search" label="Search" onPress={() => setOpen('search')} />
        {open === 'finder' ? (
          <FinderSheet onClose={close} />
        ) : open === 'search' ? (
          <SearchSheet onClose={close} />
        ) : (
          open && <TodaySheet list={open} onList={setOpen} onClose={close} />
        )}
      </Row>
    </Row>
  );
}
