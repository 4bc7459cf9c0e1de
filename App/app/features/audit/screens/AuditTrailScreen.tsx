import { ListScreen, Row, Text, useFormat } from '@app/components';
import { useList } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { describeAction, describeChanges } from '../words';

export const AuditTrailScreen = () => <Entries />;

export function Entries({ recordId }: { recordId?: string }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { items, state, loadMore } = useList('listAuditEntries', {
    query: { recordId },
  });
  return (
    <ListScreen
      title={recordId ? 'History' : 'Audit trail'}
      subtitle={
        recordId
          ? items?.[0]?.label
          : 'Open an entry for that record’s whole history.'
      }
      state={state}
      items={items}
      keyOf={entry => entry.id}
      sectionOf={entry => format.dayOf(entry.at)}
      renderItem={entry => {
        // A new record sets every field, which would bury the edits in the whole trail.
        const isBrief = !recordId && entry.action.startsWith('create');
        const changes = isBrief ? [] : describeChanges(entry.changes, format);
        return (
          <Row
            title={describeAction(entry)}
            subtitle={`${format.time(entry.at)} · ${entry.userName}`}
            onPress={
              !recordId &&
              (() => navigation.push('History', { recordId: entry.recordId }))
            }
          >
            {changes.length > 0 && (
              <Text variant="caption">{changes.join('\n')}</Text>
            )}
          </Row>
        );
      }}
      onEndReached={loadMore}
      empty={{
        icon: 'history',
        title: 'Nothing recorded yet',
        message: 'Each change shows here, with who made it and when.',
      }}
    />
  );
}
