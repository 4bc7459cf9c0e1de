import { findFaults } from '../../cli/verify/faults';
import { newId } from '../../db';
import { newFirm, serverForTests } from '../../testing';
import {
  arrived,
  closing,
  collecting,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();
let firm;
let clerk;
let accounts;
let first;
let second;

beforeEach(async () => {
  firm = await newFirm(server);
  clerk = await firm.addMember('OPS', 'Clerk');
  accounts = await firm.addMember('ACCOUNTS');
  [first, second] = await arrived(firm, 2);
});

afterEach(async () => expect(await findFaults(server.database)).toEqual([]));

const held = async query =>
  (await clerk.listCashHolders({ query })).items.map(
    ({ kind, name, amount }) => `${kind} ${name} ${amount}`,
  );
const handOver = (holder, amount, note) =>
  accounts.raw.createCashHandover({
    body: { holderId: holder.id, amount, note },
  });
const reverse = ({ id }) =>
  accounts.reversePayment({ id, body: { reason: 'Entered twice' } });

describe('at a counter', () => {
  test('only Operations’ cash has a holder, under the branch where it was paid', async () => {
    const prepaid = await firm.book({ paymentMode: 'PREPAID' });
    const atOrigin = await firm.addMember('OPS', 'Delhi clerk');
    await atOrigin.createPayment(collecting(prepaid));
    const part = changes => collecting(first, { amount: '100', ...changes });
    await clerk.createPayment(part());
    await clerk.createPayment(part({ method: 'CARD' }));
    await accounts.createPayment(part());
    await firm.admin.createPayment(part());

    expect((await clerk.listCashHolders()).total).toBe('690.00');
    expect(await held({ branchId: firm.BOM.id })).toEqual([
      'MEMBER Clerk 100.00',
    ]);
    expect(await held({ branchId: firm.DEL.id })).toEqual([
      'MEMBER Delhi clerk 590.00',
    ]);
    const { items } = await accounts.listPayments();
    expect(items.map(payment => payment.recordedBy)).toEqual([
      'Head office',
      'ACCOUNTS desk',
      'Clerk',
      'Clerk',
      'Delhi clerk',
    ]);
  });

  test('a hand-over clears the holder once, needs a note to differ, and changes no balance', async () => {
    await clerk.createPayment(collecting(first));
    const owed = await accounts.listOutstanding();
    expect((await handOver(clerk.user, '600')).body.detail).toBe(
      'That is ₹10.00 over, against ₹590.00. Say why',
    );
    expect((await handOver(clerk.user, '600', 'A tip')).body).toMatchObject({
      holderName: 'Clerk',
      held: '590.00',
      difference: '10.00',
      receivedBy: 'ACCOUNTS desk',
    });
    expect((await handOver(clerk.user, '600', 'A tip')).status).toBe(409);
    expect(await held()).toEqual([]);
    expect(await accounts.listOutstanding()).toEqual(owed);

    await clerk.createPayment(collecting(second));
    expect(await clerk.getCashHolder(clerk.user)).toMatchObject({
      amount: '590.00',
      entries: [{ kind: 'RECEIPT', waybill: second.waybill }],
    });
  });

  test('a reversal lowers the holder, unless that cash has been handed over', async () => {
    const handedOver = await clerk.createPayment(collecting(first));
    await handOver(clerk.user, '590');
    await clerk.createPayment(collecting(second, { amount: '500' }));
    const slip = await clerk.createPayment(
      collecting(second, { amount: '90' }),
    );
    await reverse(handedOver);
    await reverse(slip);
    expect(await held()).toEqual(['MEMBER Clerk 500.00']);
  });

  test('a refund is paid by the office, and lowers nobody', async () => {
    const extra = { amount: '600', excessAsAdvance: true };
    const { id } = await clerk.createPayment(collecting(first, extra));
    await accounts.refundPayment({
      id,
      body: { amount: '10', reason: 'Over' },
    });
    expect(await held()).toEqual(['MEMBER Clerk 600.00']);
  });

  test('a member who has left still holds their cash, and what they hand in', async () => {
    await clerk.createPayment(collecting(first));
    await firm.admin.updateMember({
      id: clerk.memberId,
      body: { active: false },
    });
    const item = {
      id: newId(),
      name: 'createPayment',
      input: collecting(second),
      summary: 'Cash',
      queuedAt: '2027-01-06T05:00:00Z',
    };
    await clerk.handInWork({ body: { orgId: firm.org.id, items: [item] } });
    await firm.admin.acceptHandIn(item);
    expect((await accounts.listCashHolders()).items).toMatchObject([
      { name: 'Clerk', hasLeft: true, amount: '1180.00' },
    ]);
    expect((await handOver(clerk.user, '1180')).status).toBe(201);
  });
});

describe('on a run', () => {
  let run;
  let receipt;
  beforeEach(async () => {
    run = await startRun(firm, [first, second]);
    receipt = await firm.admin.createPayment(collecting(first));
  });

  test('the run holds it, whoever enters it, but not what is paid at the office', async () => {
    await accounts.createPayment(collecting(second, { amount: '90' }));
    await firm.admin.createPayment(
      collecting(second, { amount: '100', runId: null }),
    );
    expect(await held()).toEqual(['RUN Van driver 590.00']);
    expect((await handOver(run, '590')).body.code).toBe('RUN_OUT');
    await reverse(receipt);
    expect(await held()).toEqual([]);
  });

  test('the closer holds what was handed in, and the driver a shortfall and late cash', async () => {
    await clerk.closeDeliveryRun(closing(run, '580', 'No change'));
    await clerk.createPayment(collecting(second, { runId: run.id }));
    expect(await held()).toEqual([
      'MEMBER Clerk 580.00',
      'DRIVER Van driver 600.00',
    ]);
    await handOver(run, '600');
    expect(await held()).toEqual(['MEMBER Clerk 580.00']);
  });

  test('cash handed in before its receipt syncs leaves the driver square', async () => {
    await clerk.closeDeliveryRun(closing(run, '1180', 'Phone is flat'));
    expect(await held()).toContain('DRIVER Van driver -590.00');
    await clerk.createPayment(collecting(second, { runId: run.id }));
    expect(await held()).toEqual(['MEMBER Clerk 1180.00']);
    expect((await clerk.getDeliveryRun(run)).cashDifference).toBe('0.00');
  });

  test('an admin’s close is a hand-over', async () => {
    await firm.admin.closeDeliveryRun(closing(run, '580', 'No change'));
    expect(await held()).toEqual(['DRIVER Van driver 10.00']);
    expect((await accounts.listCashHandovers()).items).toMatchObject([
      { runNumber: run.number, amount: '580.00', receivedBy: 'Head office' },
    ]);
  });

  test.each([
    ['1180', ['MEMBER Clerk 590.00']],
    ['1170', ['MEMBER Clerk 590.00']],
    ['590', ['MEMBER Clerk 590.00']],
    ['0', ['DRIVER Van driver 590.00']],
  ])(
    'with %s of 1180 handed in, a reversal of 590 leaves %j',
    async (amount, left) => {
      await clerk.createPayment(collecting(second));
      await clerk.closeDeliveryRun(closing(run, amount, 'Counted'));
      await reverse(receipt);
      expect(await held()).toEqual(left);
    },
  );

  test('reversed late cash comes off the driver, also after an earlier reversal', async () => {
    await clerk.closeDeliveryRun(closing(run, '590'));
    await reverse(receipt);
    await reverse(
      await clerk.createPayment(collecting(second, { runId: run.id })),
    );
    expect(await held()).toEqual([]);
  });

  test('a reversal that explains a cleared shortfall lowers nobody', async () => {
    await clerk.createPayment(collecting(second));
    await clerk.closeDeliveryRun(closing(run, '590', 'One was not paid'));
    await handOver(run, '0', 'Never taken');
    await reverse(receipt);
    expect(await held()).toEqual(['MEMBER Clerk 590.00']);
  });
});
