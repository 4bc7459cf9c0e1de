import { billingFor } from '../../packages/server/src/testing';

/** No address of a report has an id. This gives their lists a credit and withheld tax to show. */
export async function records(firm) {
  const invoice = await billingFor(firm).invoice(['1000']);
  const body = { amount: '20', reason: 'Agreed' };
  await firm.admin.createCreditNote({
    body: { ...body, invoiceId: invoice.id },
  });
  await firm.admin.createAdjustment({
    body: {
      ...body,
      docType: 'INVOICE',
      docId: invoice.id,
      kind: 'WITHHELD_TAX',
    },
  });
  return {};
}
