import { useState } from 'react';

import type { PaymentFilters } from '@haulbook/data';

import {
  DateFilter,
  Filter,
  ListScreen,
  optionsOf,
  Row,
  Shortcuts,
  useFormat,
} from '@app/components';
import { useCan, useHasAny, useShareFile } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { PaymentRow, PendingRow } from '../components/PaymentRow';
import { usePaymentTable } from '../components/PaymentTable';
import { usePayments } from '../hooks/usePayments';

export type PaymentListParams = PaymentFilters & { title?: string };

const VIEW_LABELS = {
  received: 'Received',
  paid: 'Paid out',
  unallocated: 'Unallocated',
  flagged: 'Flagged',
  unreconciled: 'Not reconciled',
};

const VIEWS: Record<keyof typeof VIEW_LABELS, PaymentFilters> = {
  received: { direction: 'IN' },
  paid: { direction: 'OUT' },
  unallocated: { unallocated: true },
  flagged: { flagged: true },
  unreconciled: { reconciled: false },
};

/** With a title it is a screen of its own, already narrowed by its params. */
function PaymentList({ title, ...given }: PaymentListParams) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const shareCsv = useShareFile('exportPayments');
  const [q, setQ] = useState('');
  const [view, setView] = useState<keyof typeof VIEWS>();
  const [dates, setDates] = useState({ from: given.from, to: given.to });
  const query = { ...given, ...dates, ...(view && VIEWS[view]), q };
  const { items, state, loadMore } = usePayments(query);
  const table = usePaymentTable(
    items?.flatMap(item => ('input' in item ? [] : item)),
  );
  const { direction, partyId } = query;
  const isNarrowed = [
    given.direction,
    given.unallocated,
    given.reconciled,
    given.flagged,
  ].some(filter => filter !== undefined);
  const add = useCan('bill') && {
    label: 'New Payment',
    onPress: () => navigation.navigate('PaymentForm', { direction, partyId }),
  };
  const hasHolders = useHasAny('listCashHolders', !title);
  const hasHandovers = useHasAny('listCashHandovers', !title && !hasHolders);
  const hasAdjustments = useHasAny('listAdjustments', !title);
  const sectionOf = (item: NonNullable<typeof items>[number]) =>
    'input' in item ? 'Not sent' : format.day(item.date);

  return (
    <ListScreen
      {...{ title, items, state }}
      actions={[
        add && { ...add, icon: 'plus' },
        {
          label: 'Export as CSV',
          icon: 'export-variant',
          onPress: () => shareCsv({ query }, 'Payments'),
        },
      ]}
      search={{ placeholder: 'Party, reference or waybill', onSearch: setQ }}
      filtered={Boolean(view || dates.from || isNarrowed)}
      filters={
        <>
          <DateFilter
            value={dates}
            onChange={({ from, to }) => setDates({ from, to })}
          />
          {!isNarrowed && (
            <Filter
              label="Show"
              all="All payments"
              options={optionsOf(VIEW_LABELS)}
              value={view}
              onChange={setView}
            />
          )}
        </>
      }
      columns={table?.columns}
      keyOf={item => item.id}
      sectionOf={table ? undefined : sectionOf}
      renderItem={item =>
        'input' in item ? (
          <PendingRow item={item} />
        ) : (
          (table?.rowOf(item) ?? <PaymentRow payment={item} />)
        )
      }
      onEndReached={loadMore}
      empty={{
        icon: 'cash-multiple',
        title: 'No payments yet',
        message: 'Record money from customers and to vendors here.',
        action: add,
      }}
    >
      {!title && (
        <Shortcuts>
          <Row
            icon="file-document-outline"
            title="Vendor bills"
            onPress={() => navigation.push('BillList', {})}
          />
          {(hasHolders || hasHandovers) && (
            <Row
              icon="cash-multiple"
              title="Cash"
              onPress={() => navigation.push('Cash', {})}
            />
          )}
          {hasAdjustments && (
            <Row
              icon="plus-minus-variant"
              title="Adjustments"
              onPress={() => navigation.push('AdjustmentList', {})}
            />
          )}
        </Shortcuts>
      )}
    </ListScreen>
  );
}

export function PaymentsSection() {
  return <PaymentList />;
}

export function PaymentListScreen({ route }: ScreenProps<'PaymentList'>) {
  return <PaymentList title="Payments" {...route.params} />;
}
