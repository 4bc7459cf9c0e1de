import { sum } from 'es-toolkit';
import fc from 'fast-check';

import { fromHundredths } from '@haulbook/data';

import { findFaults } from '../../cli/verify/faults';
import {
  billingFor,
  newFirm,
  paying,
  refusalOf,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin;
beforeEach(async () => {
  firm = billingFor(await newFirm(server));
  ({ admin } = firm);
});

const STORAGE = [{ description: 'Storage', amount: '500.00' }];
const billable = async () =>
  (
    await admin.listBillableShipments({
      query: { customerId: firm.customer.id },
    })
  ).items;

it('lists a line’s reference, consignee and charges, and taxes their sum', async () => {
  const charges = [{ name: 'Handling', amount: '50.00' }];
  const invoice = await firm.invoiceOf([
    await firm.book({ reference: 'PO-1', charges }),
  ]);
  expect(invoice.total).toBe('1239.00');
  expect((await admin.getInvoice(invoice)).lines).toMatchObject([
    {
      reference: 'PO-1',
      consignee: 'Marine Drapery',
      toPay: false,
      freight: '1000.00',
      charges,
      amount: '1050.00',
    },
  ]);
});

it('always equals its shipments’ freights and charges, its other lines, and one tax on them', async () => {
  const cents = fc.integer({ min: 1, max: 5_000_000 });
  const some = fc.array(cents, { maxLength: 3 });
  const prices = fc.array(fc.tuple(cents, some), {
    minLength: 1,
    maxLength: 4,
  });
  const named = (key, amounts) =>
    amounts.map((amount, at) => ({
      [key]: `Extra ${at}`,
      amount: fromHundredths(amount),
    }));
  await fc.assert(
    fc.asyncProperty(prices, some, async (bookings, others) => {
      const shipments = [];
      for (const [freight, charges] of bookings) {
        shipments.push(
          await firm.book({
            freight: fromHundredths(freight),
            charges: named('name', charges),
          }),
        );
      }
      const draft = await firm.draftOf(shipments, {
        otherLines: named('description', others),
      });
      const subtotal = sum([...bookings.flat(2), ...others]);
      const expected = {
        lines: shipments.map(({ freight, charges, amount }) => ({
          freight,
          charges,
          amount,
        })),
        subtotal: fromHundredths(subtotal),
        total: fromHundredths(subtotal + Math.round((subtotal * 18) / 100)),
      };
      expect(draft).toMatchObject(expected);
      expect(
        await admin.getInvoice(await admin.issueInvoice(draft)),
      ).toMatchObject(expected);
    }),
    { seed: 14, numRuns: 20 },
  );
});

it('offers to-pay shipments, and says which aren’t collected in full', async () => {
  const [paid, partly] = await firm.bookEach(['100', '100', '100'], {
    paymentMode: 'TO_PAY',
  });
  await firm.book({ paymentMode: 'PREPAID' });
  await firm.receive('118', { shipmentId: paid.id });
  await firm.receive('100', { shipmentId: partly.id });
  expect(
    (await billable()).map(line => [line.toPay, line.uncollected]),
  ).toEqual([
    [true, false],
    [true, true],
    [true, true],
    [false, false],
  ]);
});

it('never bills a lost shipment', async () => {
  const invoice = await firm.invoice(['100', '200']);
  const [lost, kept] = invoice.shipmentIds;
  await server.database.write(null, db =>
    db
      .updateTable('shipments')
      .set({ lost: 1 })
      .where('id', '=', lost)
      .execute(),
  );
  await admin.voidInvoice({ id: invoice.id, body: { reason: 'Lost' } });
  expect((await billable()).map(line => line.shipmentId)).toEqual([kept]);
  expect(await refusalOf(admin.raw.invoiceShipment({ id: lost }))).toBe(
    '409 NOT_INVOICEABLE',
  );
  expect((await admin.reissueInvoice(invoice)).shipmentIds).toEqual([kept]);
});

describe('other lines', () => {
  const create = more =>
    admin.raw.createInvoice({
      body: { customerId: firm.customer.id, ...more },
    });

  it('are taxed with the shipments, and stay through an edit that leaves them out', async () => {
    const { id } = await firm.draft(['1000'], { otherLines: STORAGE });
    await admin.updateInvoice({ id, body: { dueDate: '2027-02-01' } });
    expect((await admin.listInvoices()).items[0].total).toBe('1770.00');
    expect(await admin.issueInvoice({ id })).toMatchObject({
      otherLines: STORAGE,
      subtotal: '1500.00',
      total: '1770.00',
    });
    expect(
      await refusalOf(
        admin.raw.updateInvoice({ id, body: { otherLines: [] } }),
      ),
    ).toBe('409 NOT_A_DRAFT');
    expect(await findFaults(server.database)).toEqual([]);
  });

  it('can be a whole invoice, and be credited in full', async () => {
    const { id } = await admin.issueInvoice(
      (await create({ otherLines: STORAGE })).body,
    );
    await admin.createCreditNote({
      body: { invoiceId: id, amount: '500', reason: 'Waived' },
    });
    expect(await admin.getInvoice({ id })).toMatchObject({
      status: 'PAID',
      creditedAmount: '590.00',
    });
  });

  it.each([
    [{ description: ' ', amount: '1' }, 'otherLines.0.description'],
    [{ description: 'Rebate', amount: '-1' }, 'otherLines.0.amount'],
    [{ description: 'Free', amount: '0' }, 'otherLines.0.amount'],
    [{ description: 'Too much with tax', amount: '9999999999' }, 'shipmentIds'],
  ])('refuse %j', async (line, path) => {
    expect(await refusalOf(create({ otherLines: [line] }))).toBe(
      `422 INVALID ${path}`,
    );
  });

  it('are reissued once, and never before the void', async () => {
    const { body } = await create({
      otherLines: STORAGE,
      issueDate: '2026-12-20',
    });
    const { id } = await admin.issueInvoice(body);
    await admin.voidInvoice({ id, body: { reason: 'Wrong address' } });
    const draft = await admin.reissueInvoice({ id });
    expect(draft).toMatchObject({ otherLines: STORAGE, total: '590.00' });
    expect(await refusalOf(admin.raw.reissueInvoice({ id }))).toBe(
      '409 NOTHING_TO_REISSUE',
    );
    await admin.updateInvoice({
      id: draft.id,
      body: { issueDate: '2026-12-20' },
    });
    expect(await refusalOf(admin.raw.issueInvoice(draft))).toBe(
      '422 TOO_EARLY issueDate',
    );
  });

  it('stay owed when every shipment is collected', async () => {
    const shipments = await firm.bookEach(Array(4).fill('127.12'), {
      paymentMode: 'PREPAID',
    });
    const otherLines = [{ description: 'Storage', amount: '0.01' }];
    for (const { id } of shipments)
      await firm.receive('150', { shipmentId: id });
    expect(await firm.invoiceOf(shipments, { otherLines })).toMatchObject({
      balance: '0.02',
      adjustedAmount: '0.00',
    });
  });

  it('leave no cent owing once they and the shipments are paid', async () => {
    const [one] = await firm.bookEach(['100.02'], { paymentMode: 'PREPAID' });
    const invoice = await firm.invoiceOf([one], {
      otherLines: [{ description: 'Storage', amount: '100.02' }],
    });
    await firm.receive('118.02', paying(invoice, '118.02'));
    await firm.receive('118.02', { shipmentId: one.id });
    expect(await admin.getInvoice(invoice)).toMatchObject({
      status: 'PAID',
      adjustedAmount: '0.01',
    });
  });
});

describe('invoicing from the shipment', () => {
  it('issues at once, and takes the money that was collected', async () => {
    const { id } = await firm.book({ paymentMode: 'PREPAID' });
    await firm.receive('1180', { shipmentId: id });
    expect(await admin.invoiceShipment({ id })).toMatchObject({
      number: 'INV-1',
      status: 'PAID',
      issueDate: '2027-01-06',
      shipmentIds: [id],
    });
    expect((await admin.getShipment({ id })).status).toBe('BOOKED');
    expect(await refusalOf(admin.raw.invoiceShipment({ id }))).toBe(
      '409 ALREADY_INVOICED',
    );
    expect((await admin.listInvoices()).items).toHaveLength(1);
  });
});
