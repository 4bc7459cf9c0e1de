import { StyleSheet, View } from 'react-native';
import { isEqual, range } from 'es-toolkit';

import { calendarPeriod, periodLabel } from '@haulbook/data';

import { dialogs, MenuButton, useFormat } from '@app/components';
import { space } from '@app/theme';

import type { ChosenPeriod } from '../hooks/usePeriod';

const UNITS = [
  ['month', 1],
  ['quarter', 3],
  ['year', 12],
] as const;

const EARLIER_MONTHS = range(2, 24);

export function PeriodMenu({ period, setPeriod }: ChosenPeriod) {
  const { today } = useFormat();
  const choice = (months: 1 | 3 | 12, back: number, label?: string) => {
    const days = calendarPeriod(today, months, back);
    return {
      label: label ?? periodLabel(days),
      selected: isEqual(days, period),
      onPress: () => setPeriod(days),
    };
  };

  async function chooseDates() {
    const from = await dialogs.date({
      title: 'First day',
      value: period.from,
      confirmLabel: 'Next',
    });
    if (!from) return;
    const value = period.to < from ? from : period.to;
    const to = await dialogs.date({ title: 'Last day', value, min: from });
    if (to) setPeriod({ from, to });
  }

  const chooseMonth = () =>
    dialogs.menu({
      title: 'Month',
      items: EARLIER_MONTHS.map(back => choice(1, back)),
    });

  return (
    <View style={styles.underTitle}>
      <MenuButton
        label="Period"
        text={periodLabel(period)}
        items={[
          ...UNITS.flatMap(([unit, months]) => [
            choice(months, 0, `This ${unit}`),
            choice(months, 1, `Last ${unit}`),
          ]),
          { label: 'Another month…', onPress: chooseMonth },
          { label: 'Choose dates…', onPress: chooseDates },
        ]}
      />
    </View>
  );
}

// It reads as the title's second line. The room around its words is for the finger.
const styles = StyleSheet.create({
  underTitle: { marginTop: -space.l, marginBottom: -space.s },
});
