import { useState } from 'react';

import { countOf, startOfMonth } from '@haulbook/data';

import {
  Banner,
  Footer,
  Group,
  ListScreen,
  Row,
  Screen,
  useFormat,
  useIsTable,
} from '@app/components';
import { useList, useRead } from '@app/data';
import { useShareStatements } from '@app/features/outstanding';
import type { ScreenProps } from '@app/navigation';

import { LeftOutGroup } from '../components/LeftOutGroup';
import { RUN_COLUMNS, RunInvoiceRow } from '../components/RunInvoiceRow';
import { RunProgress } from '../components/RunProgress';
import { useRunActions } from '../hooks/useRunActions';
import { scopeOf } from '../words';

const TITLE = 'Invoice run';
const SEARCH_FROM = 15;

export function InvoiceRunScreen({ route }: ScreenProps<'InvoiceRun'>) {
  const { id } = route.params;
  const format = useFormat();
  const isTable = useIsTable();
  const [q, setQ] = useState('');
  const [wantsHeldBack, setWantsHeldBack] = useState(false);
  const { data: run, state } = useRead('getInvoiceRun', { id });
  const onlyHeldBack = wantsHeldBack && Boolean(run?.heldBackCount);
  const invoices = useList('listRunInvoices', {
    id,
    query: { q, heldBack: onlyHeldBack || undefined },
  });
  const { main, mendDate, menu } = useRunActions(run);
  const shareStatements = useShareStatements();
  if (!run) return <Screen title={TITLE} state={state} />;
  const { status, invoiceCount, heldBackCount, upTo, issueDate } = run;
  const isWorking = status === 'WORKING';
  const isDrafting = isWorking && run.step === 'DRAFTING';

  return (
    <ListScreen
      title={TITLE}
      subtitle={scopeOf(run, format)}
      state={state.error ? state : invoices.state}
      menu={menu}
      search={
        q || (invoiceCount >= SEARCH_FROM && !isDrafting)
          ? { placeholder: 'Customer', onSearch: setQ }
          : undefined
      }
      items={invoices.items}
      listTitle={
        onlyHeldBack
          ? 'Held back'
          : countOf(invoiceCount, run.issuedCount > 0 ? 'invoice' : 'draft')
      }
      listNote={
        run.draftCount > 0 &&
        'Open a draft to edit it, or to delete it from the run.'
      }
      columns={isTable && RUN_COLUMNS}
      keyOf={invoice => invoice.id}
      renderItem={invoice => (
        <RunInvoiceRow invoice={invoice} inTable={isTable} />
      )}
      onEndReached={invoices.loadMore}
      empty={
        isDrafting
          ? {
              icon: 'receipt-text-clock',
              title: 'Drafts show here as they are made',
            }
          : {
              icon: 'check-all',
              title: 'No drafts',
              message:
                'Nothing up to that day was ready to invoice, or its drafts were deleted.',
            }
      }
      footer={
        <Footer
          label={`Dated ${format.shortDate(issueDate)}`}
          value={format.money(run.total)}
          action={main}
        />
      }
    >
      <RunProgress run={run} />
      {mendDate && (
        <Banner tone="warning" action={mendDate}>
          {`${format.date(issueDate)} is now in a reconciled period.`}
        </Banner>
      )}
      {heldBackCount > 0 && !isWorking && (
        <Banner
          tone="warning"
          title={`${countOf(heldBackCount, 'draft')} held back.`}
          action={{
            label: onlyHeldBack ? 'Show all' : 'Show',
            onPress: () => setWantsHeldBack(!onlyHeldBack),
          }}
        >
          Check why, then issue again.
        </Banner>
      )}
      {status === 'ISSUED' && (
        <Group>
          <Row
            icon="book-open-outline"
            title="Share statements"
            subtitle={`Everyone who owed on ${format.shortDate(issueDate)}, in one ZIP`}
            onPress={() =>
              shareStatements({
                from: startOfMonth(upTo < issueDate ? upTo : issueDate),
                to: issueDate,
              })
            }
          />
        </Group>
      )}
      {!isDrafting && <LeftOutGroup id={id} />}
    </ListScreen>
  );
}
