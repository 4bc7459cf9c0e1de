import { newFirm, serverForTests, shipmentStates } from '../../testing';

const server = serverForTests();

test('a shipment links to its run, and is back at the branch once that closes', async () => {
  const firm = await newFirm(server);
  const { admin } = firm;
  const { read, shipmentThatIs } = shipmentStates(firm);
  const shipment = await shipmentThatIs('outForDelivery');
  expect(shipment).toMatchObject({ run: null, backAtBranch: false });

  const { id, number } = await admin.createDeliveryRun({
    body: {
      branchId: firm.BOM.id,
      driverName: 'Van 4',
      shipmentIds: [shipment.id],
    },
  });
  await admin.startDeliveryRun({ id });
  expect(await read(shipment)).toMatchObject({
    run: { id, number },
    backAtBranch: false,
  });
  await admin.closeDeliveryRun({ id, body: { cashHandedIn: '0' } });
  expect(await read(shipment)).toMatchObject({ run: null, backAtBranch: true });
});
