import { useState } from 'react';

import {
  BILL_STATUS_LABELS,
  type BillStatus,
  isInRange,
  matchesDocument,
} from '@haulbook/data';

import {
  DateFilter,
  type DateRange,
  ListScreen,
  optionsOf,
  useFormat,
} from '@app/components';
import { useCan, useList } from '@app/data';
import {
  DocumentRow,
  hasStanding,
  latestCreatedFirst,
  StatusFilter,
} from '@app/features/documents';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

export function BillListScreen({ route, navigation }: ScreenProps<'BillList'>) {
  const { vendorId } = route.params ?? {};
  const { today } = useFormat();
  const vendor = useParty(vendorId);
  const [q, setQ] = useState('');
  const [dates, setDates] = useState<DateRange>({});
  const [standing, setStanding] = useState<{
    status?: BillStatus;
    overdue?: boolean;
  }>({});
  const filters = { ...dates, ...standing };
  const { items, state, loadMore } = useList(
    'listVendorBills',
    { query: { ...filters, vendorId, q } },
    {
      matches: bill =>
        hasStanding(bill, standing, today) &&
        isInRange(bill.date, dates) &&
        (!vendorId || bill.vendorId === vendorId) &&
        matchesDocument({ number: bill.billNo, partyName: bill.vendorName }, q),
      compare: latestCreatedFirst,
    },
  );
  const add = useCan('bill') && {
    label: 'New Bill',
    onPress: () => navigation.navigate('BillForm', { vendorId }),
  };

  return (
    <ListScreen
      title="Vendor Bills"
      subtitle={vendor?.name}
      {...{ items, state }}
      actions={[add && { ...add, icon: 'plus' }]}
      search={{ placeholder: 'Number or vendor', onSearch: setQ }}
      filtered={Object.values(filters).some(Boolean)}
      filters={
        <>
          <DateFilter value={dates} onChange={setDates} />
          <StatusFilter
            options={optionsOf(BILL_STATUS_LABELS)}
            value={standing}
            onChange={setStanding}
          />
        </>
      }
      keyOf={bill => bill.id}
      renderItem={bill => (
        <DocumentRow
          document={bill}
          number={bill.billNo}
          partyName={bill.vendorName}
          date={bill.date}
          total={bill.amount}
          onPress={() => navigation.push('BillDetail', { id: bill.id })}
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'file-document-outline',
        title: 'No bills yet',
        message: 'Enter what vendors charge you, and pay it from here.',
        action: add,
      }}
    />
  );
}
