import { billingFor, newFirm, refusalOf, serverForTests } from '../../testing';
import { addRateCard, smallLine } from '../../testing/rate-card';

const server = serverForTests();
let firm, admin, rates;
beforeEach(async () => {
  firm = billingFor(await newFirm(server));
  ({ admin } = firm);
  rates = await addRateCard(firm);
});

const fuel = amount => ({ name: 'Fuel surcharge', amount });
const HANDLING = { name: 'Handling', amount: '50.00' };

/** To Chennai, where the customer has no rate of its own. 168.00, and 16.80 for fuel. */
const twelveKilos = more =>
  firm.booking({
    freight: undefined,
    destBranchId: firm.MAA.id,
    packages: [smallLine('12')],
    ...more,
  });
const book = more => admin.createShipment({ body: twelveKilos(more) });
const refusal = more =>
  refusalOf(admin.raw.createShipment({ body: twelveKilos(more) }));

test.each([
  ['12', 'STANDARD', '168.00', '16.80', '184.80'],
  ['2', 'STANDARD', '150.00', '15.00', '165.00'],
  ['2', 'EXPRESS', '180.00', '18.00', '198.00'],
  ['12', 'EXPRESS', '700.00', '70.00', '770.00'],
])(
  '%s kg, %s, costs %s and %s for fuel',
  async (kg, serviceType, freight, surcharge, amount) => {
    const answer = await book({ serviceType, packages: [smallLine(kg)] });
    expect(answer).toMatchObject({
      freight,
      ratedFreight: freight,
      charges: [fuel(surcharge)],
      amount,
      followsRate: true,
    });
    expect(await admin.getShipment(answer)).toEqual(answer);
  },
);

test('a contract: 30 kg in three pieces, with handling, is what is collected and invoiced', async () => {
  const shipment = await book({
    destBranchId: firm.BOM.id,
    paymentMode: 'PREPAID',
    packages: [smallLine({ totalWeightKg: '30' }, 3)],
    charges: [HANDLING],
    reference: ' SO-1001 ',
  });
  expect(shipment).toMatchObject({
    freight: '300.00',
    charges: [fuel('24.00'), HANDLING],
    amount: '374.00',
    toCollect: '441.32',
    reference: 'SO-1001',
  });
  await firm.receive('441.32', { shipmentId: shipment.id });
  expect(await firm.invoiceOf([shipment])).toMatchObject({
    subtotal: '374.00',
    total: '441.32',
    status: 'PAID',
  });
});

test('a typed freight gets no fuel surcharge, even if it equals the rate', async () => {
  expect(await book({ freight: '168' })).toMatchObject({
    amount: '168.00',
    charges: [],
    followsRate: false,
  });
});

test('one below the rate keeps the rate beside it, and any reason', async () => {
  const below = { freight: '100.00', ratedFreight: '168.00' };
  expect(await book({ freight: '100' })).toMatchObject(below);
  expect(
    await book({ freight: '100', freightReason: 'Trial order' }),
  ).toMatchObject({ ...below, freightReason: 'Trial order' });
});

test('a fuel surcharge that is given takes the place of the rate’s', async () => {
  const charges = [{ name: 'fuel surcharge', amount: '5.00' }];
  expect(await book({ charges })).toMatchObject({ charges, amount: '173.00' });
});

test('with no rate the freight must be typed, and no waybill is used up', async () => {
  await admin.deleteRate(rates.standard);
  expect(await refusal()).toBe('422 NO_RATE freight');
  expect(await book({ freight: '90' })).toMatchObject({
    waybill: 'DEL000001',
    ratedFreight: null,
  });
});

test('a booking that is sent late takes the rates of its own day', async () => {
  await admin.createRate({ body: { validFrom: '2027-01-06', perKg: '20' } });
  expect((await book()).freight).toBe('240.00');
  expect((await book({ at: '2027-01-05T18:29:00Z' })).freight).toBe('168.00');
});

describe('a price that was quoted with no signal', () => {
  const quote = { freight: '168.00', fuelSurcharge: '16.80' };

  test('is saved as a rate, with its cash, though the rates have risen', async () => {
    await admin.updateRate({ ...rates.standard, body: { perKg: '20' } });
    const shipment = await book({ quote, paymentMode: 'PREPAID' });
    await firm.receive('218.06', { shipmentId: shipment.id });
    expect(await admin.getShipment(shipment)).toMatchObject({
      amount: '184.80',
      ratedFreight: '240.00',
      followsRate: true,
      toCollect: '0.00',
      events: [{ note: expect.stringMatching(/₹168.00.*rates gave ₹240.00/) }],
    });
  });

  test('is saved though its rate has gone', async () => {
    await admin.deleteRate(rates.standard);
    const { amount, events } = await book({ quote });
    expect(amount).toBe('184.80');
    expect(events[0].note).toContain('no rate fitted');
  });

  test('leaves no note if it is still right', async () => {
    expect((await book({ quote })).events[0].note).toBe('');
  });

  test('is listed while it is below the rate, whatever else is edited', async () => {
    const low = { freight: '100.00', fuelSurcharge: '10.00' };
    const { id } = await book({ quote: low });
    const edit = body => admin.updateShipment({ id, body });
    const listed = async () =>
      (await admin.listShipments({ query: { belowRate: true } })).items;

    await edit({ reference: 'SO-2', freight: '100', charges: [HANDLING] });
    expect(await listed()).toMatchObject([
      {
        freight: '100.00',
        ratedFreight: '168.00',
        charges: [fuel('10.00'), HANDLING],
        freightReason: 'Quoted at a price that the rates didn’t give',
      },
    ]);
    await edit({ freight: '110' });
    expect(await listed()).toMatchObject([
      { ratedFreight: '168.00', freightReason: '' },
    ]);
    expect((await edit({ freight: null })).amount).toBe('234.80');
    expect(await listed()).toEqual([]);
  });

  test('stays through other edits, though the rates have fallen', async () => {
    await admin.updateRate({ ...rates.standard, body: { perKg: '13' } });
    const { id } = await book({ quote });
    expect(
      await admin.updateShipment({ id, body: { reference: 'SO-2' } }),
    ).toMatchObject({ amount: '184.80', ratedFreight: '156.00' });
  });

  test('can’t hide a typed freight that is below the rate', async () => {
    const low = { freight: '1.00', fuelSurcharge: '0.00' };
    expect((await book({ freight: '1', quote: low })).ratedFreight).toBe(
      '168.00',
    );
  });
});

test('seven cartons of 100 kg together weigh 100 kg, also when sent back', async () => {
  const shipment = await book({
    packages: [smallLine({ totalWeightKg: '100' }, 7)],
  });
  const weighed = {
    actualWeightKg: '100',
    chargeableWeightKg: '100',
    packages: [{ count: 7, totalWeightKg: '100', weightKg: '14.286' }],
  };
  expect(shipment).toMatchObject(weighed);
  expect(await book({ packages: shipment.packages })).toMatchObject(weighed);
});

test.each([
  [{ packages: [smallLine({})] }, 'packages.0.weightKg'],
  [
    { packages: [smallLine({ totalWeightKg: '0' })] },
    'packages.0.totalWeightKg',
  ],
  [
    { packages: [smallLine({ weightKg: '5', totalWeightKg: '9' }, 2)] },
    'packages.0.totalWeightKg',
  ],
  [{ packages: [null] }, 'packages.0'],
  [{ charges: [{ name: ' ', amount: '5' }] }, 'charges.0.name'],
  [{ charges: [{ name: 'Discount', amount: '-5' }] }, 'charges.0.amount'],
  [{ charges: Array(21).fill(HANDLING) }, 'charges'],
  [{ freight: '9999999999.99', charges: [HANDLING] }, 'freight'],
  [{ reference: 'x'.repeat(121) }, 'reference'],
])('bad input number %# is refused at its field', async (more, path) => {
  expect(await refusal(more)).toBe(`422 INVALID ${path}`);
});
