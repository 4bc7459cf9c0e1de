import {
  billingFor,
  carryToDestination,
  newFirm,
  paying,
  serverForTests,
} from '../../testing';
import {
  arrived,
  closing,
  collecting,
  delivering,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();

async function historyOf({ admin }, { id }) {
  const { items } = await admin.listAuditEntries({ query: { historyOf: id } });
  return items
    .map(entry => entry.action)
    .reverse()
    .join(' ');
}

test('a shipment’s history has the steps that other records took with it, and no other’s', async () => {
  const firm = billingFor(await newFirm(server));
  const [shipment, other] = await firm.bookEach(['100', '200']);
  const { id } = await firm.invoiceOf([shipment]);
  await firm.admin.voidInvoice({ id, body: { reason: 'Too soon' } });
  await firm.invoiceOf([other]);
  const manifest = await carryToDestination(firm.admin, [shipment]);
  await carryToDestination(firm.admin, [other]);
  expect(await historyOf(firm, shipment)).toBe(
    'createShipment issueInvoice voidInvoice createPickup completePickup finaliseLoadingSheet dispatchManifest receiveManifest',
  );
  await firm.bill('NC-1', '50', { manifestId: manifest.id });
  expect(await historyOf(firm, manifest)).toBe(
    'finaliseLoadingSheet createManifest dispatchManifest receiveManifest createVendorBill',
  );
});

test('an invoice’s history has what settled it, and its reissue', async () => {
  const firm = billingFor(await newFirm(server));
  const { admin } = firm;
  const [invoice, replaced] = [
    await firm.invoice(['1000']),
    await firm.invoice(['5']),
  ];
  const payment = await firm.receive('500', paying(invoice, '500'));
  await admin.createCreditNote({
    body: { invoiceId: invoice.id, amount: '100', reason: 'Late' },
  });
  await admin.createAdjustment({
    body: {
      docType: 'INVOICE',
      docId: invoice.id,
      kind: 'ROUNDING',
      amount: '1',
      reason: 'Agreed',
    },
  });
  await admin.reversePayment({ id: payment.id, body: { reason: 'Bounced' } });
  await admin.voidInvoice({ id: replaced.id, body: { reason: 'Address' } });
  await admin.reissueInvoice({ id: replaced.id, body: {} });
  expect(await historyOf(firm, invoice)).toBe(
    'createInvoice issueInvoice createPayment createCreditNote createAdjustment reversePayment',
  );
  expect(await historyOf(firm, replaced)).toBe(
    'createInvoice issueInvoice voidInvoice reissueInvoice',
  );
});

test('a run’s history has its outcomes and its cash, and nothing after its close', async () => {
  const firm = await newFirm(server);
  const { admin } = firm;
  const [shipment] = await arrived(firm);
  const run = await startRun(firm, [shipment]);
  await admin.createPayment(collecting(shipment));
  await admin.addShipmentEvent(delivering(shipment));
  await admin.closeDeliveryRun(closing(run, '590'));
  server.setNow('2027-01-07T06:00:00Z');
  await admin.addShipmentEvent({
    id: shipment.id,
    body: { expectedStatus: 'DELIVERED', note: 'Called' },
  });
  expect(await historyOf(firm, run)).toBe(
    'createDeliveryRun startDeliveryRun createPayment addShipmentEvent closeDeliveryRun',
  );
});

test('a record that another action made has that action', async () => {
  const firm = await newFirm(server);
  const { admin, customer } = firm;
  const [founder] = (await admin.listMembers()).items;
  await admin.createRate({ body: { base: '50' } });
  await admin.copyRates({ body: { toCustomerId: customer.id } });
  const [copy] = (await admin.listRates({ query: { customerId: customer.id } }))
    .items;
  expect(await historyOf(firm, copy)).toBe('copyRates');
  expect(await historyOf(firm, founder)).toBe('createOrganisation');
  expect(await historyOf(firm, firm.DEL)).toBe('createOrganisation');
  expect(await historyOf(firm, firm.BOM)).toBe('createBranch');
  expect(await historyOf(await newFirm(server), firm.DEL)).toBe('');
});
