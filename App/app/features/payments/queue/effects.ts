import { isEqual } from 'es-toolkit';

import {
  addMoney,
  type DocType,
  isPositive,
  minMoney,
  type Money,
  NO_MONEY,
  type OpenDocument,
  type Pickup,
  type Settlement,
  shipmentAfterReceipt,
  statusWhenSettled,
  subtractMoney,
  sumMoney,
} from '@haulbook/data';

import type { QueuedItem, QueueKind } from '@app/data';

type Unsent = QueuedItem<'createPayment'>[];

interface Settled {
  paid: Money;
  adjusted: Money;
}

/** What unsent payments pay and deduct, by document. */
export function settledBy(items: Unsent) {
  const settled = new Map<string, Settled>();
  function add(part: keyof Settled, docId: string, amount: Money) {
    const sums = settled.get(docId) ?? { paid: NO_MONEY, adjusted: NO_MONEY };
    settled.set(docId, { ...sums, [part]: addMoney(sums[part], amount) });
  }
  for (const { input } of items) {
    const { allocations, deductions } = input.body;
    allocations?.forEach(({ docId, amount }) => add('paid', docId, amount));
    deductions?.forEach(({ docId, amount }) => add('adjusted', docId, amount));
  }
  return settled;
}

type Document = Pick<
  OpenDocument,
  'id' | 'paidAmount' | 'creditedAmount' | 'adjustedAmount' | 'balance'
>;

/** As on the server, a document takes no more than it has open. */
function after<Row extends Document>(row: Row, settled: Settled): Row {
  const paid = minMoney(settled.paid, row.balance);
  const adjusted = minMoney(settled.adjusted, subtractMoney(row.balance, paid));
  return {
    ...row,
    paidAmount: addMoney(row.paidAmount, paid),
    adjustedAmount: addMoney(row.adjustedAmount, adjusted),
    balance: subtractMoney(row.balance, addMoney(paid, adjusted)),
  };
}

const withStatus =
  (docType: DocType) =>
  <Row extends Document & { status: string }>(row: Row, settled: Settled) => {
    if (row.balance === NO_MONEY) return row;
    const next = after(row, settled);
    const { paidAmount, creditedAmount, adjustedAmount, balance } = next;
    const done = addMoney(paidAmount, creditedAmount, adjustedAmount);
    const status = statusWhenSettled(docType, addMoney(done, balance), done);
    return { ...next, status };
  };

function onList<List extends { items: Document[] }>(
  list: List,
  items: Unsent,
  change: (row: List['items'][number], settled: Settled) => Document,
): List {
  const settled = settledBy(items);
  if (!list.items.some(({ id }) => settled.has(id))) return list;
  return {
    ...list,
    items: list.items.map(row => {
      const share = settled.get(row.id);
      return share ? change(row, share) : row;
    }),
  };
}

function onDetail<Detail extends Document & Settlement & { status: string }>(
  docType: DocType,
  detail: Detail,
  items: Unsent,
): Detail {
  return items.reduce((shown, item) => {
    const settled = settledBy([item]).get(shown.id);
    const isCounted = shown.payments.some(one => one.paymentId === item.id);
    if (!settled || isCounted) return shown;
    const { date, method, reference } = item.input.body;
    const payment = {
      paymentId: item.id,
      date,
      method,
      reference: reference ?? '',
      amount: settled.paid,
    };
    return {
      ...withStatus(docType)(shown, settled),
      payments: [...shown.payments, payment],
    };
  }, detail);
}

function onPickup<Read extends Pickup>(pickup: Read, items: Unsent): Read {
  const toCollect = pickup.toCollect.flatMap(due => {
    const paid = items
      .filter(({ input }) => input.body.shipmentId === due.shipmentId)
      .map(({ input }) => input.body.amount);
    const amount = subtractMoney(due.amount, sumMoney(paid));
    return isPositive(amount) ? { ...due, amount } : [];
  });
  return isEqual(toCollect, pickup.toCollect)
    ? pickup
    : { ...pickup, toCollect };
}

export const paymentEffects: QueueKind<'createPayment'>['effects'] = {
  // A settled row stays, with nothing open, so that its payment's form can still show it.
  listOpenDocuments: (list, items) => onList(list, items, after),
  listInvoices: (list, items) => onList(list, items, withStatus('INVOICE')),
  listVendorBills: (list, items) =>
    onList(list, items, withStatus('VENDOR_BILL')),
  getPickup: onPickup,
  listComingPickups: (list, items) => ({
    ...list,
    items: list.items.map(pickup => onPickup(pickup, items)),
  }),
  getInvoice: (invoice, items) => onDetail('INVOICE', invoice, items),
  getVendorBill: (bill, items) => onDetail('VENDOR_BILL', bill, items),
};

/** While a receipt is unsent, `useShipment` counts it, since its booking may be unsent too. */
export const savedOnShipments: QueueKind<'createPayment'>['savedEffects'] = {
  getShipment: (shipment, payment) =>
    shipment.id === payment.shipmentId &&
    shipment.receipts.every(({ id }) => id !== payment.id)
      ? {
          ...shipmentAfterReceipt(shipment, payment.amount),
          receipts: [...shipment.receipts, payment],
        }
      : shipment,
  listShipments: (list, { shipmentId, amount }) =>
    list.items.some(({ id }) => id === shipmentId)
      ? {
          ...list,
          items: list.items.map(row =>
            row.id === shipmentId ? shipmentAfterReceipt(row, amount) : row,
          ),
        }
      : list,
};
