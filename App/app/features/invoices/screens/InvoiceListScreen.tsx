import { useState } from 'react';

import { INVOICE_STATUS_LABELS, type InvoiceFilters } from '@haulbook/data';

import {
  DateFilter,
  ListScreen,
  optionsOf,
  Row,
  Shortcuts,
} from '@app/components';
import { useCan, useHasAny, useShareFile } from '@app/data';
import { StatusFilter } from '@app/features/documents';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { CustomerFilter } from '../components/CustomerFilter';
import { InvoiceRow } from '../components/InvoiceRow';
import { useInvoiceTable } from '../components/InvoiceTable';
import { useInvoices } from '../hooks/useInvoices';

export type InvoiceListParams = InvoiceFilters & { title?: string };

function InvoiceList({ title, ...given }: InvoiceListParams) {
  const navigation = useAppNavigation();
  const canBill = useCan('bill');
  const shareCsv = useShareFile('exportInvoices');
  const [filters, setFilters] = useState<InvoiceFilters>(given);
  const [q, setQ] = useState('');
  const query = { ...filters, q };
  const { items, state, loadMore } = useInvoices(query);
  const table = useInvoiceTable(items);
  const narrow = (changes: InvoiceFilters) =>
    setFilters(current => ({ ...current, ...changes }));
  const { customerId } = filters;
  const hasLinks = !given.status && !given.overdue;
  const hasRuns = useHasAny('listInvoiceRuns', hasLinks && !given.customerId);
  const hasCreditNotes = useHasAny('listCreditNotes', hasLinks);
  const add = canBill && {
    label: 'New Invoice',
    onPress: () => navigation.navigate('InvoiceBuilder', { customerId }),
  };

  return (
    <ListScreen
      {...{ title, state, items }}
      actions={[add && { ...add, icon: 'plus' }]}
      menu={[
        canBill &&
          !given.customerId && {
            label: 'Invoice every customer',
            onPress: () => navigation.navigate('InvoiceRunForm'),
          },
        canBill && {
          label: 'Enter an opening invoice',
          onPress: () =>
            navigation.navigate('OpeningInvoiceForm', { customerId }),
        },
        canBill && {
          label: 'Import opening invoices',
          onPress: () =>
            navigation.navigate('ImportStart', { kind: 'OPENING_INVOICES' }),
        },
        {
          label: 'Export as CSV',
          onPress: () => shareCsv({ query }, 'Invoices'),
        },
      ]}
      search={{ placeholder: 'Number or customer', onSearch: setQ }}
      filtered={Object.values(filters).some(Boolean)}
      filters={
        <>
          {!given.customerId && (
            <CustomerFilter
              value={customerId}
              onChange={id => narrow({ customerId: id })}
            />
          )}
          <DateFilter
            value={filters}
            onChange={({ from, to }) => narrow({ from, to })}
          />
          <StatusFilter
            options={optionsOf(INVOICE_STATUS_LABELS)}
            value={filters}
            onChange={narrow}
          />
        </>
      }
      columns={table?.columns}
      keyOf={invoice => invoice.id}
      renderItem={invoice =>
        table?.rowOf(invoice) ?? <InvoiceRow invoice={invoice} />
      }
      onEndReached={loadMore}
      empty={{
        icon: 'receipt-text',
        title: 'No invoices yet',
        message: 'Booked and delivered shipments are invoiced here.',
        action: add,
      }}
    >
      {(hasRuns || hasCreditNotes) && (
        <Shortcuts>
          {hasRuns && (
            <Row
              icon="receipt-text-send"
              title="Invoice runs"
              onPress={() => navigation.push('InvoiceRunList')}
            />
          )}
          {hasCreditNotes && (
            <Row
              icon="receipt-text-minus"
              title="Credit notes"
              onPress={() => navigation.push('CreditNoteList', { customerId })}
            />
          )}
        </Shortcuts>
      )}
    </ListScreen>
  );
}

export function InvoicesSection() {
  return <InvoiceList />;
}

export function InvoiceListScreen({ route }: ScreenProps<'InvoiceList'>) {
  return <InvoiceList title="Invoices" {...route.params} />;
}
