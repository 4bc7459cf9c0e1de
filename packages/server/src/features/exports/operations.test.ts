import Papa from 'papaparse';

import { sumMoney } from '@haulbook/data';

import { newFirm, serverForTests } from '../../testing';
import {
  carryToDestination,
  deliver,
  draftManifest,
  loadOnSheet,
  pickUp,
  sendOff,
} from '../../testing/journeys';

const server = serverForTests();

const rowsOf = file =>
  Papa.parse(file.toString(), { header: true, skipEmptyLines: true }).data;
const columnOf = (file, name) => rowsOf(file).map(row => row[name]);

test('a shipment’s line has its price and its delivery, on the firm’s clock', async () => {
  const { admin, book, booking } = await newFirm(server);
  const shipment = await book({
    reference: '004417',
    paymentMode: 'TO_PAY',
    consignee: { ...booking().consignee, name: '=cmd|x, "A"' },
    charges: [{ name: 'Packing', amount: '150.5' }],
  });
  server.setNow('2027-01-08T19:00:00Z');
  await deliver(admin, [shipment]);

  expect(rowsOf(await admin.exportShipments())).toEqual([
    {
      Waybill: shipment.waybill,
      'Booked on': '2027-01-06',
      Customer: 'Lotus Textiles',
      Reference: '="004417"',
      From: 'DEL',
      To: 'BOM',
      Consignor: 'Lotus Textiles',
      Consignee: `'=cmd|x, "A"`,
      'Consignee phone': '="+919876543210"',
      'Consignee city': 'Mumbai',
      Service: 'Standard',
      Pieces: '1',
      'Actual kg': shipment.actualWeightKg,
      'Chargeable kg': shipment.chargeableWeightKg,
      'Declared value': '0.00',
      Payment: 'To pay',
      Freight: '1000.00',
      Charges: '150.50',
      Amount: '1150.50',
      'Net amount': '1150.50',
      Collected: '0.00',
      'To collect': '1357.59',
      Invoice: '',
      Status: 'Delivered',
      Exception: '',
      'Last branch': 'Mumbai',
      'Failed attempts': '0',
      'Last moved': '2027-01-09 00:30',
      'Delivered at': '2027-01-09 00:30',
      'Received by': 'Stores desk',
      'Days to deliver': '3',
    },
  ]);
});

test('shipments take their list’s filters, and a cancelled one adds nothing', async () => {
  const { admin, book, addParty, MAA } = await newFirm(server);
  const orion = await addParty('CUSTOMER', 'Orion Auto');
  await pickUp(admin, [await book({ customerId: orion.id, freight: '10' })]);
  await book({ destBranchId: MAA.id, freight: '200' });
  const { id } = await book({ freight: '3000' });
  await admin.addShipmentEvent({
    id,
    body: { expectedStatus: 'BOOKED', status: 'CANCELLED', note: 'Withdrawn' },
  });

  const netOf = async query =>
    sumMoney(columnOf(await admin.exportShipments({ query }), 'Net amount'));
  expect(await netOf({})).toBe('210.00');
  expect(await netOf({ q: 'orion' })).toBe('10.00');
  expect(await netOf({ view: 'movement' })).toBe('10.00');
  expect(await netOf({ destBranchId: MAA.id })).toBe('200.00');
  expect(await netOf({ from: '2027-01-07' })).toBe('0.00');
  const other = await newFirm(server);
  expect(rowsOf(await other.admin.exportShipments())).toEqual([]);
});

test('a long export holds every shipment and manifest once', async () => {
  const { admin, book } = await newFirm(server);
  const shipments = [];
  while (shipments.length < 205) shipments.push(await book());
  const numbers = [];
  for (const shipment of shipments.slice(0, 27))
    numbers.unshift((await sendOff(admin, [shipment])).number);

  const waybills = shipments.map(({ waybill }) => waybill).sort();
  for (const query of [{}, { q: 'lotus' }]) {
    const file = await admin.exportShipments({ query });
    expect(columnOf(file, 'Waybill').sort()).toEqual(waybills);
  }
  expect(columnOf(await admin.exportManifests(), 'Manifest')).toEqual(numbers);
});

test('a manifest’s margin is that of its screen, so legs don’t count freight twice', async () => {
  const { admin, book, vendor, BOM, MAA } = await newFirm(server);
  const far = await book({ destBranchId: MAA.id, freight: '1000.01' });
  const near = await book({ freight: '300' });
  const first = await carryToDestination(admin, [near, far], {
    vendorId: vendor.id,
    vendorCost: '900',
  });
  const sheet = await loadOnSheet(admin, [far], { branchId: BOM.id });
  const second = await draftManifest(admin, [sheet], { vendorCost: '100' });

  const file = await admin.exportManifests();
  const margins = [];
  for (const { id } of [second, first])
    margins.push((await admin.getManifest({ id })).margin);
  expect(columnOf(file, 'Margin')).toEqual(margins);
  expect(sumMoney(columnOf(file, 'Trip’s share'))).toBe('1300.01');
  expect(
    rowsOf(await admin.exportManifests({ query: { vendorId: vendor.id } })),
  ).toMatchObject([
    {
      Manifest: first.number,
      Status: 'Received',
      Received: '2027-01-06 11:30',
      Vendor: 'Northline Carriers',
      Shipments: '2',
      'Freight carried': '1300.01',
      'Vendor cost': '900.00',
      Margin: expect.stringMatching(/^-\d+\.\d\d$/),
    },
  ]);
  const none = await admin.exportManifests({ query: { q: 'nothing' } });
  expect(rowsOf(none)).toEqual([]);
});

test('manifests export by the firm’s day of dispatch', async () => {
  const { admin, book } = await newFirm(server);
  const numbers = [];
  for (const time of ['18:29:59', '18:30:00']) {
    server.setNow(`2027-01-31T${time}Z`);
    numbers.push((await sendOff(admin, [await book()])).number);
  }
  const waiting = await book();
  await pickUp(admin, [waiting]);
  await draftManifest(admin, [await loadOnSheet(admin, [waiting])]);

  const numbersOf = async query =>
    columnOf(await admin.exportManifests({ query }), 'Manifest');
  expect(await numbersOf({ to: '2027-01-31' })).toEqual([numbers[0]]);
  expect(await numbersOf({ from: '2027-02-01' })).toEqual([numbers[1]]);
});
