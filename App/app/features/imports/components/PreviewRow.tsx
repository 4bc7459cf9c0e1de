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
} from '@app/components';
import { useHasRoomForTable } from '@app/features/documents';

import type { ImportChanges } from '../hooks/useImportChanges';
import { factsOf, KIND_WORDS, problemsOf, sameAs } from '../words';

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

/** A rate has more parts than a tablet has room for columns. */
export const useIsPreviewTable = ({ kind }: Import) =>
  useHasRoomForTable() && kind !== 'RATES';

/** A column's part of the width, where that isn't an equal share. */
const SIZES: Partial<Record<string, Pick<TableColumn, 'share' | 'width'>>> = {
  description: { share: 2.4 },
  consignee: { share: 1.3 },
  name: { share: 1.3 },
  customer: { share: 1.3 },
  phone: { width: 120 },
  reference: { share: 1.15 },
  destination: { share: 1.2 },
  weight: { share: 0.95 },
};

export function tableColumnsOf(
  file: Import,
  change: ImportChanges['change'],
): TableColumn[] {
  const { amount } = KIND_WORDS[file.kind];
  return [
    { title: 'Line', width: 40 },
    ...shownColumns(file).map(column => ({
      title: column.header,
      ...SIZES[column.field ?? ''],
      control: <ColumnMenu {...{ file, column, change }} />,
    })),
    ...(amount
      ? [
          {
            title: amount,
            width: file.kind === 'BOOKINGS' ? 88 : 104,
            align: 'right' as const,
          },
        ]
      : []),
    { title: '', width: 76 },
  ];
}

interface Props {
  file: Import;
  row: ImportRow;
  onPress: () => void;
}

export function PreviewRow({ file, row, onPress }: Props) {
  const { money } = useFormat();
  const { amount: hasAmount } = KIND_WORDS[file.kind];
  const { line, cells, record, isSaved } = row;
  const amount = row.amount ? money(row.amount) : '';
  const problems = problemsOf(file, row);
  const saved =
    record &&
    (isSaved ? file.kind === 'BOOKINGS' && record.label : sameAs(record));

  if (useIsPreviewTable(file)) {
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
  const [title, ...rest] = factsOf(file.kind, row);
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
