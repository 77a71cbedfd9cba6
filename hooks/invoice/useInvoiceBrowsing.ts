import { useLocalSearchParams, useNavigation } from 'expo-router';
import { useEffect, useState } from 'react';

import { useHistoryRead, useHouse } from '@/hooks/data/useDesk';
import type { Id } from '@/interfaces';
import {
  type Billable,
  findBillable,
  type InvoiceFilter,
  invoiceList,
  type InvoiceList,
} from '@/rules/invoice/list';

export interface InvoiceBrowsing extends InvoiceList {
  filter: InvoiceFilter;
  typed: string;
  selected: Billable | undefined;
  /** Counts the invoices that other screens have asked for. */
  requests: number;
  /** Whether the history, which is still being read, may add to this filter. */
  isPartial(filter: InvoiceFilter): boolean;
  setFilter(filter: InvoiceFilter): void;
  setTyped(typed: string): void;
  select(id: Id | null): void;
}

type Place = { filter: InvoiceFilter; typed: string; selectedId: Id | null };

const UNSETTLED_FILTERS: InvoiceFilter[] = ['notInvoiced', 'draft', 'open'];

const START: Place = { filter: 'all', typed: '', selectedId: null };

/** The filter, search and selection of the Invoices screen. A split view always has a row selected. */
export function useInvoiceBrowsing(split: boolean): InvoiceBrowsing {
  const house = useHouse();
  const historyRead = useHistoryRead();
  const navigation = useNavigation<{ setParams(params: { invoiceId: undefined }): void }>();
  const { invoiceId } = useLocalSearchParams<{ invoiceId?: Id }>();
  const [{ filter, typed, selectedId }, setPlace] = useState(START);
  const [requests, setRequests] = useState(0);
  const [followedId, setFollowedId] = useState<Id>();

  // The parameter is a request. It is spent once followed, so that the same invoice can be asked for again.
  useEffect(() => {
    if (invoiceId) navigation.setParams({ invoiceId: undefined });
  }, [invoiceId, navigation]);

  const { rows, counts } = invoiceList(house, filter, typed);
  const selected = selectedId === null ? undefined : findBillable(house, selectedId);
  if (invoiceId !== followedId) {
    setFollowedId(invoiceId);
    if (invoiceId) {
      setPlace({ ...START, selectedId: invoiceId });
      setRequests(requests + 1);
    }
  } else if (split && (historyRead || selectedId === null) && !selected && rows.length > 0) {
    // Pinned by id: an invoice stays in view when its main action takes it out of the filter.
    setPlace({ filter, typed, selectedId: rows[0].id });
  }

  return {
    rows,
    counts,
    filter,
    typed,
    selected,
    requests,
    isPartial: (each) => !historyRead && (typed.trim() !== '' || !UNSETTLED_FILTERS.includes(each)),
    setFilter: (next) => setPlace({ filter: next, typed, selectedId: null }),
    setTyped: (next) => setPlace({ filter, typed: next, selectedId: null }),
    select: (id) => setPlace((place) => ({ ...place, selectedId: id })),
  };
}
