import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { EmptyState } from '@/components/emptyState';
import { Page } from '@/components/page';
import { BillableList } from '@/components/ui/invoices/BillableList';
import { InvoicePane } from '@/components/ui/invoices/InvoicePane';
import { InvoiceSearch } from '@/components/ui/invoices/InvoiceSearch';
import { useInvoiceBrowsing } from '@/hooks/invoice/useInvoiceBrowsing';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { useLayoutClass } from '@/hooks/useLayoutClass';

export function InvoicesScreen(): ReactNode {
  const split = useLayoutClass() !== 'phone';
  const browsing = useInvoiceBrowsing(split);
  const { selected, select } = browsing;
  const backToList = !split && selected ? () => select(null) : undefined;
  useHardwareBack(backToList);
  return (
    <Page
      place="tab"
      title="Invoices"
      onBack={backToList}
      actions={!backToList && <InvoiceSearch value={browsing.typed} onChange={browsing.setTyped} />}
    >
      <View style={styles.panes}>
        {/* Hidden rather than removed on a phone, so that the list keeps its place. */}
        <View style={styles.list(split, backToList !== undefined)}>
          <BillableList {...browsing} />
        </View>
        {selected ? (
          <InvoicePane row={selected} onSelect={select} />
        ) : (
          split && (
            <View style={styles.nothing}>
              <EmptyState
                icon="receipt"
                tone="grey"
                title="No invoice selected"
                text="To bill a stay before check-in, open its booking and tap Create invoice."
              />
            </View>
          )
        )}
      </View>
    </Page>
  );
}

const styles = StyleSheet.create((theme) => ({
  panes: { flex: 1, flexDirection: 'row' },
  list: (split: boolean, hidden: boolean) => ({
    display: hidden ? 'none' : 'flex',
    width: split ? '44%' : '100%',
    maxWidth: split ? 360 : undefined,
    borderRightWidth: split ? 1 : 0,
    borderRightColor: theme.colors.hairline,
  }),
  nothing: { flex: 1, backgroundColor: theme.colors.ground },
}));
