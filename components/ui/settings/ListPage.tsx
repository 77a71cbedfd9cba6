import { router, useLocalSearchParams } from 'expo-router';
import { type ComponentProps, type ComponentType, type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ListCard } from '@/components/card';
import type { RowSheetProps } from '@/components/forms/FormSheet';
import { Column } from '@/components/layout';
import { Page, PageScroll } from '@/components/page';
import { Text } from '@/components/text';
import { desk } from '@/hooks/desk';
import { goBack } from '@/hooks/navigation';
import { askAndDelete } from '@/hooks/settings/questions';
import type { Id } from '@/interfaces';
import type { SettingsList } from '@/rules/settings/deletion';

type ListPageProps = {
  title: string;
  /** A line above the rows, if there are any. */
  intro: string;
  list: SettingsList;
  rows: (Omit<ComponentProps<typeof ListCard>, 'onPress'> & { id: Id })[];
  /** Edits a row, or makes a new one. */
  RowSheet: ComponentType<RowSheetProps>;
  addLabel: string;
  canAdd?: boolean;
  /** Takes the place of "Add" as the page's main button. */
  mainButton?: ReactNode;
  /** Above the rows: a remark, or the empty state. */
  children?: ReactNode;
  below?: ReactNode;
};

/** One list of the settings: tap a row to edit or delete it, or add one. `?add=1` starts with adding. */
export function ListPage({
  title,
  intro,
  list,
  rows,
  RowSheet,
  addLabel,
  canAdd = true,
  mainButton,
  children,
  below,
}: ListPageProps): ReactNode {
  const { add } = useLocalSearchParams<{ add?: string }>();
  const [openId, setOpenId] = useState(() => (add && canAdd ? desk.newId() : null));
  function closeSheet(): void {
    setOpenId(null);
    // Or a reload would open it again.
    if (add) router.setParams({ add: undefined });
  }
  return (
    <Page
      title={title}
      onBack={goBack}
      footer={
        <>
          <Button
            label={addLabel}
            icon="add"
            look={mainButton ? 'tinted' : 'solid'}
            grow
            disabled={!canAdd}
            onPress={() => setOpenId(desk.newId())}
          />
          {mainButton}
        </>
      }
    >
      <PageScroll>
        {children}
        {rows.length > 0 && (
          <Text kind="detail" color="muted">
            {intro}
          </Text>
        )}
        <Column gap={8}>
          {rows.map(({ id, ...card }) => (
            <ListCard key={id} {...card} onPress={() => setOpenId(id)} />
          ))}
        </Column>
        {below}
      </PageScroll>
      {openId && (
        <RowSheet
          key={openId}
          id={openId}
          onDelete={rows.some(({ id }) => id === openId) ? () => askAndDelete(list, openId) : undefined}
          onClose={closeSheet}
        />
      )}
    </Page>
  );
}
