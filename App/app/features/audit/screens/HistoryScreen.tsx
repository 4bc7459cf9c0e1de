import { Text } from '@app/components';
import { useList, useOrg } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { EntryList } from '../components/EntryList';
import { coverageOf } from '../coverage';

export function HistoryScreen({ route }: ScreenProps<'History'>) {
  const org = useOrg();
  const historyOf = route.params.recordId ?? org.id;
  const { items, page, state, loadMore } = useList('listAuditEntries', {
    query: { historyOf },
  });
  // A set of rates is recorded under its customer or the firm, and has a label of its own.
  const own = items?.find(
    ({ recordId, recordExists }) =>
      recordId === historyOf && (recordExists || !page?.historyKind),
  );
  return (
    <EntryList
      title="History"
      subtitle={own?.label}
      {...{ historyOf, items, state }}
      onEndReached={loadMore}
      empty={{
        icon: 'history',
        title: 'Nothing recorded yet',
        message:
          'A change shows here once the server has it, with who made it and when.',
      }}
    >
      {page && (
        <Text variant="caption" tone="muted">
          {coverageOf(page.historyKind)}
        </Text>
      )}
    </EntryList>
  );
}
