import { periodLabel } from '@haulbook/data';

import {
  dateChoices,
  type DateRange,
  dialogs,
  useFormat,
} from '@app/components';

interface DatedExport {
  /** Names the file, with its days. */
  name: string;
  /** Says which date counts, such as "Shipments booked". */
  question: string;
  /** The list's own, which leave nothing to ask. */
  days?: DateRange;
  share: (days: DateRange, fileName: string) => Promise<void>;
}

/** The Export of a list that holds the firm's whole history. It asks for which days. */
export function useDatedExport({ name, question, days, share }: DatedExport) {
  const { today } = useFormat();
  const shareDays = ({ from, to }: DateRange) =>
    share(
      { from, to },
      from && to ? `${name} ${periodLabel({ from, to })}` : name,
    );
  return {
    label: 'Export as CSV',
    onPress: () =>
      days?.from || days?.to
        ? shareDays(days)
        : dialogs.menu({
            title: question,
            items: dateChoices(today, shareDays),
          }),
  };
}
