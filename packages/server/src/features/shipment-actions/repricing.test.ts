import {
  billingFor,
  carryToDestination,
  newFirm,
  refusalOf,
  serverForTests,
  shipmentStates,
} from '../../testing';
import { addRateCard, smallLine } from '../../testing/rate-card';

const server = serverForTests();
let firm, admin, rates, read, shipmentThatIs;
beforeEach(async () => {
  firm = billingFor(await newFirm(server));
  ({ admin } = firm);
  ({ read, shipmentThatIs } = shipmentStates(firm));
  rates = await addRateCard(firm);
});

const fuel = amount => ({ name: 'Fuel surcharge', amount });
const HANDLING = { name: 'Handling', amount: '50.00' };

/** By the contract: 290.00, and 23.20 for fuel. */
const CONTRACT = { freight: undefined, packages: [smallLine('30')] };
const HEAVIER = { packages: [smallLine('40')] };

const book = more => firm.book({ ...CONTRACT, ...more });
const edit = ({ id }, body, client = admin) =>
  client.updateShipment({ id, body });
const refusal = ({ id }, body, client = admin) =>
  refusalOf(client.raw.updateShipment({ id, body }));
const raiseContract = () =>
  admin.updateRate({ id: rates.contract.id, body: { perKg: '20' } });

test('a booking keeps its price when the rates change, through other edits', async () => {
  const size = { lengthCm: 50, widthCm: 50, heightCm: 50 };
  const shipment = await book({ packages: [{ ...smallLine('30'), ...size }] });
  await raiseContract();
  await admin.updateOrganisation({
    id: firm.org.id,
    body: { volumetricDivisor: 1000 },
  });
  expect(
    await edit(shipment, {
      reference: 'SO-7',
      paymentMode: 'PREPAID',
      charges: [HANDLING],
      packages: [{ ...shipment.packages[0], description: 'Silk' }],
    }),
  ).toMatchObject({
    freight: '290.00',
    chargeableWeightKg: '30',
    charges: [fuel('23.20'), HANDLING],
    amount: '363.20',
  });
});

test.each([
  ['weight', () => HEAVIER, '385.00', '30.80'],
  ['pieces', () => ({ packages: [smallLine('15', 2)] }), '295.00', '23.60'],
  ['origin', () => ({ originBranchId: firm.MAA.id }), '420.00', '42.00'],
  ['destination', () => ({ destBranchId: firm.MAA.id }), '420.00', '42.00'],
  [
    'customer',
    async () => ({
      customerId: (await firm.addParty('CUSTOMER', 'Kaveri Foods')).id,
    }),
    '420.00',
    '42.00',
  ],
])('a new %s prices it again', async (_name, change, freight, surcharge) => {
  const shipment = await book({ charges: [HANDLING] });
  expect(await edit(shipment, await change())).toMatchObject({
    freight,
    ratedFreight: freight,
    charges: [fuel(surcharge), HANDLING],
  });
});

test('a new service prices it again, by the rates of its own day', async () => {
  const shipment = await book({ destBranchId: firm.MAA.id });
  await admin.createRate({
    body: { serviceType: 'EXPRESS', validFrom: '2027-01-07', base: '9000' },
  });
  server.setNow('2027-01-08T06:00:00Z');
  expect((await edit(shipment, { serviceType: 'EXPRESS' })).freight).toBe(
    '1420.00',
  );
});

test('a draft and what is left to collect follow the new price', async () => {
  const shipment = await book({ paymentMode: 'PREPAID' });
  await firm.receive('369.58', { shipmentId: shipment.id });
  const draft = await firm.draftOf([shipment]);
  expect(await edit(shipment, HEAVIER)).toMatchObject({
    amount: '415.80',
    collected: '369.58',
    toCollect: '121.06',
  });
  expect((await admin.getInvoice(draft)).subtotal).toBe('415.80');
});

test('on an issued invoice the weight can change, and the price can’t', async () => {
  const shipment = await book();
  await firm.invoiceOf([shipment]);
  expect(await edit(shipment, HEAVIER)).toMatchObject({
    chargeableWeightKg: '40',
    amount: '313.20',
    ratedFreight: '290.00',
    followsRate: true,
  });
  for (const body of [{ charges: [HANDLING] }, { freight: null }]) {
    expect(await refusal(shipment, body)).toBe('409 SHIPMENT_INVOICED');
  }
});

test('a typed freight stays, and is held against the new rate', async () => {
  const shipment = await book({ freight: '300' });
  expect(await edit(shipment, HEAVIER)).toMatchObject({
    amount: '300.00',
    ratedFreight: '385.00',
  });
});

test('typing a freight drops the rate’s fuel, and null brings both back', async () => {
  const shipment = await book({ charges: [HANDLING] });
  expect(
    await edit(shipment, { freight: '250', freightReason: 'Late pickup' }),
  ).toMatchObject({
    charges: [HANDLING],
    amount: '300.00',
    freightReason: 'Late pickup',
  });
  expect(await edit(shipment, { freight: null })).toMatchObject({
    amount: '363.20',
    followsRate: true,
    freightReason: '',
  });
});

test('a price that is sent back is no typed one, and doubles no charge', async () => {
  const { id, freight, charges } = await book();
  await edit({ id }, { freight, charges: [...charges, HANDLING] });
  const resent = { charges: (await read({ id })).charges, ...HEAVIER };
  expect((await edit({ id }, resent)).charges).toEqual([
    fuel('30.80'),
    HANDLING,
  ]);
});

test('a freight that comes with a new weight is the one that is saved', async () => {
  const shipment = await book();
  expect(await edit(shipment, { ...HEAVIER, freight: '290' })).toMatchObject({
    freight: '290.00',
    followsRate: false,
  });
});

test('an edit is refused if the rates no longer give what was shown', async () => {
  const shipment = await book();
  const expectedQuote = { freight: '385.00', fuelSurcharge: '30.80' };
  await raiseContract();
  expect(await refusal(shipment, { ...HEAVIER, expectedQuote })).toBe(
    '409 PRICE_CHANGED',
  );
  expect(await read(shipment)).toEqual(shipment);
});

test('once it is loaded, only Accounts changes its charges', async () => {
  const shipment = await shipmentThatIs('inTransit', CONTRACT);
  const body = { charges: [HANDLING] };
  expect(await refusal(shipment, body, await firm.addMember('OPS'))).toBe(
    '409 SHIPMENT_LOCKED',
  );
  const accounts = await firm.addMember('ACCOUNTS');
  expect((await edit(shipment, body, accounts)).amount).toBe('363.20');
  const [entry] = (await admin.listAuditEntries()).items;
  expect(entry.changes.map(({ field }) => field)).toEqual([
    'charges',
    'amount',
  ]);
});

test('where no rate fits any more, the freight is asked of those who can type it', async () => {
  const [booked, atHub] = [
    await book(),
    await shipmentThatIs('atHub', CONTRACT),
  ];
  const ops = await firm.addMember('OPS');
  await admin.deleteRate(rates.standard);
  const body = { destBranchId: firm.MAA.id };
  expect(await refusal(booked, body, ops)).toBe('422 NO_RATE freight');
  expect(await edit(atHub, body, ops)).toMatchObject({
    amount: '313.20',
    ratedFreight: null,
  });
});

describe('a return', () => {
  const PAID = { ...CONTRACT, paymentMode: 'PREPAID', charges: [HANDLING] };
  const bookReturn = (returned, more) =>
    book({
      returnOfId: returned.id,
      originBranchId: firm.BOM.id,
      destBranchId: firm.DEL.id,
      paymentMode: 'PREPAID',
      ...more,
    });

  test.each([undefined, '290'])(
    'with the freight %s takes the whole amount and its money, and is never priced again',
    async freight => {
      const shipment = await book(PAID);
      await firm.receive('428.58', { shipmentId: shipment.id });
      await carryToDestination(admin, [shipment]);
      await shipmentStates(firm).tryMove(shipment, 'RETURNED');
      const whole = {
        charges: [fuel('23.20'), HANDLING],
        amount: '363.20',
        ratedFreight: null,
        toCollect: '0.00',
      };
      const back = await bookReturn(shipment, { freight });
      expect(back).toMatchObject(whole);
      expect(await edit(back, HEAVIER)).toMatchObject(whole);
    },
  );

  test('of an invoiced shipment is priced like any booking', async () => {
    const shipment = await book();
    await firm.invoiceOf([shipment]);
    await carryToDestination(admin, [shipment]);
    await shipmentStates(firm).tryMove(shipment, 'RETURNED');
    expect((await bookReturn(shipment)).amount).toBe('462.00');
  });
});
