import { press } from './steps';

export const ORDERS = [
  'Order no.,Ship to,Mobile,Address,To,Weight (g),L,W,H',
  'SO-1,Anchor Depot,98123 45678,35 Market Road,BOM,3200,20,20,10',
  'SO-2,Harbour Stores,12345,9 Quay Street,BOM,900,20,20,10',
  'SO-3,Summit Pharma,98989 89898,Unit 12,Nasik,14000,20,20,10',
].join('\n');

/** Picks a file with that content, as a person would in the browser's dialog. */
export async function chooseFile(page, name, content) {
  const chooser = page.waitForEvent('filechooser');
  await press(page, 'Choose a file');
  await (
    await chooser
  ).setFiles({ name, mimeType: 'text/csv', buffer: Buffer.from(content) });
}

export async function previewOrders({ admin, customer, DEL }, body = ORDERS) {
  await admin.createRate({
    body: { customerId: customer.id, perKg: '10', minimum: '100' },
  });
  return admin.createImport({
    query: {
      kind: 'BOOKINGS',
      fileName: 'orders.csv',
      customerId: customer.id,
      originBranchId: DEL.id,
    },
    body,
  });
}
