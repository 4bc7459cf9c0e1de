import { addDays, type Day, startOfMonth } from '@haulbook/data';

import { dialogs } from '../Dialogs/dialogs';
import { useFormat } from '../Region/RegionProvider';

import { type FilterLook, MenuButton } from './Filter';

export interface DateRange {
  from?: Day;
  to?: Day;
}

function presetsFor(today: Day): (DateRange & { label: string })[] {
  const yesterday = addDays(today, -1);
  const lastMonthEnd = addDays(startOfMonth(today), -1);
  return [
    { label: 'Any date' },
    { label: 'Today', from: today, to: today },
    { label: 'Yesterday', from: yesterday, to: yesterday },
    { label: 'Last 7 days', from: addDays(today, -6), to: today },
    { label: 'This month', from: startOfMonth(today), to: today },
    { label: 'Last month', from: startOfMonth(lastMonthEnd), to: lastMonthEnd },
  ];
}

/** A menu's items for a range of days. With no `value`, none is marked. */
export function dateChoices(
  today: Day,
  onChoose: (range: DateRange) => unknown,
  value?: DateRange,
) {
  const presets = presetsFor(today).map(({ label, from, to }) => ({
    label,
    selected: value && from === value.from && to === value.to,
    onPress: () => onChoose({ from, to }),
  }));

  async function chooseDates() {
    const from = await dialogs.date({
      title: 'From',
      value: value?.from ?? today,
      confirmLabel: 'Next',
    });
    const to =
      from &&
      (await dialogs.date({
        title: 'To',
        value: from > today ? from : today,
        min: from,
      }));
    if (to) await onChoose({ from, to });
  }

  const selected = value && !presets.some(preset => preset.selected);
  return [
    ...presets,
    { label: 'Choose dates…', selected, onPress: chooseDates },
  ];
}

interface Props extends Partial<FilterLook> {
  value: DateRange;
  onChange: (range: DateRange) => void;
}

export function DateFilter({ label = 'Date', inBar, value, onChange }: Props) {
  const { today, shortDate } = useFormat();
  const items = dateChoices(today, onChange, value);
  const preset = items.slice(0, -1).find(item => item.selected);
  const ends = new Set(
    [value.from, value.to].map(end => (end ? shortDate(end) : '…')),
  );
  return (
    <MenuButton
      label={label}
      inBar={inBar}
      text={preset?.label ?? [...ends].join(' – ')}
      items={items}
    />
  );
}
