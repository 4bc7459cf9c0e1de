import { memo, type ReactNode } from 'react';

import {
  type DeliveryRun,
  formatPieces,
  type RunStop,
  STOP_OUTCOME_LABELS,
} from '@haulbook/data';

import {
  Banner,
  dotted,
  ListScreen,
  type LoadState,
  Row,
  useFormat,
} from '@app/components';
import { useRead } from '@app/data';
import { CargoFooter, Refusals, ScanPanel, Unjudged } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { useRunActions } from '../hooks/useRunActions';
import { useRunTicks } from '../hooks/useRunTicks';
import { attemptsInWords } from '../stops';
import { headingOf } from '../wording';

import { StopPills } from './StopPills';

interface RowProps {
  stop: RunStop;
  isTicked: boolean;
  tick: (stops: RunStop[], on: boolean) => void;
}

const TickRow = memo(({ stop, isTicked, tick }: RowProps) => (
  <Row
    title={stop.consignee.name}
    subtitle={`${stop.consignee.address}\n${dotted(
      stop.waybill,
      formatPieces(stop.pieces),
      attemptsInWords(stop.attempts),
      stop.outcome && STOP_OUTCOME_LABELS[stop.outcome],
    )}`}
    pill={<StopPills stops={[stop]} />}
    checked={isTicked}
    disabled={Boolean(stop.outcome)}
    onPress={() => tick([stop], !isTicked)}
  />
));

interface Props {
  run: DeliveryRun;
  state: LoadState;
  children?: ReactNode;
}

/** What is on a run, among all that could be. */
export function RunChecklist({ run, state, children }: Props) {
  const navigation = useAppNavigation();
  const offered = useRead('getRunChecklist', { id: run.id });
  const onRun = run.stops.filter(stop => !stop.takenOff);
  // A Map keeps a row's first place, and the run's own copy of it.
  const rows = [...(offered.data?.items ?? []), ...onRun];
  const items = [...new Map(rows.map(stop => [stop.id, stop])).values()];
  const { tickedIds, tick, ...ticks } = useRunTicks(run, items);
  const { start, sheet, edit, remove } = useRunActions(run);
  const format = useFormat();
  const unticked = items.filter(stop => !tickedIds.has(stop.id));

  return (
    <ListScreen
      {...headingOf(run, format)}
      state={items.length > 0 ? state : offered.state}
      actions={[sheet]}
      menu={[edit, remove]}
      pinned={
        <>
          <ScanPanel {...ticks.scan} />
          <Unjudged codes={ticks.unjudged} />
          <Refusals refusals={ticks.refusals} />
        </>
      }
      items={items}
      keyOf={stop => stop.id}
      renderItem={stop => (
        <TickRow stop={stop} isTicked={tickedIds.has(stop.id)} tick={tick} />
      )}
      listTitle={`${tickedIds.size} of ${items.length} on this run`}
      listAction={
        run.status === 'OPEN' &&
        unticked.length > 0 && {
          label: 'Select all',
          onPress: () => tick(unticked, true),
        }
      }
      empty={{
        icon: 'package-variant-closed',
        title: 'Nothing is waiting to go out',
        message: `Shipments for ${run.branchName} show here once they are received there.`,
      }}
      footer={
        <CargoFooter
          cargo={run}
          remark={ticks.remark}
          action={
            run.status === 'OPEN'
              ? start
              : {
                  label: 'Done',
                  onPress: () =>
                    navigation.popTo('DeliveryRunDetail', { id: run.id }),
                }
          }
        />
      }
    >
      {run.status === 'OUT' && (
        <Banner>
          This run has started, so what you tick goes out at once.
        </Banner>
      )}
      {children}
    </ListScreen>
  );
}
