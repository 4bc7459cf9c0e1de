import {
  addCustomers,
  draftRun,
} from '../../packages/server/src/testing/invoice-runs';

export async function records(firm) {
  const [{ id }] = await addCustomers(firm, ['Anchor Depot']);
  await firm.book({ customerId: id, paymentMode: 'TO_PAY' });
  const body = { upTo: '2027-01-06', customerIds: [id] };
  return { 'invoice-runs': await draftRun(firm.admin, body) };
}
