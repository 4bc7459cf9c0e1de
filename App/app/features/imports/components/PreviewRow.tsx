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

import { KIND_WORDS, labelOfField, problemsOf } from '../words';

import { ColumnMenu } from './ColumnMenu';

export function StatePill({ row: { state, record } }: { row: ImportRow }) {
  if (state === 'PROBLEM') return <Pill label="Problem" tone="danger" />;
  if (state === 'DUPLICATE') return <Pill label="Duplicate" />;
  return (
    <Pill
      label={record ? 'Saved' : 'Ready'}
      tone={record ? 'info' : 'success'}
    />
  );
}

/** Those of the kind's main fields that this file has a column for, in the file's order. */
const shownColumns = ({ kind, columns }: Import) =>
  columns.filter(
    (column, index) =>
      KIND_WORDS[kind].shown.includes(column.field ?? '') &&
      columns.findIndex(other => other.field === column.field) === index,
  );

const WIDE_FIELDS = ['description', 'consignee', 'name', 'customer', 'phone'];

export function tableColumnsOf(file: Import): TableColumn[] {
  const { amount } = KIND_WORDS[file.kind];
  return [
    { title: 'Line', width: 44 },
    ...shownColumns(file).map(column => ({
      title: column.header,
      share: WIDE_FIELDS.includes(column.field ?? '') ? 1.5 : 1,
      control: <ColumnMenu {...{ file, column }} />,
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
  const { line, cells, record, state } = row;
  const amount = row.amount ? money(row.amount) : '';
  const problems = problemsOf(file, row);
  const saved =
    record &&
    (state === 'DUPLICATE'
      ? `Same as ${record.label}`
      : file.kind === 'BOOKINGS' && record.label);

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
