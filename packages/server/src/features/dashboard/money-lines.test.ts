import {
  dashboardLists,
  isPositive,
  matchesShipmentFilters,
  sumMoney,
} from '@haulbook/data';

import {
  billingFor,
  deliver,
  idsOf,
  newFirm,
  paying,
  serverForTests,
  shipmentStates,
} from '../../testing';
import { everyItem } from '../../testing/books';

const server = serverForTests();
let now;

const setNow = time => server.setNow((now = time));
beforeEach(() => setNow('2027-01-06T06:00:00.000Z'));

/** A line of the dashboard, once its list, here and in the cache, is known to agree. */
async function lineOf({ admin }, name) {
  const { attention, today } = await admin.getDashboard();
  const filters = dashboardLists(today)[name];
  const list = query => everyItem(admin.listShipments, { query });
  const listed = await list({ ...filters, limit: 2 });
  const cached = (await list({})).filter(shipment =>
    matchesShipmentFilters(shipment, filters, now),
  );
  expect(idsOf(listed)).toEqual(idsOf(cached));
  expect(attention[name].count).toBe(listed.length);
  if (name === 'uncollected') {
    expect(attention[name].amount).toBe(
      sumMoney(listed.map(({ toCollect }) => toCollect)),
    );
  }
  return `${listed.length}: ${attention[name].amount}`;
}

describe('“Delivered, not collected”', () => {
  test('ends with the money, however it comes', async () => {
    const firm = billingFor(await newFirm(server));
    const { admin } = firm;
    const line = () => lineOf(firm, 'uncollected');
    const shipments = await firm.bookEach(Array(4).fill('1000'), {
      paymentMode: 'TO_PAY',
    });
    const [atDoor, byTransfer, credited, writtenOff] = shipments;
    await firm.book({ paymentMode: 'TO_PAY' });
    await deliver(admin, [...shipments, await firm.book()]);
    expect(await line()).toBe('4: 4720.00');

    await firm.receive('1000', { shipmentId: atDoor.id });
    await firm.draftOf([atDoor]);
    expect(await line()).toBe('4: 3720.00');
    const rest = await firm.receive('180', { shipmentId: atDoor.id });
    expect(await line()).toBe('3: 3540.00');

    const first = await firm.invoiceOf([byTransfer]);
    const second = await firm.invoiceOf([credited, writtenOff]);
    // An issued invoice keeps its rate of tax.
    await admin.updateOrganisation({
      id: firm.org.id,
      body: { taxRatePct: '5' },
    });
    await firm.receive('1100', paying(first, '1100'));
    expect(await line()).toBe('3: 2440.00');
    await firm.receive('80', paying(first, '80'));
    await admin.createCreditNote({
      body: {
        invoiceId: second.id,
        shipmentId: credited.id,
        amount: '1000',
        reason: 'Late',
      },
    });
    expect(await line()).toBe('1: 1180.00');
    await admin.createAdjustment({
      body: {
        docType: 'INVOICE',
        docId: second.id,
        kind: 'BAD_DEBT',
        amount: '1180',
        reason: 'Closed down',
      },
    });
    expect(await line()).toBe('0: 0.00');

    await admin.reversePayment({ id: rest.id, body: { reason: 'Miscounted' } });
    expect(await line()).toBe('1: 50.00');
  });

  test.each([
    ['INR', '18'],
    ['INR', '12.345'],
    ['JPY', '10'],
  ])('rounds as Collect does, in %s at %s%%', async (currency, taxRatePct) => {
    const firm = billingFor(await newFirm(server, { currency, taxRatePct }));
    const shipments = await firm.bookEach(
      ['0', '0.25', '100.25', '127.12', '1127', '1125', '99999999.99'],
      { paymentMode: 'PREPAID' },
    );
    await deliver(firm.admin, shipments);
    await lineOf(firm, 'uncollected');
    for (const { id, toCollect } of shipments) {
      if (isPositive(toCollect))
        await firm.receive(toCollect, { shipmentId: id });
    }
    expect(await lineOf(firm, 'uncollected')).toBe('0: 0.00');
  });
});

test('“Priced below the rate” ends with a correction, a cancellation or 30 days', async () => {
  const firm = billingFor(await newFirm(server));
  const line = () => lineOf(firm, 'belowRate');
  await firm.book({ freight: '1' });
  await firm.admin.createRate({ body: { base: '500' } });
  const [corrected, cancelled] = await firm.bookEach(
    ['400', '450', '499.99', '500', '600', undefined],
    { freightReason: 'Agreed by phone' },
  );
  expect(await line()).toBe('3: 150.01');

  await firm.admin.updateShipment({
    id: corrected.id,
    body: { freight: '500' },
  });
  await shipmentStates(firm).tryMove(cancelled, 'CANCELLED');
  setNow('2027-02-04T06:00:00.000Z');
  expect(await line()).toBe('1: 0.01');
  setNow('2027-02-06T06:00:00.000Z');
  expect(await line()).toBe('0: 0.00');
});
