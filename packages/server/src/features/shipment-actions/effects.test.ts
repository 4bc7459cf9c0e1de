import { omit } from 'es-toolkit';

import {
  bookingInput,
  shipmentAfterMove,
  shipmentAfterReceipt,
  shipmentFromBooking,
} from '@haulbook/data';

import {
  billingFor,
  newFirm,
  openSheet,
  schedulePickup,
  serverForTests,
  shipmentStates,
} from '../../testing';
import { smallLine } from '../../testing/rate-card';

// A device shows its unsent work through these rules, so they must give the server's answer.

const server = serverForTests();
let firm, admin, tryMove, shipmentThatIs;
beforeEach(async () => {
  firm = billingFor(await newFirm(server));
  ({ admin } = firm);
  ({ tryMove, shipmentThatIs } = shipmentStates(firm));
});

const rowOf = async ({ waybill }) =>
  (await admin.listShipments({ query: { waybill } })).items[0];

const expectRow = async expected =>
  expect(omit(await rowOf(expected), ['updatedAt'])).toEqual(
    omit(expected, ['updatedAt']),
  );

const QUOTED = {
  freight: undefined,
  quote: { freight: '300', fuelSurcharge: '24' },
  charges: [{ name: 'Handling', amount: '50' }],
  packages: [smallLine({ totalWeightKg: '100' }, 7)],
  reference: 'SO-1001',
};

test.each([
  ['PREPAID', 'typed', {}],
  ['TO_PAY', 'typed', {}],
  ['CREDIT', 'typed', {}],
  ['PREPAID', 'quoted', QUOTED],
])('a %s booking with a %s price', async (paymentMode, _price, more) => {
  const body = firm.booking({ paymentMode, freight: '127.12', ...more });
  const { id, waybill, createdAt } = await admin.createShipment({ body });
  await expectRow(
    shipmentFromBooking(bookingInput('IN').parse(body), {
      id,
      waybill,
      at: createdAt,
      org: firm.org,
      customerName: firm.customer.name,
      branchOf: branchId =>
        [firm.DEL, firm.BOM].find(one => one.id === branchId),
    }),
  );
});

const HOLDERS = {
  nothing: async () => {},
  'a pickup': shipment => schedulePickup(admin, [shipment]),
  'a sheet': shipment => openSheet(admin, [shipment]),
  'a draft': shipment => firm.draftOf([shipment]),
};

describe.each([undefined, 'BOM'])('with the branch %s', code => {
  test.each([
    ['booked', 'a pickup', 'PICKED_UP'],
    ['booked', 'a pickup', 'CANCELLED'],
    ['booked', 'a draft', 'CANCELLED'],
    ['pickedUp', 'a sheet', 'CANCELLED'],
    ['takenOff', 'nothing', 'RETURNED'],
    ['short', 'nothing', 'RETURNED'],
    ['atHub', 'nothing', 'RETURNED'],
    ['atDestination', 'nothing', 'OUT_FOR_DELIVERY'],
    ['outForDelivery', 'nothing', 'DELIVERED'],
    ...(code ? [['short', 'nothing', 'AT_BRANCH']] : []),
  ])(
    'a shipment that is %s, on %s, moves to %s',
    async (state, holder, status) => {
      const shipment = await shipmentThatIs(state, { paymentMode: 'TO_PAY' });
      await HOLDERS[holder](shipment);
      const before = await rowOf(shipment);
      const branch = firm[code];
      const { body } = await tryMove(shipment, status, {
        branchId: branch?.id,
      });
      await expectRow(
        shipmentAfterMove(before, { status, branch, at: body.movedAt }),
      );
    },
  );
});

test.each(['500.00', '1180.00'])('a receipt of %s', async amount => {
  const before = await rowOf(await firm.book({ paymentMode: 'PREPAID' }));
  await firm.receive(amount, { shipmentId: before.id });
  await expectRow(shipmentAfterReceipt(before, amount));
});
