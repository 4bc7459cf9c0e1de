import {
  bookingInput,
  type Branch,
  type Money,
  NO_LINKS,
  NO_MONEY,
  type Organisation,
  type Shipment,
  shipmentAfterMove,
  shipmentAfterReceipt,
  shipmentFromBooking,
  type ShipmentSummary,
} from '@haulbook/data';

import type { QueuedItem } from '@app/data';

import { customerIn } from './queue/summary';

type UnsentBooking = QueuedItem<'createShipment'>;
type UnsentEvent = QueuedItem<'addShipmentEvent'>;
type UnsentReceipt = QueuedItem<'createPayment'>;
type BranchOf = (id: string | null | undefined) => Branch | undefined;

/** A shipment as it will be once this device's queue has been sent. */
export interface ShownShipment extends Shipment {
  unsentBooking?: UnsentBooking;
  /** An edit of the queued booking, made when it had arrived already with its answer lost. */
  lateEdit?: UnsentBooking;
  unsentEvents: UnsentEvent[];
  unsentReceipts: UnsentReceipt[];
}

/** What a queued booking keeps beside its body. */
export interface BookingDetails {
  /** The money that a return takes over. */
  takesOver?: Money;
  /** Once it is edited, the body that may have reached the server. */
  first?: UnsentBooking['input']['body'];
}

export const firstVersionOf = ({ details, input }: UnsentBooking) =>
  (details as BookingDetails | undefined)?.first ?? input.body;

const isLateEdit = ({ refusal }: UnsentBooking) =>
  refusal?.code === 'KEY_REUSED';

/** What a list's row doesn't hold, or a row that an older app cached. */
const NO_DETAIL = {
  ...NO_LINKS,
  events: [],
  collected: NO_MONEY,
  invoice: null,
};

export function shipmentToBe(
  item: UnsentBooking,
  org: Organisation,
  branchOf: BranchOf,
): (ShipmentSummary & { unsentBooking: UnsentBooking }) | undefined {
  const body = bookingInput(org.country).safeParse(item.input.body).data;
  if (!body || isLateEdit(item)) return undefined;
  const { takesOver = NO_MONEY } = (item.details ?? {}) as BookingDetails;
  const shipment = shipmentFromBooking(body, {
    id: item.id,
    waybill: 'Pending',
    at: body.at ?? item.queuedAt,
    customerName: customerIn(item.summary),
    org,
    branchOf,
  });
  return { unsentBooking: item, ...shipmentAfterReceipt(shipment, takesOver) };
}

function afterEvent(
  shipment: ShownShipment,
  { input: { body }, refusal, queuedAt }: UnsentEvent,
  branchOf: BranchOf,
) {
  const { status, expectedStatus } = body;
  if (refusal || !status || expectedStatus !== shipment.status) return shipment;
  const branch = branchOf(body.branchId);
  return shipmentAfterMove(shipment, { status, branch, at: queuedAt });
}

interface Unsent {
  bookings: UnsentBooking[];
  events: UnsentEvent[];
  payments: UnsentReceipt[];
}

/** Lays the queue over a shipment, so that nothing is delivered or collected twice. */
export function withUnsent(
  known: ShipmentSummary | Shipment,
  { bookings, events, payments }: Unsent,
  branchOf: BranchOf,
) {
  const saved: Shipment = { ...NO_DETAIL, ...known };
  const { id, receipts } = saved;
  const unsentReturn = bookings.find(
    ({ input }) => input.body.returnOfId === id,
  );
  let shown: ShownShipment = {
    ...saved,
    returnId: saved.returnId ?? unsentReturn?.id ?? null,
    lateEdit: bookings.find(item => item.id === id && isLateEdit(item)),
    unsentEvents: events.filter(({ input }) => input.id === id),
    // If its answer was lost, the server counts a queued receipt already.
    unsentReceipts: payments.filter(
      item =>
        item.input.body.shipmentId === id &&
        !receipts.some(receipt => receipt.id === item.id),
    ),
  };
  for (const { input } of shown.unsentReceipts) {
    shown = shipmentAfterReceipt(shown, input.body.amount);
  }
  for (const event of shown.unsentEvents) {
    shown = afterEvent(shown, event, branchOf);
  }
  return shown;
}
