import type { ReactNode } from 'react';
import { compact, orderBy, partition } from 'es-toolkit';

import type { DeliveryRun, RunStop } from '@haulbook/data';

import {
  Banner,
  dialogs,
  Footer,
  ListScreen,
  type LoadState,
  useFormat,
} from '@app/components';
import { useCan, useIsOnline, useShareFile } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { useIsMine } from '../hooks/useIsMine';
import { useRunActions } from '../hooks/useRunActions';
import { useRunQueue } from '../hooks/useRunQueue';
import {
  comesBack,
  hasLeftRun,
  isToDeliver,
  isUncollected,
  mayTryAgain,
  type Visit,
  visitsOf,
} from '../stops';
import { headingOf } from '../wording';

import { ClosedCash } from './ClosedCash';
import { RefusedWork } from './RefusedWork';
import { RunProgress } from './RunProgress';
import { EndedRow, VisitRow } from './StopRows';

const TO_DELIVER = 'To deliver';

function rowsOf({ status, stops }: DeliveryRun) {
  const section = (title: string, some: RunStop[]) =>
    some.map(stop => ({ title, visit: [stop] as Visit }));
  const [gone, rest] = partition(stops, hasLeftRun);
  if (status === 'CLOSED') {
    const [back, delivered] = partition(rest, comesBack);
    return [
      ...section('Back at branch', back),
      ...section('Delivered', delivered),
      ...section('Taken off this run', gone),
    ];
  }
  const done = rest.filter(stop => stop.outcome);
  return [
    ...visitsOf(rest.filter(isToDeliver)).map(visit => ({
      title: TO_DELIVER,
      visit,
    })),
    ...section('Taken off this run', gone),
    ...section('Done', orderBy(done, ['outcomeAt'], ['desc'])),
  ];
}

/** The driver's screen, and afterwards the record of the round. */
export function RunStops({
  run,
  state,
  children,
}: {
  run: DeliveryRun;
  state: LoadState;
  /** Goes above the stops. */
  children?: ReactNode;
}) {
  const { id, status } = run;
  const navigation = useAppNavigation();
  const format = useFormat();
  const { money } = format;
  const isMine = useIsMine()(run);
  const isDriver = useCan('drive');
  const isOnline = useIsOnline();
  const shareReceipt = useShareFile('getReceiptPdf');
  const { mayChange, mayRecord, start, sheet, edit } = useRunActions(run);
  const { unsent } = useRunQueue(id);
  const waitingIds = new Set(
    unsent.map(item => !item.refusal && 'id' in item.input && item.input.id),
  );
  const nextStop = run.stops.find(isToDeliver);

  const visit = ({ id: shipmentId }: RunStop) =>
    navigation.navigate('DeliveryStop', { id, shipmentId });

  /** A driver has no shipment's screen, so its receipts are offered here. */
  function opening(stop: RunStop) {
    if (mayRecord && isToDeliver(stop)) return () => visit(stop);
    const again = mayTryAgain(stop)
      ? 'Try again'
      : isUncollected(stop) && 'Collect';
    const retry = mayRecord &&
      again && { label: again, onPress: () => visit(stop) };
    const show = () => navigation.push('ShipmentDetail', { id: stop.id });
    if (!isDriver && !retry) return show;
    const others = isDriver
      ? receiptActions(stop)
      : [{ label: 'Open the shipment', onPress: show }];
    const items = compact([retry, ...others]);
    if (items.length === 0) return undefined;
    return () => dialogs.menu({ title: stop.waybill, items });
  }

  const receiptActions = ({ id: shipmentId, waybill }: RunStop) =>
    run.receipts
      .filter(receipt => receipt.shipmentId === shipmentId)
      .filter(receipt => !unsent.some(item => item.id === receipt.id))
      .map(receipt => ({
        label: `Share the receipt for ${money(receipt.amount)}`,
        onPress: () => shareReceipt({ id: receipt.id }, `Receipt ${waybill}`),
      }));

  const close = {
    label: nextStop && !isMine ? 'Enter the round' : 'Close the run',
    onPress: () => navigation.navigate('DeliveryRunClose', { id }),
  };
  const isOut = status === 'OUT';
  // The driver's next step is a door. Anyone else's is the evening.
  const main =
    nextStop && (isMine || !isOut)
      ? { label: 'Next stop', onPress: () => visit(nextStop) }
      : isOut && mayChange && close;
  const mayStart = isDriver && isOnline && status === 'OPEN' && nextStop;

  return (
    <ListScreen
      {...headingOf(run, format, isDriver)}
      state={state}
      actions={[sheet]}
      menu={[
        mayChange && isOut && main !== close && close,
        mayChange && {
          label: 'Add or take off shipments',
          onPress: () => navigation.push('DeliveryRunChecklist', { id }),
        },
        edit,
      ]}
      items={rowsOf(run)}
      keyOf={row => row.visit[0].id}
      sectionOf={row => row.title}
      renderItem={({ title, visit: stops }) => {
        const [stop] = stops;
        const onPress = opening(stop);
        return title === TO_DELIVER ? (
          <VisitRow visit={stops} onPress={onPress} />
        ) : (
          <EndedRow {...{ stop, onPress }} isUnsent={waitingIds.has(stop.id)} />
        );
      }}
      empty={{
        icon: 'package-variant-closed',
        title: 'Nothing is on this run',
      }}
      footer={
        status !== 'CLOSED' && (
          <Footer
            label="Cash in hand"
            value={money(run.cashCollected)}
            action={mayStart ? start : mayRecord && main}
          />
        )
      }
    >
      {status === 'OPEN' ? (
        <Banner>
          {mayRecord
            ? 'If the office hasn’t started this run, your first stop does.'
            : 'This run hasn’t started.'}
        </Banner>
      ) : (
        <RunProgress run={run} />
      )}
      <RefusedWork unsent={unsent} />
      {status === 'CLOSED' && <ClosedCash run={run} />}
      {isDriver && isOut && !nextStop && (
        <Banner tone="success">
          That was your last stop. The branch closes the run when you hand in.
        </Banner>
      )}
      {children}
    </ListScreen>
  );
}
