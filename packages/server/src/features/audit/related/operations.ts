import { sql } from 'kysely';

import { inSameOrg, withoutIndex } from '../../../db';

import { relation, type Relations } from './relation';

const TRAVELLING = ['dispatchManifest', 'receiveManifest'] as const;

export const ofShipment: Relations = async (store, id) => {
  const row = await store.get('shipments', id, 'Shipment');
  const sheets = await store
    .from('sheetShipments')
    .leftJoin(
      'loadingSheets',
      inSameOrg('loadingSheets.id', 'sheetShipments.sheetId'),
    )
    .select(['sheetId', 'manifestId'])
    .where('shipmentId', '=', id)
    .execute();
  // Only a live line is indexed by its shipment, and a customer has few void invoices.
  const voided = await store
    .from('documents')
    .select('id')
    .where('partyId', '=', row.customerId)
    .where(eb =>
      withoutIndex(
        eb('status', '=', 'VOID'),
        eb.exists(
          store
            .from('invoiceLines')
            .select('position')
            .where('invoiceId', '=', sql.ref<string>('documents.id'))
            .where(line => withoutIndex(line('shipmentId', '=', id))),
        ),
      ),
    )
    .execute();
  return Promise.all([
    relation([row.pickupId], 'createPickup', 'completePickup'),
    relation(
      sheets.map(sheet => sheet.sheetId),
      'finaliseLoadingSheet',
      'transferLoadingSheet',
    ),
    relation(
      sheets.map(sheet => sheet.manifestId),
      ...TRAVELLING,
    ),
    relation(
      store
        .from('unlistedShipments')
        .select('manifestId as id')
        .where('shipmentId', '=', id),
      'receiveManifest',
    ),
    relation(
      store.from('runStops').select('runId as id').where('shipmentId', '=', id),
      'startDeliveryRun',
      'reportRunStarted',
      'closeDeliveryRun',
    ),
    relation(
      [row.invoiceId, ...voided.map(invoice => invoice.id)],
      'issueInvoice',
      'reissueInvoice',
      'voidInvoice',
    ),
    relation(
      store.from('creditNotes').select('id').where('shipmentId', '=', id),
      'createCreditNote',
      'voidCreditNote',
    ),
    relation(
      store.from('payments').select('id').where('shipmentId', '=', id),
      'createPayment',
      'refundPayment',
      'reversePayment',
    ),
    relation([row.returnId], 'createShipment'),
  ]);
};

export const ofSheet: Relations = async (store, id) => {
  const { manifestId } = await store.get('loadingSheets', id, 'Loading sheet');
  return [await relation([manifestId], 'createManifest', ...TRAVELLING)];
};

export const ofManifest: Relations = (store, id) =>
  Promise.all([
    relation(
      store.from('loadingSheets').select('id').where('manifestId', '=', id),
      'finaliseLoadingSheet',
      'reopenLoadingSheet',
      'takeOffLoadingSheet',
    ),
    relation(
      store
        .from('billManifests')
        .select('billId as id')
        .where('manifestId', '=', id),
      'createVendorBill',
      'updateVendorBill',
      'voidVendorBill',
    ),
  ]);

export const ofCashHolder: Relations = async (store, id) => [
  await relation(
    store.from('cashHandovers').select('id').where('holderId', '=', id),
    'createCashHandover',
  ),
];

export const ofDeliveryRun: Relations = async (store, id) => {
  const { startedAt, closedAt } = await store.get('deliveryRuns', id, 'Run');
  const stops = await relation(
    startedAt
      ? store
          .from('runStops')
          .select('shipmentId as id')
          .where('runId', '=', id)
      : [],
    'addShipmentEvent',
  );
  return [
    { ...stops, during: [startedAt ?? '', closedAt ?? store.now] },
    await relation(
      store.from('payments').select('id').where('runId', '=', id),
      'createPayment',
      'reversePayment',
    ),
    ...(await ofCashHolder(store, id)),
  ];
};
