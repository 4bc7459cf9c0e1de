import { addDays, type Day, startOfMonth } from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useShareFile } from '@app/data';

/** One ZIP, with a statement for each customer who owes on `to`. */
export function useShareStatements() {
  const shareZip = useShareFile('getStatementsZip');
  return (query: { from: Day; to: Day }) =>
    shareZip({ query }, `Statements ${query.to}`);
}

/** The same, after asking which days they cover. */
export function useChooseStatements() {
  const { today, shortDate } = useFormat();
  const share = useShareStatements();
  const lastMonthEnd = addDays(startOfMonth(today), -1);
  const choice = (from: Day, to: Day) => ({
    label: `${shortDate(from)} to ${to === today ? 'today' : shortDate(to)}`,
    onPress: () => share({ from, to }),
  });
  return (asOf: Day | undefined) =>
    dialogs.menu({
      title: 'Statements for everyone who owes',
      items: asOf
        ? [choice(startOfMonth(asOf), asOf)]
        : [
            choice(startOfMonth(lastMonthEnd), lastMonthEnd),
            choice(startOfMonth(lastMonthEnd), today),
            choice(startOfMonth(today), today),
          ],
    });
}
