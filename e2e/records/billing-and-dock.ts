import {
  billingFor,
  openSheet,
  paying,
  pickUp,
  schedulePickup,
  sendOff,
} from '../../packages/server/src/testing';
import { handedInWork } from '../support/staff';

export async function records(firm) {
  const { admin, customer, vendor } = firm;
  const [december, today] = [billingFor(firm, '2026-12-01'), billingFor(firm)];
  const invoice = await december.invoice(['1000', '500'], {
    issueDate: '2026-12-01',
  });
  await december.receive('770', paying(invoice, '770'));
  const period = await december.close('2026-12-31');
  const [sent, waiting, loading] = await today.bookEach(['900', '400', '250']);
  const manifest = await sendOff(admin, [sent], {
    vendorId: vendor.id,
    vendorCost: '700',
  });
  await pickUp(admin, [loading]);
  const reason = 'Agreed by phone';
  return {
    adjustments: await admin.createAdjustment({
      body: {
        docType: 'INVOICE',
        docId: invoice.id,
        kind: 'ROUNDING',
        amount: '1',
        reason,
      },
    }),
    'credit-notes': await admin.createCreditNote({
      body: { invoiceId: invoice.id, amount: '1000', reason },
    }),
    'hand-ins': (await handedInWork(firm)).cash,
    bills: await today.bill('NC-2210', '750', { manifestId: manifest.id }),
    invoices: invoice,
    'loading-sheets': await openSheet(admin, [loading]),
    manifests: manifest,
    parties: customer,
    party: customer,
    payments: await today.receive('300'),
    pickups: await schedulePickup(admin, [waiting]),
    reconciliations: period,
    shipments: sent,
    staff: { id: (await firm.addMember('OPS')).memberId },
  };
}
