import { useState } from 'react';
import { sortBy } from 'es-toolkit';

import { RECORD_KIND_LABELS, type RecordKind } from '@haulbook/data';

import { DateFilter, type DateRange, Filter, optionsOf } from '@app/components';
import { useList, useWholeList } from '@app/data';

import { EntryList } from '../components/EntryList';

/** Those who have left come last. */
function usePeople() {
  const { items = [] } = useWholeList('listMembers', {});
  return sortBy(items, [({ active }) => !active, 'name']).map(
    ({ userId, name, active }) => ({
      value: userId,
      label: active ? name : `${name} (former)`,
    }),
  );
}

export function AuditTrailScreen() {
  const people = usePeople();
  const [q, setQ] = useState('');
  const [userId, setUserId] = useState<string>();
  const [kind, setKind] = useState<RecordKind>();
  const [dates, setDates] = useState<DateRange>({});
  const { items, state, loadMore } = useList('listAuditEntries', {
    query: { q, userId, kind, ...dates },
  });
  return (
    <EntryList
      title="Audit trail"
      {...{ items, state }}
      search={{ placeholder: 'Full record number, or name', onSearch: setQ }}
      filters={
        <>
          {people.length > 0 && (
            <Filter
              label="Person"
              all="Anyone"
              options={people}
              value={userId}
              onChange={setUserId}
            />
          )}
          <Filter
            label="Kind of record"
            all="All records"
            options={optionsOf(RECORD_KIND_LABELS)}
            value={kind}
            onChange={setKind}
          />
          <DateFilter value={dates} onChange={setDates} />
        </>
      }
      filtered={Boolean(userId ?? kind ?? dates.from)}
      onEndReached={loadMore}
      empty={{
        icon: 'history',
        title: 'Nothing recorded yet',
        message: 'Each change shows here, with who made it and when.',
      }}
    />
  );
}
