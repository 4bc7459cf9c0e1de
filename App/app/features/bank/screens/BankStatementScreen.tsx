import {
  BANK_VIEWS,
  type BankLines,
  type BankView,
  countOf,
  periodName,
} from '@haulbook/data';

import {
  DateFilter,
  dotted,
  Filter,
  Footer,
  ListScreen,
  ProgressBar,
  Segments,
  Stack,
  useFormat,
} from '@app/components';
import { useCan } from '@app/data';
import { useHasRoomForTable } from '@app/features/documents';
import type { ScreenProps } from '@app/navigation';

import { LINE_COLUMNS, LineRow } from '../components/LineRow';
import { useImportStatement } from '../hooks/useImportStatement';
import { useRemoveStatement } from '../hooks/useRemoveStatement';
import { useStatement } from '../hooks/useStatement';

const VIEWS: Record<BankView, { label: string; none: string }> = {
  OPEN: { label: 'Open', none: 'Every line is settled' },
  SURE: { label: 'Sure', none: 'No sure proposals' },
  CHECK: { label: 'To check', none: 'Nothing to check' },
  NONE: { label: 'No proposal', none: 'No lines without a proposal' },
  DONE: { label: 'Done', none: 'Nothing is settled yet' },
};

const daysOf = ({ firstDay, lastDay }: BankLines) =>
  lastDay ? periodName({ periodStart: firstDay, periodEnd: lastDay }) : '';

const subtitleOf = (summary: BankLines) =>
  dotted(
    daysOf(summary),
    countOf(summary.counts.OPEN + summary.counts.DONE, 'line'),
    summary.balanceAgrees !== null &&
      `the running balance ${summary.balanceAgrees ? 'agrees' : 'doesn’t agree'}`,
  );

export function BankStatementScreen({ route }: ScreenProps<'BankStatement'>) {
  const { day } = useFormat();
  const isTable = useHasRoomForTable();
  const canBill = useCan('bill');
  const importStatement = useImportStatement();
  const statement = useStatement(route.params);
  const { query, narrow } = statement;
  const summary = statement.summary?.accounts.length
    ? statement.summary
    : undefined;
  const { accounts = [], accepting } = summary ?? {};
  const remove = useRemoveStatement(summary?.removable, () =>
    narrow({ account: undefined }),
  );

  return (
    <ListScreen
      title="Bank statement"
      subtitle={summary && subtitleOf(summary)}
      actions={[importStatement]}
      menu={[remove]}
      state={statement.state}
      pinned={
        summary && (
          <Segments
            label="Lines"
            options={BANK_VIEWS.map(value => ({
              value,
              label: `${VIEWS[value].label} ${summary.counts[value]}`,
            }))}
            value={query.view}
            onChange={view => narrow({ view })}
          />
        )
      }
      filters={
        summary && (
          <Stack row>
            {accounts.length > 1 && (
              <Filter
                label="Account"
                all="All accounts"
                options={accounts.map(value => ({ value, label: value }))}
                value={query.account}
                onChange={account => narrow({ account })}
              />
            )}
            <DateFilter
              value={query}
              onChange={({ from, to }) => narrow({ from, to })}
            />
          </Stack>
        )
      }
      columns={isTable && LINE_COLUMNS}
      items={statement.lines}
      keyOf={line => line.id}
      sectionOf={isTable ? undefined : line => day(line.date)}
      renderItem={line => (
        <LineRow
          line={line}
          showsAccount={accounts.length > 1 && !query.account}
          onTouch={statement.keep}
        />
      )}
      onEndReached={statement.loadMore}
      empty={
        summary
          ? { icon: 'check-decagram-outline', title: VIEWS[query.view].none }
          : {
              icon: 'bank-outline',
              title: 'No statement yet',
              message:
                'Bring in the bank’s own file. Haulbook proposes what each line is, and finds the payments that nobody typed.',
              action: importStatement,
            }
      }
      footer={
        accepting ? (
          <ProgressBar
            {...accepting.progress}
            label={`Accepted ${accepting.progress.done} of ${accepting.progress.total}. You can leave this screen.`}
          />
        ) : (
          summary && (
            <Footer
              label={daysOf(summary)}
              value={
                summary.counts.OPEN > 0
                  ? `${countOf(summary.counts.OPEN, 'line')} to match`
                  : 'All settled'
              }
              action={
                canBill &&
                summary.counts.SURE > 0 && {
                  label: `Accept ${summary.counts.SURE} sure`,
                  onPress: () => statement.acceptSure(summary.sureKey),
                }
              }
            />
          )
        )
      }
    />
  );
}
