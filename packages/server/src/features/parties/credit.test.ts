import {
  billingFor,
  newFirm,
  refusalOf,
  serverForTests,
  shipmentStates,
} from '../../testing';
import { withImports } from '../../testing/imports';

const server = serverForTests();
const PARTY = {
  kind: 'CUSTOMER',
  name: 'Kaveri Foods',
  phone: '098123 45678',
  address: '',
};

test('credit used is what is owed, and each live booking that no issued invoice holds', async () => {
  const firm = billingFor(await newFirm(server));
  const { shipmentThatIs } = shipmentStates(firm);
  await firm.invoice(['1000']);
  await firm.receive('180');
  await firm.draft(['100']);
  for (const state of ['booked', 'inTransit', 'delivered', 'cancelled']) {
    await shipmentThatIs(state, { freight: '200' });
  }
  await shipmentThatIs('inTransit', {
    customerId: (await firm.addParty('CUSTOMER', 'Summit Pharma')).id,
  });
  expect(await firm.admin.getCustomerCredit({ id: firm.customer.id })).toEqual({
    standing: 'WITHIN',
    figures: { owed: '1000.00', notInvoiced: '826.00', used: '1826.00' },
  });
});

test.each([
  ['1400', 'WITHIN'],
  ['1300', 'NEAR'],
  ['1180', 'REACHED'],
  ['0', 'REACHED'],
])(
  'against %s, Operations learn only %s, and can still book',
  async (creditLimit, standing) => {
    const firm = await newFirm(server);
    const { id } = firm.customer;
    await firm.admin.updateParty({ id, body: { creditLimit } });
    await firm.book();
    const clerk = await firm.addMember('OPS');
    expect(await clerk.getCustomerCredit({ id })).toEqual({
      standing,
      figures: null,
    });
    expect(
      (await clerk.raw.createShipment({ body: firm.booking() })).status,
    ).toBe(201);
  },
);

test('Operations may give an email address but no limit, and a vendor has no limit', async () => {
  const { admin, addMember, vendor } = await newFirm(server);
  const clerk = await addMember('OPS');
  const add = more => clerk.raw.createParty({ body: { ...PARTY, ...more } });
  expect((await add({ creditLimit: '0' })).status).toBe(403);
  expect(await refusalOf(add({ email: 'desk' }))).toBe('422 INVALID email');
  const { body } = await add({ email: ' Desk@Example.com', creditLimit: null });
  expect(body).toMatchObject({ email: 'desk@example.com', creditLimit: null });
  expect(
    await admin.updateParty({ id: body.id, body: { creditLimit: '500' } }),
  ).toMatchObject({ email: 'desk@example.com', creditLimit: '500.00' });
  expect(
    await admin.updateParty({
      id: body.id,
      body: { email: null, creditLimit: null },
    }),
  ).toMatchObject({ email: null, creditLimit: null });
  expect(
    await refusalOf(
      admin.raw.updateParty({ id: vendor.id, body: { creditLimit: '1' } }),
    ),
  ).toBe('422 INVALID creditLimit');
});

test('an import brings in email addresses and limits, and reads 0 as no limit', async () => {
  const firm = withImports(await newFirm(server));
  const { states } = await firm.bringIn(
    'PARTIES',
    Buffer.from(`Kind,Name,Phone,E-mail,Credit limit,Credit days
Customer,Kaveri Foods,9812345678,Desk@example.com,"50,000",30
Vendor,Kaveri Roadways,9898989898,N/A,0,15
Customer,Kaveri Mills,9876521109,nobody,,`),
  );
  expect(states.at(-1)).toBe('PROBLEM');
  expect(
    (await firm.admin.listParties({ query: { q: 'kaveri' } })).items,
  ).toMatchObject([
    { email: 'desk@example.com', creditLimit: '50000.00', creditDays: 30 },
    { email: null, creditLimit: null },
  ]);
});
