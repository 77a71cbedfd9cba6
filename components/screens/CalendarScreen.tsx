import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useWindowDimensions } from 'react-native';

import { Button, IconButton } from '@/components/button';
import { EmptyState } from '@/components/emptyState';
import { BlockSheet } from '@/components/forms/BlockSheet';
import { Page } from '@/components/page';
import { BackupReminder } from '@/components/ui/backup/BackupReminder';
import { type BandSheet, BandSheets } from '@/components/ui/calendar/BandSheets';
import { BandTools } from '@/components/ui/calendar/BandTools';
import { CalendarGrid } from '@/components/ui/calendar/CalendarGrid';
import { LegendSheet } from '@/components/ui/calendar/LegendSheet';
import { MonthButton } from '@/components/ui/calendar/MonthButton';
import { blankBlock, showDay, useViewport } from '@/hooks/calendar/useViewport';
import { useDesk, useToday } from '@/hooks/data/useDesk';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Block } from '@/interfaces';

const ROOM_COLUMN_WIDTHS = { phone: 72, tablet: 104, wide: 116 };
/** Window widths from which the band has room for these beside everything else. */
const ROOM_FOR = { deskTools: 790, longMonth: 1080 };

function FirstRoom(): ReactNode {
  return (
    <Page place="tab" title="Calendar">
      <EmptyState
        icon="bed"
        title="No rooms yet"
        text="Each room gets a row here, and a tap on a free night books it."
      >
        <Button
          icon="add"
          label="Add your first room"
          onPress={() => router.navigate('/settings/rooms?add=1')}
        />
      </EmptyState>
    </Page>
  );
}

function Occupancy(): ReactNode {
  const today = useToday();
  const layout = useLayoutClass();
  const { width } = useWindowDimensions();
  const viewport = useViewport(ROOM_COLUMN_WIDTHS[layout]);
  const [block, setBlock] = useState<Block | null>(null);
  const [sheet, setSheet] = useState<BandSheet | null>(null);
  const [legendOpen, setLegendOpen] = useState(false);
  return (
    <Page
      place="tab"
      title={<MonthButton viewport={viewport} short={width < ROOM_FOR.longMonth} />}
      band={width < ROOM_FOR.deskTools && <BandTools onOpen={setSheet} />}
      actions={
        <>
          {layout !== 'phone' && <BackupReminder compact />}
          <Button small look="tinted" label="Today" onPress={() => showDay(viewport, today)} />
          {width >= ROOM_FOR.deskTools && <BandTools onOpen={setSheet} />}
          <IconButton
            look="veiled"
            icon="construct"
            label="Block a room"
            onPress={() => setBlock(blankBlock(viewport))}
          />
          <IconButton look="veiled" icon="help" label="Legend" onPress={() => setLegendOpen(true)} />
        </>
      }
    >
      <CalendarGrid viewport={viewport} roomColumnWidth={ROOM_COLUMN_WIDTHS[layout]} onEditBlock={setBlock} />
      <BandSheets open={sheet} onOpen={setSheet} />
      {block && <BlockSheet block={block} onClose={() => setBlock(null)} />}
      {legendOpen && <LegendSheet onClose={() => setLegendOpen(false)} />}
    </Page>
  );
}

export function CalendarScreen(): ReactNode {
  const hasRooms = useDesk((state) => state.house.rooms.size > 0);
  return hasRooms ? <Occupancy /> : <FirstRoom />;
}
