import { countOf, type ImportKind } from '@haulbook/data';

import { dotted, Group, Pill, Row, useFormat } from '@app/components';
import { useList } from '@app/data';

import { countRecords, nameOfFile } from '../words';

/** So that a preview, or an import's labels, can be found again. */
export function RecentImports({
  kind,
  onOpen,
}: {
  kind: ImportKind;
  onOpen: (id: string) => void;
}) {
  const format = useFormat();
  const { items, hasMore, loadMore } = useList('listImports', {
    query: { kind, limit: 8 },
  });
  if (!items?.length) return null;
  return (
    <Group title="Recent">
      {items.map(file => (
        <Row
          key={file.id}
          title={nameOfFile(file)}
          subtitle={dotted(
            format.dateTime(file.createdAt),
            file.savedCount > 0 && countRecords(kind, file.savedCount),
            file.counts.problem > 0 && countOf(file.counts.problem, 'problem'),
          )}
          pill={
            file.status === 'WORKING' ? (
              <Pill label="Saving" tone="info" />
            ) : (
              file.recordCount > file.progress.done && (
                <Pill label="Not saved" tone="warning" />
              )
            )
          }
          onPress={() => onOpen(file.id)}
        />
      ))}
      {hasMore && <Row tone="accent" title="Show more" onPress={loadMore} />}
    </Group>
  );
}
