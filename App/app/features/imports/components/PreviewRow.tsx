import { uniqBy } from 'es-toolkit';

import type { Import, ImportRow } from '@haulbook/data';

import {
  dotted,
  Pill,
  Row,
  type TableColumn,
  TableRow,
  Text,
  useFormat,
  useIsTable,
} from '@app/components';

import type { ImportChanges } from '../hooks/useImportChanges';
import { KIND_WORDS, labelOfField, problemsOf, sameAs } from '../words';

import { ColumnMenu } from './ColumnMenu';

export function StatePill({ row: { state, isSaved } }: { row: ImportRow }) {
  if (isSaved) return <Pill label="Saved" tone="info" />;
  if (state === 'PROBLEM') return <Pill label="Problem" tone="danger" />;
  if (state === 'DUPLICATE') return <Pill label="Duplicate" />;
  return <Pill label="Ready" tone="success" />;
}

/** Those of the kind's main fields that this file has a column for, in the file's order. */
function shownColumns({ kind, columns }: Import) {
  const hasDestination = columns.some(({ field }) => field === 'destination');
  return uniqBy(columns, ({ field }) => field).filter(
    ({ field }) =>
      KIND_WORDS[kind].shown.includes(field ?? '') &&
      !(field === 'city' && hasDestination),
  );
}

const WIDE_FIELDS = ['description', 'consignee', 'name', 'customer', 'phone'];

export function tableColumnsOf(
  file: Import,
  change: ImportChanges['change'],
): TableColumn[] {
  const { amount } = KIND_WORDS[file.kind];
  return [
    { title: 'Line', width: 44 },
    ...shownColumns(file).map(column => ({
      title: column.header,
      share: WIDE_FIELDS.includes(column.field ?? '') ? 1.3 : 1,
      control: <ColumnMenu {...{ file, column, change }} />,
    })),
    ...(amount ? [{ title: amount, width: 104, align: 'right' as const }] : []),
    { title: '', width: 84 },
  ];
}

interface Props {
  file: Import;
  row: ImportRow;
  onPress: () => void;
}

export function PreviewRow({ file, row, onPress }: Props) {
  const { money } = useFormat();
  const { shown, amount: hasAmount } = KIND_WORDS[file.kind];
  const { line, cells, record, isSaved } = row;
  const amount = row.amount ? money(row.amount) : '';
  const problems = problemsOf(file, row);
  const saved =
    record &&
    (isSaved ? file.kind === 'BOOKINGS' && record.label : sameAs(record));

  if (useIsTable()) {
    return (
      <TableRow
        onPress={onPress}
        cells={[
          String(line),
          ...shownColumns(file).map(({ field }) => {
            const cell = cells[field ?? ''];
            return (
              <Text
                variant="callout"
                tone={cell?.problem ? 'danger' : 'text'}
                numberOfLines={3}
              >
                {cell?.shown}
              </Text>
            );
          }),
          ...(hasAmount ? [amount] : []),
          <StatePill row={row} />,
        ]}
        note={problems ?? (saved || undefined)}
        noteTone={problems ? 'danger' : 'muted'}
      />
    );
  }
  const [title, ...rest] = shown.flatMap(name => {
    const text = cells[name]?.shown;
    if (!text) return [];
    return file.kind === 'RATES' && /\d/.test(text)
      ? `${labelOfField(file, name)} ${text}`
      : text;
  });
  return (
    <Row
      title={title ?? `Line ${line}`}
      subtitle={dotted(`Line ${line}`, ...new Set(rest), saved)}
      value={amount}
      pill={<StatePill row={row} />}
      error={problems}
      onPress={onPress}
    />
  );
}
