import {
  ADJUSTMENT_LABELS,
  forbidden,
  formatAmount,
  formatDate,
  formatMoney,
  isPositive,
  type Money,
  PAYMENT_METHOD_LABELS,
  type PaymentDetail,
  type ShipmentContact,
  subtractMoney,
  sumMoney,
} from '@haulbook/data';

import type { Store } from '../../db';
import type { FileAnswer } from '../../http';
import { addressOf, renderDocument } from '../../pdf';

import { getPayment } from './queries';

type Line = [description: string, amount: Money];

/** What the money was for. These add up to its amount. */
function linesOf(payment: PaymentDetail): Line[] {
  const { waybill, amount, allocations } = payment;
  if (waybill) return [[`Shipment ${waybill}`, amount]];
  const rest = subtractMoney(amount, sumMoney(allocations.map(a => a.amount)));
  return [
    ...allocations.map((each): Line => [each.number, each.amount]),
    ...(isPositive(rest) ? [['On account', rest] as Line] : []),
  ];
}

/** A to-pay shipment is paid at its door, by someone other than the customer. */
async function payingConsignee(store: Store, { shipmentId }: PaymentDetail) {
  const shipment = shipmentId && (await store.find('shipments', shipmentId));
  if (!shipment || shipment.paymentMode !== 'TO_PAY') return undefined;
  const consignee: ShipmentContact = JSON.parse(shipment.consignee);
  return consignee;
}

/** A receipt for money in, and a remittance advice for money out. */
export async function getReceiptPdf(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const { org } = store;
  const payment = await getPayment(store, id);
  const seesBilling = store.can('readBilling');
  if (!payment.shipmentId && !seesBilling) throw forbidden();
  const party = await store.get('parties', payment.partyId, 'Party');
  const isReceipt = payment.direction === 'IN';
  const consignee = await payingConsignee(store, payment);
  const title = isReceipt ? 'Receipt' : 'Payment advice';
  const money = (amount: Money) => formatMoney(amount, org);
  const deductions = payment.adjustments
    .filter(each => seesBilling && each.number && !each.reversedOn)
    .map(
      ({ kind, number, amount }) =>
        `${ADJUSTMENT_LABELS[kind]} on ${number}: ${money(amount)}`,
    );
  return {
    name: `${title} ${payment.waybill ?? party.name} ${payment.date}`,
    content: () =>
      renderDocument({
        letterhead: addressOf(org),
        title,
        number: payment.waybill,
        mark: payment.reversedOn ? 'VOID' : null,
        parties: consignee
          ? [
              {
                label: 'Consignee',
                ...addressOf({ ...consignee, taxId: null }),
              },
              { label: 'On account of', ...addressOf(party) },
            ]
          : [
              {
                label: isReceipt ? 'Received from' : 'Paid to',
                ...addressOf(party),
              },
            ],
        facts: [
          { label: 'Date', value: formatDate(payment.date) },
          { label: 'Method', value: PAYMENT_METHOD_LABELS[payment.method] },
          { label: 'Reference', value: payment.reference },
          {
            label: isReceipt ? 'Received by' : 'Recorded by',
            value: payment.recordedBy,
          },
        ],
        table: {
          columns: [
            { header: 'For', kind: 'text' },
            { header: 'Amount', kind: 'number' },
          ],
          rows: linesOf(payment).map(([description, amount]) => [
            description,
            formatAmount(amount, org),
          ]),
        },
        totals: [
          {
            label: isReceipt ? 'Received' : 'Paid',
            value: money(payment.amount),
            strong: true,
          },
        ],
        notes: [
          {
            label: 'Also settled, with no money',
            value: deductions.join('\n'),
          },
          {
            label: 'Refunded since',
            value: isPositive(payment.refunded)
              ? money(payment.refunded)
              : null,
          },
          { label: 'Reason for reversal', value: payment.reverseReason },
        ],
      }),
  };
}
