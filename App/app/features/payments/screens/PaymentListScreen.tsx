import { useState } from 'react';

import type { PaymentFilters } from '@haulbook/data';

import {
  DateFilter,
  Filter,
  Group,
  ListScreen,
  optionsOf,
  Row,
  useFormat,
  useIsTable,
} from '@app/components';
import { useCan, useShareFile } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { PaymentRow, PendingRow } from '../components/PaymentRow';
import { PAYMENT_COLUMNS, PaymentTableRow } from '../components/PaymentTable';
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
  const isTable = useIsTable();
  const SavedRow = isTable ? PaymentTableRow : PaymentRow;
  const shareCsv = useShareFile('exportPayments');
  const [q, setQ] = useState('');
  const [view, setView] = useState<keyof typeof VIEWS>();
  const [dates, setDates] = useState({ from: given.from, to: given.to });
  const query = { ...given, ...dates, ...(view && VIEWS[view]), q };
  const { items, state, loadMore } = usePayments(query);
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
      columns={isTable && PAYMENT_COLUMNS}
      keyOf={item => item.id}
      sectionOf={item => ('input' in item ? 'Not sent' : format.day(item.date))}
      renderItem={item =>
        'input' in item ? (
          <PendingRow item={item} />
        ) : (
          <SavedRow payment={item} />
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
        <Group>
          <Row
            icon="file-document-outline"
            title="Vendor bills"
            onPress={() => navigation.push('BillList', {})}
          />
          <Row
            icon="cash-multiple"
            title="Cash"
            onPress={() => navigation.push('Cash', {})}
          />
          <Row
            icon="plus-minus-variant"
            title="Adjustments"
            onPress={() => navigation.push('AdjustmentList', {})}
          />
        </Group>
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
