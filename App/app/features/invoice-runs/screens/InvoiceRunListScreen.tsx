import { countOf } from '@haulbook/data';

import { dotted, ListScreen, Pill, Row, useFormat } from '@app/components';
import { useCan, useList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

export function InvoiceRunListScreen({
  navigation,
}: ScreenProps<'InvoiceRunList'>) {
  const format = useFormat();
  const { items, state, loadMore } = useList('listInvoiceRuns', { query: {} });
  const add = useCan('bill') && {
    label: 'New Run',
    onPress: () => navigation.navigate('InvoiceRunForm'),
  };
  return (
    <ListScreen
      title="Invoice runs"
      {...{ items, state }}
      actions={[add && { ...add, icon: 'plus' }]}
      keyOf={run => run.id}
      renderItem={({ id, upTo, createdAt, draftCount, issuedCount }) => (
        <Row
          title={`Up to ${format.date(upTo)}`}
          subtitle={dotted(
            `Started ${format.dateTime(createdAt)}`,
            issuedCount > 0 && `${countOf(issuedCount, 'invoice')} issued`,
          )}
          pill={
            draftCount > 0 && (
              <Pill tone="warning" label={countOf(draftCount, 'draft')} />
            )
          }
          onPress={() => navigation.push('InvoiceRun', { id })}
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'receipt-text-send',
        title: 'No runs yet',
        message:
          'A run drafts an invoice for every customer. You review them, issue them all, and share one ZIP.',
        action: add,
      }}
    />
  );
}
