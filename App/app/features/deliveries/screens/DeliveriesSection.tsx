import {
  cashDifferenceInWords,
  countOf,
  type DeliveryRunSummary,
  isPositive,
  RUN_STATUS_LABELS,
} from '@haulbook/data';

import {
  dotted,
  Group,
  ListScreen,
  optionsOf,
  Pill,
  Row,
  TableRow,
  Text,
  useFormat,
  useIsTable,
} from '@app/components';
import { useCan } from '@app/data';
import { useListFilters, useOutOfSight } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { useRuns } from '../hooks/useRuns';
import { progressOf } from '../wording';

const TONES = { OPEN: 'warning', OUT: 'info', CLOSED: 'neutral' } as const;

const COLUMNS = [
  { title: 'Run', width: 84 },
  { title: 'Driver', share: 1.4 },
  { title: 'Stops' },
  { title: 'Cash', width: 92, align: 'right' },
  { title: '', width: 104, align: 'right' },
] as const;

function stopsOf(run: DeliveryRunSummary) {
  if (run.status === 'OPEN') return countOf(run.stopCount, 'shipment');
  if (run.status === 'OUT') return progressOf(run);
  return `${run.deliveredCount} of ${run.stopCount} delivered`;
}

function RunRow({ run }: { run: DeliveryRunSummary }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const isTable = useIsTable();
  const { id, number, status, branchCode, cashCollected, cashHandedIn } = run;
  const cash = isPositive(cashCollected) ? format.money(cashCollected) : '';
  const difference =
    cashHandedIn && cashDifferenceInWords(cashHandedIn, cashCollected, format);
  const pill = difference ? (
    <Pill label={difference} tone="danger" />
  ) : (
    <Pill label={RUN_STATUS_LABELS[status]} tone={TONES[status]} />
  );
  const onPress = () => navigation.push('DeliveryRunDetail', { id });
  return isTable ? (
    <TableRow
      cells={[
        <Text variant="callout" mono>
          {number}
        </Text>,
        <>
          <Text variant="callout">{run.driverName}</Text>
          <Text variant="caption" tone="muted">
            {dotted(branchCode, run.vehicleNo)}
          </Text>
        </>,
        stopsOf(run),
        cash,
        pill,
      ]}
      onPress={onPress}
    />
  ) : (
    <Row
      title={dotted(run.driverName, run.vehicleNo)}
      subtitle={dotted(number, branchCode, stopsOf(run), cash)}
      {...{ pill, onPress }}
    />
  );
}

export function DeliveriesSection() {
  const navigation = useAppNavigation();
  const format = useFormat();
  const isTable = useIsTable();
  const { query, controls } = useListFilters(
    'Run, driver or vehicle',
    optionsOf(RUN_STATUS_LABELS),
  );
  const { items, state, loadMore, isOwn } = useRuns(query);
  const outOfSight = useOutOfSight('runs', query.branchId);
  const add = useCan('operate') && {
    label: 'New Run',
    onPress: () => navigation.navigate('DeliveryRunForm', {}),
  };

  return (
    <ListScreen
      {...controls}
      {...(outOfSight && { filtered: undefined })}
      {...{ items, state }}
      actions={[add && { ...add, icon: 'plus' }]}
      columns={isTable && COLUMNS}
      keyOf={run => run.id}
      sectionOf={run => (isOwn(run) ? 'Yours' : format.dayOf(run.createdAt))}
      renderItem={run => <RunRow run={run} />}
      onEndReached={loadMore}
      empty={
        outOfSight ?? {
          icon: 'truck-delivery-outline',
          title: 'No delivery runs yet',
          message: 'Open a run for a driver, then scan shipments onto it.',
          action: add,
        }
      }
    >
      <Group>
        <Row
          icon="cash-multiple"
          title="Cash"
          onPress={() => navigation.push('Cash', {})}
        />
      </Group>
    </ListScreen>
  );
}
