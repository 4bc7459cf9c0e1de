import type { ComponentProps } from 'react';

import type { AuditEntry } from '@haulbook/data';

import {
  ListScreen,
  Row,
  TableRow,
  Text,
  useFormat,
  useIsTable,
} from '@app/components';
import { useBranches } from '@app/features/branches';

import { describeAction } from '../actions';
import { describeChanges } from '../changes';
import { useOpenRecord } from '../records';

const COLUMNS = [
  { title: 'When', width: 92 },
  { title: 'Who', share: 0.8 },
  { title: 'What', share: 1.8 },
  { title: 'Changes', share: 1.7 },
] as const;

interface EntryProps {
  entry: AuditEntry;
  /** The record whose history this is, if it is one. */
  historyOf?: string;
}

function EntryRow({ entry, historyOf }: EntryProps) {
  const format = useFormat();
  const isTable = useIsTable();
  const { branchOf } = useBranches();
  const open = useOpenRecord();
  const isOwn = entry.recordId === historyOf;
  // A new record sets every field, which would bury the edits around it.
  const changes =
    !isOwn && entry.action.startsWith('create')
      ? entry.changes.filter(
          ({ field }) => field === 'amount' || field === 'total',
        )
      : entry.changes;
  const lines = describeChanges(changes, { ...format, branchOf }).join('\n');
  const details = lines !== '' && <Text variant="caption">{lines}</Text>;
  const [time, title] = [format.time(entry.at), describeAction(entry)];
  const onPress = !isOwn && (() => open(entry));
  return isTable ? (
    <TableRow
      cells={[
        <>
          <Text variant="callout">{format.dayOf(entry.at)}</Text>
          <Text variant="caption" tone="muted">
            {time}
          </Text>
        </>,
        entry.userName,
        title,
        details,
      ]}
      onPress={onPress}
    />
  ) : (
    <Row {...{ title, onPress }} subtitle={`${time} · ${entry.userName}`}>
      {details}
    </Row>
  );
}

type Props = Pick<EntryProps, 'historyOf'> &
  Omit<ComponentProps<typeof ListScreen<AuditEntry>>, 'keyOf' | 'renderItem'>;

export function EntryList({ historyOf, ...list }: Props) {
  const format = useFormat();
  const isTable = useIsTable();
  return (
    <ListScreen
      {...list}
      columns={isTable && COLUMNS}
      keyOf={entry => entry.id}
      sectionOf={isTable ? undefined : entry => format.dayOf(entry.at)}
      renderItem={entry => <EntryRow {...{ entry, historyOf }} />}
    />
  );
}
