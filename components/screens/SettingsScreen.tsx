import { type Href, router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { TouristTaxSheet } from '@/components/forms/TouristTaxSheet';
import { Cell, Column, Row, Section } from '@/components/layout';
import { Menu, type MenuEntry } from '@/components/menu';
import { Page, PageScroll } from '@/components/page';
import { BackupReminder } from '@/components/ui/backup/BackupReminder';
import { UpgradeSheet } from '@/components/ui/settings/UpgradeSheet';
import { UPGRADED_ROOM_LIMIT } from '@/constants/limits';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { isAllBoardFree } from '@/rules/settings/boardPlans';
import { isUnpriced } from '@/rules/settings/priceList';
import { roomLimitLine } from '@/rules/settings/rooms';
import { taxRateLabel } from '@/rules/settings/taxRates';
import { isUpgraded } from '@/rules/settings/upgrade';
import { localDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { formatMoney, formatNumber } from '@/utils/money';
import { countOf } from '@/utils/text';

const open = (path: Href) => (): void => router.navigate(path);

function usePriceEntries(): MenuEntry[] {
  const settings = useDesk((state) => state.house.settings);
  const categories = useDesk((state) => state.house.categories);
  const boardPlans = useDesk((state) => state.house.boardPlans);
  const seasons = useDesk((state) => state.house.seasons.size);
  const extras = useDesk((state) => state.house.extraItems.size);
  const { locale } = desk.region;
  const unpriced = categories.all().find(isUnpriced);
  const freeBoard = isAllBoardFree(boardPlans);
  return [
    {
      icon: 'pricetags',
      tone: unpriced ? 'orange' : 'brand',
      label: 'Categories and prices',
      detail: unpriced
        ? `${unpriced.name} has no prices yet`
        : countOf(categories.size, 'category', 'categories'),
      onPress: open('/settings/categories'),
    },
    {
      icon: 'sunny',
      label: 'Seasons',
      detail: seasons === 0 ? 'The same prices all year' : countOf(seasons, 'season'),
      onPress: open('/settings/seasons'),
    },
    {
      icon: 'restaurant',
      tone: freeBoard ? 'orange' : 'brand',
      label: 'Board plans',
      detail: freeBoard ? 'Meals are not charged yet' : countOf(boardPlans.size, 'plan'),
      onPress: open('/settings/board'),
    },
    {
      icon: 'paw',
      label: 'Pets and extras',
      detail: extras === 0 ? 'None yet' : countOf(extras, 'extra'),
      onPress: open('/settings/extras'),
    },
    {
      icon: 'cash',
      label: 'Weekly factor and currency',
      detail: `${formatNumber(settings.weeklyFactor, locale)} · ${settings.currency}`,
      onPress: open('/settings/pricing'),
    },
  ];
}

function useTaxEntries(onTouristTax: () => void): MenuEntry[] {
  const { roomTaxRateId, pricesIncludeTax, touristTax, currency } = useDesk((state) => state.house.settings);
  const roomRate = useDesk((state) => state.house.taxRates.need(roomTaxRateId));
  const { locale } = desk.region;
  return [
    {
      icon: 'calculator',
      label: 'Tax rates',
      detail: `Rooms: ${taxRateLabel(roomRate, locale)} · tax ${pricesIncludeTax ? 'included' : 'added'}`,
      onPress: open('/settings/taxes'),
    },
    {
      icon: 'people',
      label: 'Tourist tax',
      detail: touristTax
        ? `${formatMoney(touristTax.adultPrice, currency, locale)} per adult and night`
        : 'Not charged',
      onPress: onTouristTax,
    },
  ];
}

export function SettingsScreen(): ReactNode {
  const rooms = useDesk((state) => state.house.rooms);
  const settings = useDesk((state) => state.house.settings);
  const houseName = useDesk(({ house }) => house.layouts.need(house.settings.layoutId).houseName);
  const [upgrading, setUpgrading] = useState(false);
  const [editingTouristTax, setEditingTouristTax] = useState(false);
  const priceEntries = usePriceEntries();
  const taxEntries = useTaxEntries(() => setEditingTouristTax(true));
  const { lastExportAt } = settings;

  const roomsEntry: MenuEntry = {
    icon: 'bed',
    label: 'Rooms',
    detail: roomLimitLine({ rooms, settings }),
    onPress: open('/settings/rooms'),
  };
  const layoutEntry: MenuEntry = {
    icon: 'document-text',
    label: 'Invoice layout',
    detail: houseName || 'Your name, address, logo and invoice numbers',
    onPress: open('/settings/layout'),
  };
  const deviceEntries: MenuEntry[] = [
    {
      icon: 'archive',
      label: 'Backup',
      detail: lastExportAt
        ? `Last exported on ${formatDay(localDay(new Date(lastExportAt)))}`
        : 'Never exported',
      onPress: open('/settings/backup'),
    },
    {
      icon: 'lock-open',
      label: 'Upgrade',
      detail: isUpgraded({ settings })
        ? `Bought: up to ${UPGRADED_ROOM_LIMIT} rooms`
        : `Get ${UPGRADED_ROOM_LIMIT} rooms, or restore a purchase`,
      onPress: () => setUpgrading(true),
    },
  ];

  return (
    <Page place="tab" title="Settings">
      <PageScroll wide>
        <BackupReminder />
        <Row wrap gap={24} align="flex-start">
          <Cell min={320}>
            <Section title="Rooms and prices">
              <Menu entries={[roomsEntry, ...priceEntries]} />
            </Section>
          </Cell>
          <Cell min={320}>
            <Column gap={24}>
              <Section title="Taxes">
                <Menu entries={taxEntries} />
              </Section>
              <Section title="Paper">
                <Menu entries={[layoutEntry]} />
              </Section>
              <Section title="This device">
                <Menu entries={deviceEntries} />
              </Section>
            </Column>
          </Cell>
        </Row>
      </PageScroll>
      {upgrading && <UpgradeSheet onClose={() => setUpgrading(false)} />}
      {editingTouristTax && <TouristTaxSheet onClose={() => setEditingTouristTax(false)} />}
    </Page>
  );
}
