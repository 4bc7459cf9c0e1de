import { OPERATIONS_FIGURES } from '@haulbook/data';

import {
  carryToDestination,
  deliver,
  draftManifest,
  loadOnSheet,
  newFirm,
  pickUp,
  sendOff,
  serverForTests,
} from '../../testing';
import { everyItem } from '../../testing/books';
import { newCredits } from '../../testing/credits';
import {
  arrived,
  delivering,
  failing,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();
beforeEach(() => server.setNow('2027-01-06T06:00:00Z'));

const JANUARY = { from: '2027-01-01', to: '2027-01-31' };
const FEBRUARY = { from: '2027-02-01', to: '2027-02-28' };

test('trips have their manifests’ margins, losses first, and follow a corrected freight', async () => {
  const firm = await newFirm(server);
  const { admin, DEL, BOM, MAA } = firm;
  const direct = await firm.book();
  const viaHub = await firm.book({ destBranchId: MAA.id, freight: '100.01' });
  await pickUp(admin, [direct, viaHub]);
  const send = async (shipments, from, to, vendorCost) => {
    const sheet = await admin.createLoadingSheet({
      body: { branchId: from.id, destBranchId: to.id, vehicleNo: 'HR55' },
    });
    for (const { waybill: code } of shipments) {
      await admin.scanOntoLoadingSheet({
        id: sheet.id,
        body: { code, via: true },
      });
    }
    await admin.finaliseLoadingSheet({ id: sheet.id });
    const { id } = await draftManifest(admin, [sheet], { vendorCost });
    await admin.dispatchManifest({ id });
    return admin.receiveManifest({ id, body: {} });
  };
  const first = await send([direct, viaHub], DEL, BOM, '600');
  const second = await send([viaHub], BOM, MAA, '80');
  const waiting = await firm.book();
  await pickUp(admin, [waiting]);
  await draftManifest(admin, [await loadOnSheet(admin, [waiting])]);

  const query = { ...JANUARY, limit: 1 };
  expect(await everyItem(admin.listTripMargins, { query })).toMatchObject([
    { id: second.id, lane: 'BOM → MAA', freight: '50.00', margin: '-30.00' },
    { id: first.id, shipments: 2, freight: '1050.01', margin: first.margin },
  ]);
  await admin.updateShipment({ id: viaHub.id, body: { freight: '200' } });
  expect((await admin.listTripMargins({ query })).totals).toEqual({
    trips: 2,
    losses: 0,
    freight: '1200.00',
    cost: '680.00',
    margin: '520.00',
  });
});

test('a day ends at the firm’s midnight, in a zone that is 45 minutes off the hour', async () => {
  const firm = await newFirm(server, { timeZone: 'Asia/Kathmandu' });
  const { admin } = firm;
  server.setNow('2027-01-29T06:00:00Z');
  const shipments = await arrived(firm, 2);
  await startRun(firm, shipments);
  for (const [index, time] of ['18:14:59', '18:15:00'].entries()) {
    server.setNow(`2027-01-31T${time}Z`);
    await admin.addShipmentEvent(delivering(shipments[index]));
    await sendOff(admin, [await firm.book()]);
  }

  const totalsOf = async query => ({
    ...(await admin.getOperationsReport({ query })).totals,
    ...(await admin.listTripMargins({ query })).totals,
  });
  expect(await totalsOf(JANUARY)).toMatchObject({
    bookings: 3,
    delivered: 1,
    daysToDeliver: '2.0',
    trips: 2,
  });
  expect(await totalsOf(FEBRUARY)).toMatchObject({
    bookings: 1,
    delivered: 1,
    daysToDeliver: '3.0',
    trips: 1,
  });
  expect(await totalsOf({ ...JANUARY, to: FEBRUARY.to })).toMatchObject({
    daysToDeliver: '2.5',
  });
});

test('each figure of a branch counts the shipments that it lists', async () => {
  const firm = await newFirm(server);
  const { admin } = firm;
  const shipments = await arrived(firm, 3);
  await startRun(firm, shipments);
  await admin.addShipmentEvent(failing(shipments[0]));
  server.setNow('2027-01-08T06:00:00Z');
  for (const one of shipments) await admin.addShipmentEvent(delivering(one));
  const missing = await firm.book({ destBranchId: firm.MAA.id });
  const { id, number } = await sendOff(admin, [missing]);
  await admin.receiveManifest({ id, body: { shortShipmentIds: [missing.id] } });
  await carryToDestination(admin, [
    await firm.book({ originBranchId: firm.BOM.id, destBranchId: firm.DEL.id }),
  ]);
  await admin.addShipmentEvent({
    id: (await firm.book()).id,
    body: { status: 'CANCELLED', expectedStatus: 'BOOKED', note: 'Twice' },
  });

  const file = await admin.exportOperationsReport({ query: JANUARY });
  expect(file.toString().split('\r\n').slice(1, -1)).toEqual([
    'Mumbai,1,3,2,2.0,0',
    'Delhi,4,0,0,,0',
    'Chennai,0,0,0,,1',
  ]);
  const { branches, totals } = await admin.getOperationsReport({
    query: JANUARY,
  });
  const listOf = (figure, branchId?) =>
    everyItem(admin.listOperationsRecords, {
      query: { ...JANUARY, figure, branchId, limit: 1 },
    });
  for (const row of [...branches, totals]) {
    for (const figure of OPERATIONS_FIGURES) {
      expect(await listOf(figure, row.branchId)).toHaveLength(row[figure]);
    }
  }
  expect(await listOf('shorts')).toMatchObject([
    { waybill: missing.waybill, date: '2027-01-08', manifestNumber: number },
  ]);
  expect((await listOf('delivered'))[0]).toMatchObject({
    days: 2,
    failedAttempts: 1,
  });
});

test('a closed branch is listed only for a period in which it worked', async () => {
  const firm = await newCredits(server);
  const { admin } = firm;
  const shipment = await firm.book();
  await deliver(admin, [shipment]);
  await firm.invoiceOf([shipment]);
  await admin.closeBranch({ id: firm.DEL.id });

  const branchesOf = async query =>
    (await admin.getOperationsReport({ query })).branches.map(row => row.label);
  expect(await branchesOf(JANUARY)).toEqual(['Mumbai', 'Delhi', 'Chennai']);
  expect(await branchesOf(FEBRUARY)).toEqual(['Mumbai', 'Chennai']);
  expect(
    (await admin.listRevenue({ query: { ...JANUARY, by: 'branch' } })).items,
  ).toMatchObject([{ label: 'Delhi', revenue: '1000.00' }]);
});
