import { previewOrders } from '../support/imports';

export async function records(firm) {
  const customer = await firm.addParty('CUSTOMER', 'Union Tools');
  return { imports: await previewOrders({ ...firm, customer }) };
}
