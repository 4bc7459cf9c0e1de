import { StyleSheet, View } from 'react-native';

import {
  type Ageing,
  AGEING_BUCKETS,
  AGEING_LABELS,
  isPositive,
  subtractMoney,
} from '@haulbook/data';

import {
  type Action,
  AgeingBar,
  Button,
  Group,
  type Maybe,
  Text,
  useFormat,
} from '@app/components';
import { space, usePalette } from '@app/theme';

interface Props {
  label: string;
  ageing: Ageing;
  action: Maybe<Action>;
}

/** The total above a table, with its parts in a line so that the table keeps the height. */
export function BalanceStrip({ label, ageing, action }: Props) {
  const { money } = useFormat();
  const colors = usePalette();
  const parts = AGEING_BUCKETS.map(age => ({
    name: AGEING_LABELS[age],
    amount: ageing[age],
    color: colors.ageing[age],
  }));
  if (isPositive(ageing.unallocated)) {
    const amount = subtractMoney('0', ageing.unallocated);
    parts.push({ name: 'Less unallocated', amount, color: colors.text });
  }
  return (
    <Group padded>
      <View style={styles.line}>
        <View accessible>
          <Text variant="caption" tone="muted">
            {label}
          </Text>
          <Text variant="figure">{money(ageing.balance)}</Text>
        </View>
        {action && <Button kind="plain" {...action} />}
      </View>
      <View aria-hidden>
        <AgeingBar ageing={ageing} />
      </View>
      <View style={styles.line}>
        {parts.map(({ name, amount, color }) => (
          <View key={name} accessible>
            <Text variant="caption" tone="muted">
              <Text aria-hidden style={{ color }}>
                ●{' '}
              </Text>
              {name}
            </Text>
            <Text variant="callout">{money(amount)}</Text>
          </View>
        ))}
      </View>
    </Group>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.l,
    rowGap: space.s,
  },
});
