import { hasRollForward, periodName } from '@haulbook/data';

import {
  Columns,
  Group,
  Pill,
  Row,
  Screen,
  Text,
  useFormat,
} from '@app/components';
import { useCan, useConfirmation, useRead, useShareFile } from '@app/data';
import { BankGroup } from '@app/features/bank';
import { ShortList } from '@app/features/documents';
import type { ScreenProps } from '@app/navigation';

import { RollForward } from '../components/RollForward';

export function PeriodDetailScreen({ route }: ScreenProps<'PeriodDetail'>) {
  const { id } = route.params;
  const { money, number, date, dateTime } = useFormat();
  const { data: period, state } = useRead('getReconciliation', { id });
  const reopenReconciliation = useConfirmation('reopenReconciliation');
  const sharePdf = useShareFile('getReconciliationPdf');
  const shareCsv = useShareFile('exportReconciliation');
  const canReopen = useCan('administer');
  if (!period) return <Screen state={state} />;
  const { totals, reopenedAt } = period;
  const owedAtEnd = `Owed on ${date(period.periodEnd)}`;

  const reopen = () =>
    reopenReconciliation(period, () => ({
      title: 'Reopen this period?',
      message:
        'Its payments and mismatches come up again, with their notes. Bills and opening invoices that it held out come in, and new entries can change its figures until it is closed again.',
      confirmLabel: 'Reopen',
      destructive: true,
    }));

  return (
    <Screen
      title={periodName(period)}
      subtitle={`Closed by ${period.closedBy} · ${dateTime(period.closedAt)}`}
      pills={
        reopenedAt ? (
          <Pill
            tone="warning"
            label={`Reopened by ${period.reopenedBy} · ${dateTime(reopenedAt)}`}
          />
        ) : (
          <Pill tone="success" label="Reconciled" />
        )
      }
      actions={[
        {
          label: 'Share PDF',
          icon: 'export-variant',
          onPress: () => sharePdf({ id }, `Reconciliation ${period.periodEnd}`),
        },
      ]}
      state={state}
    >
      {hasRollForward(totals) ? (
        <RollForward {...period} totals={totals} />
      ) : (
        <Columns>
          <Group title="Customers">
            <Row title="Received" value={money(totals.received)} />
            <Row strong title={owedAtEnd} value={money(totals.receivable)} />
          </Group>
          <Group title="Vendors">
            <Row title="Paid" value={money(totals.paidOut)} />
            <Row strong title={owedAtEnd} value={money(totals.payable)} />
          </Group>
        </Columns>
      )}
      {hasRollForward(totals) && !reopenedAt && (
        <Group footer="Each column sums to one of the lines above.">
          <Row
            tone="accent"
            title="Export its entries as CSV"
            onPress={() => shareCsv({ id }, `Entries ${period.periodEnd}`)}
          />
        </Group>
      )}
      {period.bank && (
        <BankGroup
          counts={period.bank}
          after={period.previousEnd}
          to={period.periodEnd}
        />
      )}
      <Group title="Payments">
        <Row title="Reconciled" value={number(totals.paymentCount)} />
        <Row title="Left unallocated" value={money(totals.unallocated)} />
      </Group>
      <Group title="Accepted mismatches">
        <ShortList
          items={period.acceptedFlags}
          empty="None"
          renderItem={flag => (
            <Row key={flag.id} title={flag.title} subtitle={flag.detail}>
              <Text variant="callout">“{flag.note}”</Text>
            </Row>
          )}
        />
      </Group>
      {canReopen && period.latest && (
        <Group>
          <Row tone="danger" title="Reopen period" onPress={reopen} />
        </Group>
      )}
    </Screen>
  );
}
