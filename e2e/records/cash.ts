import {
  arrived,
  collecting,
} from '../../packages/server/src/testing/deliveries';

export async function records(firm) {
  const clerk = await firm.addMember('OPS', 'Counter clerk');
  const [shipment] = await arrived(firm);
  await clerk.createPayment(collecting(shipment));
  return { 'cash-holders': clerk.user };
}
