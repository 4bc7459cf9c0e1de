import { useState } from 'react';

import {
  CREDIT_NOTE_STATUS_LABELS,
  type CreditNoteFilters,
  isInRange,
  matchesCreditNote,
} from '@haulbook/data';

import {
  DateFilter,
  dotted,
  Filter,
  ListScreen,
  optionsOf,
  Row,
  useFormat,
} from '@app/components';
import { useList, useShareFile } from '@app/data';
import { latestCreatedFirst, useLineBreak } from '@app/features/documents';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { CreditNotePill } from '../components/CreditNotePill';

export function CreditNoteListScreen({
  route,
  navigation,
}: ScreenProps<'CreditNoteList'>) {
  const { money, shortDate } = useFormat();
  const lineBreak = useLineBreak();
  const shareCsv = useShareFile('exportCreditNotes');
  const [filters, setFilters] = useState<CreditNoteFilters>(route.params ?? {});
  const [q, setQ] = useState('');
  const { status, customerId, invoiceId, from, to } = filters;
  const customer = useParty(customerId);
  const query = { status, customerId, invoiceId, from, to, q };
  const { items, state, loadMore } = useList(
    'listCreditNotes',
    { query },
    {
      matches: note =>
        (!status || note.status === status) &&
        (!customerId || note.customerId === customerId) &&
        (!invoiceId || note.invoiceId === invoiceId) &&
        isInRange(note.date, filters) &&
        matchesCreditNote(note, q),
      compare: latestCreatedFirst,
    },
  );

  return (
    <ListScreen
      title="Credit Notes"
      subtitle={customer?.name}
      {...{ items, state }}
      actions={[
        {
          label: 'Export as CSV',
          icon: 'export-variant',
          onPress: () => shareCsv({ query }, 'Credit notes'),
        },
      ]}
      search={{ placeholder: 'Number, waybill or customer', onSearch: setQ }}
      filtered={Boolean(status || from || to)}
      filters={
        <>
          <DateFilter
            value={filters}
            onChange={range =>
              setFilters({ ...filters, from: range.from, to: range.to })
            }
          />
          <Filter
            label="Status"
            all="All statuses"
            options={optionsOf(CREDIT_NOTE_STATUS_LABELS)}
            value={status}
            onChange={chosen => setFilters({ ...filters, status: chosen })}
          />
        </>
      }
      keyOf={note => note.id}
      renderItem={note => (
        <Row
          mono
          title={note.number}
          subtitle={[
            note.customerName,
            dotted(shortDate(note.date), note.invoiceNumber),
            note.status === 'OPEN' && `${money(note.unallocated)}\u00a0left`,
          ]
            .filter(Boolean)
            .join(lineBreak)}
          value={money(note.total)}
          pill={<CreditNotePill status={note.status} />}
          dimmed={note.status === 'VOID'}
          onPress={() => navigation.push('CreditNoteDetail', { id: note.id })}
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'receipt-text-minus',
        title: 'No credit notes yet',
        message: 'To make one, open an issued invoice and press Correct…',
      }}
    />
  );
}
