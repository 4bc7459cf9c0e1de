import {
  addMoney,
  cashDifferenceInWords,
  countOf,
  countsAsStop,
  type DeliveryRun,
  dueAtDoor,
  formatAmount,
  formatMoney,
  formatPhone,
  isPositive,
  type Money,
  RUN_STATUS_LABELS,
  type RunStop,
  STOP_OUTCOME_LABELS,
  sumMoney,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, type BusinessDocument, renderDocument } from '../../pdf';
import { printedTime } from '../dock';

import { getDeliveryRun } from './queries';

const lines = (...parts: (string | false | null)[]) =>
  parts.filter(Boolean).join('\n');

const takenFor = ({ receipts }: DeliveryRun, { id }: RunStop) =>
  sumMoney(
    receipts.filter(one => one.shipmentId === id).map(one => one.amount),
  );

function stopTable({ org }: Store, run: DeliveryRun) {
  const stops = run.stops.filter(countsAsStop);
  const figure = (amount: Money) =>
    isPositive(amount) ? formatAmount(amount, org) : '';
  // A sheet printed again on the road still shows what each stop owed.
  const dueFor = (stop: RunStop) =>
    addMoney(dueAtDoor(stop), takenFor(run, stop));
  const table: BusinessDocument['table'] = {
    columns: [
      { header: 'No.', kind: 'number' },
      { header: 'Waybill', kind: 'code' },
      { header: 'Consignee', kind: 'text', share: 3 },
      { header: 'Address', kind: 'text', share: 4 },
      { header: 'Pieces', kind: 'number' },
      { header: `Due (${org.currency})`, kind: 'number' },
      { header: 'Collected', kind: 'number' },
      { header: 'Received by, or reason', kind: 'text', share: 3 },
      { header: 'Signature', kind: 'text', share: 3 },
    ],
    rows: stops.map((stop, index) => [
      String(index + 1),
      stop.waybill,
      lines(stop.consignee.name, formatPhone(stop.consignee.phone)),
      lines(
        stop.consignee.address.replace(/[\s,]*\n\s*/g, ', '),
        [
          stop.consignee.city,
          stop.attempts > 0 && `Attempt ${stop.attempts + 1}`,
          stop.damaged && 'Marked damaged',
        ]
          .filter(Boolean)
          .join(' · '),
      ),
      String(stop.pieces),
      figure(dueFor(stop)) || '–',
      figure(takenFor(run, stop)),
      stop.receiverName ??
        lines(stop.outcome && STOP_OUTCOME_LABELS[stop.outcome], stop.reason),
      stop.signed ? 'Signed on screen' : '',
    ]),
    footer: [
      '',
      'Total',
      countOf(stops.length, 'shipment'),
      '',
      String(run.totalPackages),
      formatAmount(sumMoney(stops.map(dueFor)), org),
      figure(sumMoney(stops.map(stop => takenFor(run, stop)))),
      '',
      '',
    ],
    empty: 'No shipments yet',
  };
  return table;
}

function cashTotals({ org }: Store, run: DeliveryRun) {
  const { cashCollected, cashHandedIn } = run;
  if (!cashHandedIn) return [];
  return [
    { label: 'Cash collected', value: formatMoney(cashCollected, org) },
    {
      label: 'Cash handed in',
      value: formatMoney(cashHandedIn, org),
      strong: true,
    },
    {
      label: 'Difference',
      value: cashDifferenceInWords(cashHandedIn, cashCollected, org),
    },
  ];
}

export async function getDeliveryRunPdf(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const run = await getDeliveryRun(store, id);
  const timeOf = (at: string | null) => at && printedTime(store, at);
  const document: BusinessDocument = {
    letterhead: addressOf(store.org),
    title: 'Run sheet',
    number: run.number,
    landscape: true,
    facts: [
      { label: 'Branch', value: `${run.branchCode} · ${run.branchName}` },
      { label: 'Driver', value: run.driverName },
      { label: 'Vehicle', value: run.vehicleNo },
      run.startedAt
        ? { label: 'Started', value: timeOf(run.startedAt) }
        : { label: 'Status', value: RUN_STATUS_LABELS[run.status] },
      { label: 'Closed', value: timeOf(run.closedAt) },
      { label: 'Printed', value: timeOf(store.now) },
    ],
    table: stopTable(store, run),
    totals: cashTotals(store, run),
    notes: [{ label: 'Note', value: run.closeNote }],
    signatures: ['Driver', 'Cash handed in', 'Closed by'],
  };
  return { name: run.number, content: () => renderDocument(document) };
}
