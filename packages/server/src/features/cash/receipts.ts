import { can, type Instant, type PaymentInput, todayIn } from '@haulbook/data';

import type { DeliveryRunRow, NewRow, ShipmentRow, Store } from '../../db';

import { type Holder, postCash, roleOfAuthor } from './entries';
import { holderOfRun } from './run-cash';

/** For a receipt that doesn't say: the run that had its shipment on its day. */
async function likelyRun(store: Store, shipmentId: string, date: string) {
  const stops = await store
    .from('runStops')
    .select(['runId', 'outcome', 'takenOff'])
    .where('shipmentId', '=', shipmentId)
    .execute();
  const carried = stops.filter(stop => stop.outcome || !stop.takenOff);
  const runs = await store.getAll(
    'deliveryRuns',
    carried.map(stop => stop.runId),
    'Delivery run',
  );
  const dayOf = (at: Instant | null) =>
    todayIn(store.org.timeZone, at ?? store.now);
  const possible = runs
    .filter(run => run.startedAt)
    .filter(run => !run.closedAt || date <= dayOf(run.closedAt))
    .sort(
      (a, b) => b.startedAt!.localeCompare(a.startedAt!) || b.serial - a.serial,
    );
  const delivered = carried.find(stop => stop.outcome === 'DELIVERED');
  return (
    possible.find(run => run.id === delivered?.runId) ??
    possible.find(run => dayOf(run.startedAt) <= date) ??
    possible[0]
  );
}

const HAS_GONE_OUT = ['OUT_FOR_DELIVERY', 'DELIVERED', 'RETURNED'];

/** A sender pays where the shipment was booked, and a consignee where it is. */
const counterOf = (shipment: ShipmentRow) =>
  (shipment.paymentMode === 'TO_PAY' && shipment.currentBranchId) ||
  shipment.originBranchId;

export interface Custody {
  /** The run that it was taken on, by any method. */
  run?: DeliveryRunRow;
  /** Unset where there is no cash, or it counts as handed over. */
  holder?: Holder;
}

/** Who has a new payment's money. It never refuses: the money has been taken. */
export async function findCustody(
  store: Store,
  { direction, method, shipmentId, runId, date }: PaymentInput,
): Promise<Custody> {
  if (direction !== 'IN') return {};
  const shipment = shipmentId && (await store.find('shipments', shipmentId));
  let run =
    shipmentId && runId ? await store.find('deliveryRuns', runId) : undefined;
  if (
    runId === undefined &&
    shipment &&
    HAS_GONE_OUT.includes(shipment.status) &&
    // What Accounts takes was paid at the office.
    (await roleOfAuthor(store)) !== 'ACCOUNTS'
  ) {
    run = await likelyRun(store, shipment.id, date);
  }
  if (run?.startedAt) {
    return method === 'CASH' ? { run, holder: holderOfRun(run) } : { run };
  }
  if (method !== 'CASH' || can(await roleOfAuthor(store), 'bill')) return {};
  const branchId = shipment ? counterOf(shipment) : null;
  return { holder: { id: store.user.id, kind: 'MEMBER', branchId } };
}

export async function holdReceipt(
  store: Store,
  { holder }: Custody,
  { id, amount }: Pick<NewRow<'payments'>, 'id' | 'amount'>,
) {
  if (!holder) return;
  await postCash(store, holder, { kind: 'RECEIPT', amount, paymentId: id });
}
