import { type ReactNode, useEffect, useRef, useState } from 'react';
import { FlatList, useWindowDimensions, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button } from '@/components/button';
import { ChipGroup } from '@/components/chip';
import { EmptyState } from '@/components/emptyState';
import { StillReading } from '@/components/spinner/StillReading';
import { desk } from '@/hooks/desk';
import type { InvoiceBrowsing } from '@/hooks/invoice/useInvoiceBrowsing';
import { type Billable, INVOICE_FILTERS } from '@/rules/invoice/list';
import { fontScaleLimits } from '@/theme/textStyles';
import { formatNumber } from '@/utils/money';

import { BillableCard } from './BillableCard';
import { STAGE_LOOKS } from './stageLooks';

/** A card's padding with the gap under it, and its three lines of text. */
const ROW_FRAME = 40;
const ROW_TEXT = 60;
/** What the band, the filters and the tab bar take of the window. */
const ABOVE_AND_BELOW = { least: 200, most: 320 };
const ROWS_ABOVE_SELECTED = 2;

function Cards({ rows, selected, select }: Pick<InvoiceBrowsing, 'rows' | 'selected' | 'select'>): ReactNode {
  const { fontScale, height: windowHeight } = useWindowDimensions();
  const height = Math.ceil(ROW_FRAME + ROW_TEXT * Math.min(fontScale, fontScaleLimits.text));
  const list = useRef<FlatList<Billable>>(null);
  const place = selected ? rows.indexOf(selected) : -1;
  const screenful = Math.max(1, Math.ceil((windowHeight - ABOVE_AND_BELOW.least) / height));
  const surelyInView = Math.max(1, Math.floor((windowHeight - ABOVE_AND_BELOW.most) / height));
  const above = Math.min(ROWS_ABOVE_SELECTED, surelyInView - 1);
  // A browser's list draws no other rows while it has a start and stands at its top, so the start is dropped there.
  const [firstShown, setFirstShown] = useState(
    place < surelyInView ? 0 : Math.min(place - above, rows.length - surelyInView),
  );
  const view = useRef({ top: firstShown * height, height: screenful * height });

  // A stay moves down the list when it gets its invoice.
  useEffect(() => {
    const offset = place * height - view.current.top;
    const outOfView = offset <= -height || offset >= view.current.height;
    if (place >= 0 && outOfView) {
      list.current?.scrollToOffset({
        offset: Math.max(0, place - ROWS_ABOVE_SELECTED) * height,
        animated: false,
      });
    }
  }, [place, height]);

  return (
    <FlatList
      ref={list}
      testID="invoice-list"
      data={rows}
      keyExtractor={(row) => row.id}
      getItemLayout={(_, index) => ({ length: height, offset: height * index, index })}
      initialScrollIndex={firstShown}
      initialNumToRender={screenful}
      windowSize={3}
      maxToRenderPerBatch={4}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      onLayout={({ nativeEvent }) => {
        // A list that is hidden behind its invoice on a phone measures nothing.
        view.current.height = nativeEvent.layout.height || view.current.height;
        if (nativeEvent.layout.height >= rows.length * height) setFirstShown(0);
      }}
      onScroll={({ nativeEvent }) => {
        view.current.top = nativeEvent.contentOffset.y;
        if (view.current.top <= 0) setFirstShown(0);
      }}
      renderItem={({ item }) => (
        <View style={styles.row(height)}>
          <BillableCard row={item} selected={item.id === selected?.id} onSelect={select} />
        </View>
      )}
    />
  );
}

export function BillableList({
  rows,
  counts,
  filter,
  typed,
  selected,
  requests,
  isPartial,
  setFilter,
  select,
}: InvoiceBrowsing): ReactNode {
  const choices = INVOICE_FILTERS.map((value) => ({
    value,
    label: value === 'all' ? 'All' : STAGE_LOOKS[value].label,
    count: formatNumber(counts[value], desk.region.locale) + (isPartial(value) ? '+' : ''),
  }));
  return (
    <>
      <View style={styles.filters}>
        <ChipGroup label="Filter" value={filter} choices={choices} onChange={setFilter} />
      </View>
      {rows.length > 0 ? (
        // Another filter starts at its top, and an invoice that was asked for at its row.
        <Cards key={`${filter} ${requests}`} rows={rows} selected={selected} select={select} />
      ) : isPartial(filter) ? null : (
        <EmptyState
          icon={typed === '' ? 'funnel' : 'search'}
          title="No bookings match this filter."
          text={
            typed === ''
              ? 'A stay is listed here from check-in.'
              : 'Try a guest, a company, or a whole invoice or booking number.'
          }
        >
          {counts.all > 0 && <Button small look="tinted" label="Show all" onPress={() => setFilter('all')} />}
        </EmptyState>
      )}
      {isPartial(filter) && (
        <View style={styles.reading}>
          <StillReading what="earlier invoices" />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  filters: { padding: 16, paddingTop: 20, paddingBottom: 12 },
  // Clear of the raised button in the tab bar.
  reading: { paddingHorizontal: 16, paddingTop: 8, paddingBottom: 20 },
  row: (height: number) => ({ height, paddingHorizontal: 16 }),
});
