import {
  billingFor,
  deliver,
  newFirm,
  pickUp,
  refusalOf,
  serverForTests,
} from '../../testing';
import { everyItem } from '../../testing/books';
import {
  addCustomers,
  draftRun,
  issueRun,
  waitForRun,
} from '../../testing/invoice-runs';
import { fileNamesIn, pdfsIn } from '../../testing/zip';

const server = serverForTests();
const DECEMBER = { upTo: '2026-12-31' };
let firm, admin;
beforeEach(async () => {
  server.setNow('2026-12-20T06:00:00Z');
  firm = billingFor(await newFirm(server), '2026-12-20');
  ({ admin } = firm);
});

const inJanuary = () => server.setNow('2027-01-06T06:00:00Z');
const invoicesOf = ({ id }) =>
  everyItem(admin.listRunInvoices, { id, query: { limit: 2 } });
const numbersOf = async run =>
  (await invoicesOf(run)).map(one => `${one.customerName} ${one.number}`);
async function decemberRun(names, more?) {
  const customers = await addCustomers(firm, names);
  inJanuary();
  return { customers, run: await draftRun(admin, { ...DECEMBER, ...more }) };
}

it('drafts what is delivered up to the day, and lists what it leaves out', async () => {
  const [credit, onDraft] = await firm.bookEach(['1000', '30']);
  const [collected, uncollected] = await firm.bookEach(['200', '400'], {
    paymentMode: 'TO_PAY',
  });
  const [booked, moving] = await firm.bookEach(['10', '20']);
  await pickUp(admin, [moving]);
  await firm.receive('236', { shipmentId: collected.id });
  inJanuary();
  await deliver(admin, [
    credit,
    onDraft,
    collected,
    uncollected,
    await firm.book(),
  ]);
  const byHand = await firm.draftOf([onDraft]);

  const started = await admin.createInvoiceRun({ body: DECEMBER });
  expect(started).toMatchObject({
    status: 'WORKING',
    progress: { done: 0, total: 1 },
  });
  const run = await waitForRun(admin, started);
  expect(run).toMatchObject({
    status: 'DRAFTED',
    issueDate: '2026-12-31',
    invoiceCount: 1,
    total: '1416.00',
  });
  expect(
    (await admin.listInvoices({ query: { runId: run.id } })).items,
  ).toMatchObject([
    { shipmentIds: [credit.id, collected.id], issueDate: '2026-12-31' },
  ]);
  expect((await admin.listLeftOutOfRun(run)).totals).toEqual([
    { reason: 'UNCOLLECTED', count: 1, amount: '400.00' },
    { reason: 'ON_THE_WAY', count: 2, amount: '30.00' },
    { reason: 'ON_ANOTHER_DRAFT', count: 1, amount: '30.00' },
  ]);
  const query = { reason: 'ON_THE_WAY', limit: 1 };
  expect(
    await everyItem(admin.listLeftOutOfRun, { id: run.id, query }),
  ).toMatchObject([{ id: booked.id }, { id: moving.id }]);

  expect(await issueRun(admin, run)).toMatchObject({
    status: 'ISSUED',
    total: '1416.00',
  });
  expect((await admin.getInvoice((await invoicesOf(run))[0])).paidAmount).toBe(
    '236.00',
  );
  expect((await admin.getInvoice(byHand)).status).toBe('DRAFT');
});

it('numbers by name with no gap, after drafts are edited, dropped and emptied', async () => {
  const { customers, run } = await decemberRun([
    'Zenith',
    'émeraude',
    'anchor',
    'Dropped',
    'Emptied',
  ]);
  const [anchor, dropped] = await invoicesOf(run);
  await admin.deleteInvoice(dropped);
  await admin.updateInvoice({
    id: anchor.id,
    body: { otherLines: [{ description: 'Storage', amount: '500' }] },
  });
  await admin.addShipmentEvent({
    id: customers[4].shipments[0].id,
    body: { expectedStatus: 'BOOKED', status: 'CANCELLED', note: 'Not needed' },
  });
  expect(await issueRun(admin, run)).toMatchObject({
    status: 'ISSUED',
    invoiceCount: 3,
    total: '4130.00',
  });
  expect(await numbersOf(run)).toEqual([
    'anchor INV-1',
    'émeraude INV-2',
    'Zenith INV-3',
  ]);
  expect((await admin.listLeftOutOfRun(run)).items).toMatchObject([
    { customerName: 'Dropped', reason: 'NOT_DRAFTED' },
  ]);
  expect((await admin.listInvoiceRuns()).items).toMatchObject([
    { draftCount: 0, issuedCount: 3 },
  ]);
  expect(await refusalOf(admin.raw.issueInvoiceRun(run))).toBe(
    '409 NOTHING_TO_ISSUE',
  );
  expect(await refusalOf(admin.raw.deleteInvoiceRun(run))).toBe(
    '409 HAS_INVOICES',
  );
});

it('refuses a review that two changes have outdated, though the total is the same', async () => {
  const { customers, run } = await decemberRun(['Anchor', 'Bluebell']);
  for (const [at, freight] of ['1500', '500'].entries()) {
    await admin.updateShipment({
      id: customers[at].shipments[0].id,
      body: { freight },
    });
  }
  expect(await admin.getInvoiceRun(run)).toMatchObject({
    total: run.total,
    changed: [
      { customerName: 'Anchor', total: '1770.00', changes: { was: '1180.00' } },
      {
        customerName: 'Bluebell',
        total: '590.00',
        changes: { was: '1180.00' },
      },
    ],
  });
  expect(
    await refusalOf(
      admin.raw.issueInvoiceRun({ id: run.id, ifMatch: run.version }),
    ),
  ).toBe('412 STALE');
});

it('points out other dates, and to-pay money that has bounced since drafting', async () => {
  const toPay = await firm.book({ paymentMode: 'TO_PAY' });
  const receipt = await firm.receive('1180', { shipmentId: toPay.id });
  const { run } = await decemberRun(['Anchor', 'Bluebell', 'Zenith']);
  expect(run.changed).toEqual([]);
  const [anchor, bluebell] = await invoicesOf(run);
  await admin.updateInvoice({ id: anchor.id, body: { dueDate: '2027-06-01' } });
  await admin.updateInvoice({ id: bluebell.id, body: { issueDate: null } });
  const { version } = await admin.getInvoiceRun(run);
  await admin.reversePayment({ id: receipt.id, body: { reason: 'Bounced' } });

  const changes = [
    { dueDate: '2027-06-01' },
    { issueDate: null },
    { uncollectedCount: 1 },
  ];
  const { changed } = await admin.getInvoiceRun(run);
  expect(changed.map(one => one.changes)).toEqual(changes);
  expect((await invoicesOf(run)).map(one => one.changes)).toEqual([
    ...changes,
    null,
  ]);
  expect(
    await refusalOf(
      admin.raw.issueInvoiceRun({ id: run.id, ifMatch: version }),
    ),
  ).toBe('412 STALE');
});

it('puts each shipment on one invoice when two runs go at once', async () => {
  await addCustomers(
    firm,
    Array.from({ length: 30 }, (_, at) => `Trader ${at}`),
  );
  const upTo = '2026-12-20';
  const runs = await Promise.all([
    draftRun(admin, { upTo }),
    draftRun(admin, { upTo }),
  ]);
  await Promise.all(
    runs.filter(run => run.invoiceCount).map(run => issueRun(admin, run)),
  );
  const { items } = await admin.listInvoices();
  expect(items).toHaveLength(30);
  expect(new Set(items.map(one => one.customerId)).size).toBe(30);
  expect(items.map(one => one.serial)).toEqual(items.map((_, at) => 30 - at));
});

it('takes only the chosen customers, and frees their shipments when it is deleted', async () => {
  const [chosen] = await addCustomers(firm, ['Anchor', 'Bluebell']);
  const run = await draftRun(admin, {
    upTo: '2026-12-20',
    customerIds: [chosen.id],
  });
  expect(await numbersOf(run)).toEqual(['Anchor null']);
  expect((await admin.listLeftOutOfRun(run)).totals).toEqual([]);
  await admin.deleteInvoiceRun(run);
  expect((await admin.listInvoices()).items).toEqual([]);
  expect((await admin.listBillableCustomers()).items).toHaveLength(2);
});

it('refuses bad input at its field', async () => {
  const start = body =>
    refusalOf(
      admin.raw.createInvoiceRun({ body: { upTo: '2026-12-20', ...body } }),
    );
  expect(await start({ upTo: '2026-12-21' })).toBe('422 INVALID upTo');
  expect(await start({ issueDate: '2026-12-21' })).toBe(
    '422 INVALID issueDate',
  );
  expect(await start({ customerIds: [] })).toBe('422 INVALID customerIds');
  expect(await start({ customerIds: [firm.vendor.id] })).toBe(
    '422 INVALID customerIds',
  );
});

it('is dated today when its day is closed', async () => {
  inJanuary();
  await firm.close('2026-12-31');
  expect((await draftRun(admin, DECEMBER)).issueDate).toBe('2027-01-06');
  const body = { ...DECEMBER, issueDate: '2026-12-31' };
  expect(await refusalOf(admin.raw.createInvoiceRun({ body }))).toBe(
    '422 PERIOD_CLOSED issueDate',
  );
});

it('takes a new date when its period is closed before it is issued', async () => {
  const { run } = await decemberRun(['Anchor', 'Bluebell']);
  const [, own] = await invoicesOf(run);
  await admin.updateInvoice({ id: own.id, body: { issueDate: '2027-01-04' } });
  await firm.close('2026-12-31');
  expect(await refusalOf(admin.raw.issueInvoiceRun(run))).toBe(
    '422 PERIOD_CLOSED issueDate',
  );
  await admin.updateInvoiceRun({
    id: run.id,
    body: { issueDate: '2027-01-01' },
  });
  await issueRun(admin, run);
  expect(await invoicesOf(run)).toMatchObject([
    { number: 'INV-1', issueDate: '2027-01-01' },
    { number: 'INV-2', issueDate: '2027-01-04' },
  ]);
});

it('holds back a draft that can’t be issued, says why, and issues the rest', async () => {
  const voided = await firm.invoice(['100']);
  inJanuary();
  await admin.voidInvoice({ id: voided.id, body: { reason: 'Wrong rate' } });
  server.setNow('2026-12-20T06:00:00Z');
  const { run } = await decemberRun(['Anchor', 'Zenith']);
  expect(await issueRun(admin, run)).toMatchObject({
    status: 'DRAFTED',
    issuedCount: 2,
    heldBackCount: 1,
  });
  expect(await numbersOf(run)).toEqual([
    'Anchor INV-2',
    'Lotus Textiles null',
    'Zenith INV-3',
  ]);
  expect(
    (await admin.listRunInvoices({ id: run.id, query: { heldBack: true } }))
      .items,
  ).toMatchObject([
    { heldBack: expect.stringContaining('Use 6 Jan 2027 or later') },
  ]);
});

it('shares its issued invoices in one ZIP, with a reissue in place of a void one', async () => {
  await admin.updateOrganisation({
    id: firm.org.id,
    body: { invoicePrefix: 'INV/26/' },
  });
  const { run } = await decemberRun(['Anchor', 'Bluebell', 'शर्मा ../Sons']);
  expect(await refusalOf(admin.raw.getInvoiceRunZip(run))).toBe(
    '409 NOT_ISSUED',
  );
  await issueRun(admin, run);
  const [, { id }] = await invoicesOf(run);
  await admin.voidInvoice({ id, body: { reason: 'Wrong rate' } });
  const files = await pdfsIn(await admin.getInvoiceRunZip(run));
  expect(Object.keys(files)).toEqual([
    'INV-26-1-Anchor.pdf',
    'INV-26-3-शर्मा-Sons.pdf',
  ]);
  expect(files['INV-26-1-Anchor.pdf']).toMatch(
    /INV\/26\/1.*Anchor.*Total ₹1,180.00/,
  );

  await admin.issueInvoice(await admin.reissueInvoice({ id }));
  expect(await fileNamesIn(await admin.getInvoiceRunZip(run))).toEqual([
    ...Object.keys(files),
    'INV-26-4-Bluebell.pdf',
  ]);
});
