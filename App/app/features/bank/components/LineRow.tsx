import { View } from 'react-native';

import type { BankLine } from '@haulbook/data';

import {
  type Action,
  Button,
  dotted,
  IconButton,
  Row,
  type TableColumn,
  TableRow,
  Text,
  useFormat,
  useIsTable,
} from '@app/components';
import { useCan, useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { useSettling } from '../hooks/useSettling';
import type { ListedLine } from '../hooks/useStatement';

import { LinePill, Standing } from './Standing';

export const LINE_COLUMNS: TableColumn[] = [
  { title: 'Date', width: 64 },
  { title: 'The bank says', share: 4 },
  { title: 'Amount', width: 112, align: 'right' },
  { title: 'Proposal', share: 5 },
  { title: '', width: 76 },
  { title: '', width: 60, align: 'right' },
  { title: '', width: 32, align: 'right' },
];

interface Props {
  line: ListedLine;
  showsAccount: boolean;
  /** Called before the user acts on it. */
  onTouch: (line: BankLine) => void;
}

export function LineRow({ line: listed, showsAccount, onTouch }: Props) {
  const navigation = useAppNavigation();
  const { money, shortDate } = useFormat();
  const isTable = useIsTable();
  const canBill = useCan('bill');
  const { accept, undo } = useSettling();
  const { data } = useRead('getBankLine', listed.isGone && { id: listed.id });
  const line = (listed.isGone && data) || listed;
  const { id, date, amount, description, reference, account } = line;

  const named = (label: string, act: () => unknown): Action => ({
    label,
    accessibilityLabel: `${label}: ${description}, ${money(amount)}`,
    onPress() {
      onTouch(line);
      return act();
    },
  });
  const show = () => navigation.push('BankLine', { id });
  const open = named('Open', show);
  const action =
    canBill &&
    (line.state !== 'OPEN'
      ? named('Undo', () => undo(line))
      : line.proposal?.sure
        ? named('Accept', () => accept(line))
        : named('Choose', show));
  const details = dotted(
    !description.includes(reference) && reference,
    showsAccount && account,
  );

  if (isTable) {
    return (
      <TableRow
        cells={[
          shortDate(date),
          <>
            <Text variant="callout">{description}</Text>
            {details ? (
              <Text variant="caption" tone="muted">
                {details}
              </Text>
            ) : null}
          </>,
          money(amount),
          <Standing line={line} />,
          <LinePill line={line} />,
          action && <Button kind="plain" size="callout" {...action} />,
          <IconButton
            icon="chevron-right"
            label={open.accessibilityLabel ?? open.label}
            onPress={open.onPress}
          />,
        ]}
      />
    );
  }
  return (
    <Row
      title={money(amount)}
      subtitle={dotted(description, details)}
      pill={<LinePill line={line} />}
      onPress={open.onPress}
      actions={[action]}
    >
      <View>
        <Standing line={line} />
      </View>
    </Row>
  );
}
