import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { type BankLine, formatDate } from '@haulbook/data';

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
} from '@app/components';
import { useCan, useRead } from '@app/data';
import { useHasRoomForTable } from '@app/features/documents';
import { useAppNavigation } from '@app/navigation';
import { space } from '@app/theme';

import { useSettling } from '../hooks/useSettling';
import type { ListedLine } from '../hooks/useStatement';

import { LinePill, Standing } from './Standing';

export const LINE_COLUMNS: TableColumn[] = [
  { title: 'Date', width: 52 },
  { title: 'The bank says', share: 4 },
  { title: 'Amount', width: 104, align: 'right' },
  { title: 'Proposal', share: 5 },
  { title: '', width: 84, align: 'right' },
];

interface Props {
  line: ListedLine;
  showsAccount: boolean;
  /** Called before the user acts on it. */
  onTouch: (line: BankLine) => void;
}

function LineCells({ line: listed, showsAccount, onTouch }: Props) {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const isTable = useHasRoomForTable();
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
          formatDate(date, date),
          <View style={styles.words}>
            <Text variant="callout">{description}</Text>
            {details ? (
              <Text variant="caption" tone="muted">
                {details}
              </Text>
            ) : null}
          </View>,
          <View style={styles.amount}>
            <Text variant="callout">{money(amount)}</Text>
            <LinePill line={line} />
          </View>,
          <View style={styles.words}>
            <Standing line={line} />
          </View>,
          <View style={styles.buttons}>
            {action && <Button kind="plain" size="callout" {...action} />}
            <IconButton
              icon="chevron-right"
              label={open.accessibilityLabel ?? open.label}
              onPress={open.onPress}
            />
          </View>,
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

/** Once touched it never shrinks, though its words get shorter. */
export function LineRow({ onTouch, ...props }: Props) {
  const height = useRef(0);
  const [minHeight, setMinHeight] = useState<number>();
  return (
    <View
      style={{ minHeight }}
      onLayout={({ nativeEvent }) =>
        (height.current = nativeEvent.layout.height)
      }
    >
      <LineCells
        {...props}
        onTouch={line => {
          setMinHeight(height.current);
          onTouch(line);
        }}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // A bank's text may be one long word, which must wrap within its column.
  words: { alignSelf: 'stretch' },
  amount: { alignItems: 'flex-end', gap: 2 },
  // The arrow's target is wider than its drawing, and reaches into the row's margin.
  buttons: {
    flexDirection: 'row',
    alignItems: 'center',
    marginRight: -space.l,
  },
});
