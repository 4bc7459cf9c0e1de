import fc from 'fast-check';

import { findFaults } from '../../cli/verify/faults';
import { JOB_KINDS } from '../../jobs/kinds';
import { newFirm, refusalOf, serverForTests } from '../../testing';
import {
  addCustomers,
  draftRun,
  issueRun,
  waitForRun,
} from '../../testing/invoice-runs';

const server = serverForTests({ logger: false });
const BODY = { upTo: '2027-01-06', includeBooked: true };
const NAMES = ['Anchor', 'Bluebell', 'Cedar', 'Delta', 'Ember'];
afterEach(() => jest.restoreAllMocks());

async function newRunFirm() {
  const firm = await newFirm(server);
  const customers = await addCustomers(firm, NAMES.toReversed());
  return { ...firm, customers: customers.toReversed() };
}

async function numbersOf({ admin }) {
  const { items } = await admin.listInvoices();
  return items.map(one => `${one.number} ${one.customerName}`).sort();
}
const ALL_IN_ORDER = NAMES.map((name, at) => `INV-${at + 1} ${name}`);

/** Runs `change` inside a job's transaction, once the item at `index` is done. */
function afterItem(route, index, change) {
  const kind = JOB_KINDS.get(route);
  const { doItem } = kind;
  jest.spyOn(kind, 'doItem').mockImplementation(async (job, at) => {
    await doItem(job, at);
    if (at === index) await change(job);
  });
}

it('invoices every customer once with no gap, wherever it is cut off', async () => {
  const cut = fc.integer({ min: 0, max: NAMES.length - 1 });
  await fc.assert(
    fc.asyncProperty(cut, cut, async (inDrafting, inIssuing) => {
      const firm = await newRunFirm();
      const { admin } = firm;
      const fail = () => {
        jest.restoreAllMocks();
        throw new Error('Cut off');
      };

      afterItem('createInvoiceRun', inDrafting, fail);
      const run = await draftRun(admin, BODY);
      expect(run).toMatchObject({ status: 'STOPPED', draftCount: inDrafting });
      expect(await refusalOf(admin.raw.issueInvoiceRun(run))).toBe(
        '409 STOPPED',
      );
      await waitForRun(admin, await admin.resumeInvoiceRun(run));

      afterItem('issueInvoiceRun', inIssuing, fail);
      expect(await issueRun(admin, run)).toMatchObject({
        status: 'DRAFTED',
        issuedCount: inIssuing,
      });
      expect((await issueRun(admin, run)).status).toBe('ISSUED');
      expect(await numbersOf(firm)).toEqual(ALL_IN_ORDER);
    }),
    { seed: 14, numRuns: 8 },
  );
  expect(await findFaults(server.database)).toEqual([]);
});

it.each([
  [
    'freight',
    (store, { shipments }) =>
      store
        .update('shipments')
        .set({ freight: 900_000, amount: 900_000 })
        .where('id', '=', shipments[0].id),
  ],
  [
    'due date',
    (store, { id }) =>
      store
        .update('documents')
        .set({ dueDate: '2027-06-01' })
        .where('partyId', '=', id),
  ],
])(
  'holds back a draft whose %s changes while the others are issued',
  async (_what, change) => {
    const firm = await newRunFirm();
    const { admin } = firm;
    const run = await draftRun(admin, BODY);
    afterItem('issueInvoiceRun', 0, ({ store }) =>
      change(store, firm.customers[2]).execute(),
    );
    expect(await issueRun(admin, run)).toMatchObject({
      status: 'DRAFTED',
      issuedCount: 4,
      heldBackCount: 1,
    });
    expect((await admin.listRunInvoices(run)).items[2]).toMatchObject({
      number: null,
      heldBack: 'It changed after the review',
    });

    jest.restoreAllMocks();
    expect((await issueRun(admin, run)).status).toBe('ISSUED');
    expect((await numbersOf(firm)).slice(2)).toEqual([
      'INV-3 Delta',
      'INV-4 Ember',
      'INV-5 Cedar',
    ]);
  },
);

it('stops when its user loses the right to bill, and a colleague finishes it', async () => {
  const firm = await newRunFirm();
  const clerk = await firm.addMember('ACCOUNTS');
  const run = await draftRun(clerk, BODY);
  afterItem('issueInvoiceRun', 1, async ({ store }) => {
    await store
      .update('members')
      .set({ role: 'VIEWER' })
      .where('id', '=', clerk.memberId)
      .execute();
    // Outlasts the transaction's turn, so that the next item sees the new role.
    await new Promise(resolve => setTimeout(resolve, 30));
  });
  expect(await issueRun(clerk, run)).toMatchObject({
    status: 'DRAFTED',
    problem: 'Not allowed for your role',
    issuedCount: 2,
    heldBackCount: 0,
  });
  expect(await issueRun(firm.admin, run)).toMatchObject({
    status: 'ISSUED',
    problem: null,
  });
  expect(await numbersOf(firm)).toEqual(ALL_IN_ORDER);
});
