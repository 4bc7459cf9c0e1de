import {
  loadOnSheet,
  newFirm,
  openSheet,
  pickUp,
  refusalOf,
  serverForTests,
  shipmentStates,
} from '../../testing';
import { openRun } from '../../testing/deliveries';
import { withImports } from '../../testing/imports';

const server = serverForTests();
const close = ({ admin }, { id }) => admin.raw.closeBranch({ id });

test.each([
  ['booked', 'DEL BOM'],
  ['loaded', 'DEL BOM'],
  ['inTransit', 'DEL BOM'],
  ['short', 'BOM'],
  ['atHub', 'BOM MAA'],
  ['outForDelivery', 'BOM'],
  ['returned', 'BOM'],
  ['delivered', ''],
  ['cancelled', ''],
])('a shipment that is %s keeps open: %s', async (state, expected) => {
  const firm = await newFirm(server);
  await shipmentStates(firm).shipmentThatIs(state);
  const keptOpen = [];
  for (const branch of [firm.DEL, firm.BOM, firm.MAA]) {
    const { body } = await close(firm, branch);
    if (body.code === 'BRANCH_HAS_OPEN_WORK') keptOpen.push(branch.code);
    else await firm.admin.reopenBranch({ id: branch.id });
  }
  expect(keptOpen.join(' ')).toBe(expected);
});

test('the refusal names what is open, also what only passes through', async () => {
  const firm = await newFirm(server);
  const { admin, MAA } = firm;
  const passing = await firm.book();
  await pickUp(admin, [passing]);
  const sheet = await loadOnSheet(admin, [passing], { destBranchId: MAA.id });
  const run = await openRun(firm, [], { branchId: MAA.id });
  const { waybill } = await firm.book({ destBranchId: MAA.id });
  expect((await close(firm, MAA)).body.detail).toContain(
    `Chennai still has 1 shipment (${waybill}), 1 loading sheet (${sheet.number}), 1 delivery run (${run.number}).`,
  );
});

test('the last open branch stays open', async () => {
  const firm = await newFirm(server);
  await close(firm, firm.BOM);
  await close(firm, firm.MAA);
  expect(await refusalOf(close(firm, firm.MAA))).toBe('409 BRANCH_CLOSED');
  expect(await refusalOf(close(firm, firm.DEL))).toBe('409 LAST_BRANCH');
});

test('a closed branch takes no sheet, run or rate until it is reopened', async () => {
  const firm = await newFirm(server);
  const { admin, DEL, BOM, MAA } = firm;
  const rate = await admin.createRate({
    body: { destBranchId: BOM.id, base: '50' },
  });
  const sheet = await openSheet(admin, [], {
    branchId: DEL.id,
    destBranchId: MAA.id,
  });
  await close(firm, BOM);
  const raw = { admin: admin.raw, BOM };
  const attempts = () => [
    openSheet(admin.raw, [], { branchId: BOM.id, destBranchId: DEL.id }),
    admin.raw.updateLoadingSheet({
      id: sheet.id,
      body: { destBranchId: BOM.id },
    }),
    openRun(raw, []),
    admin.raw.createRate({ body: { originBranchId: BOM.id, base: '60' } }),
  ];
  expect(await Promise.all(attempts().map(refusalOf))).toEqual(
    ['branchId', 'destBranchId', 'branchId', 'originBranchId'].map(
      path => `422 BRANCH_CLOSED ${path}`,
    ),
  );
  expect(
    await admin.updateRate({ id: rate.id, body: { base: '55' } }),
  ).toMatchObject({ base: '55.00' });
  await admin.reopenBranch({ id: BOM.id });
  expect(await Promise.all(attempts().map(refusalOf))).toEqual([
    '201',
    '200',
    '201',
    '201',
  ]);
});

test('a closed branch is neither end of a booking, and one that left it can still be edited', async () => {
  const firm = await newFirm(server);
  const { admin, DEL, BOM, MAA } = firm;
  const { id } = await shipmentStates(firm).shipmentThatIs('atDestination');
  await close(firm, DEL);
  await close(firm, MAA);
  const book = changes =>
    admin.raw.createShipment({ body: firm.booking(changes) });
  const edit = body => admin.raw.updateShipment({ id, body });
  const answers = [
    book(),
    book({ originBranchId: BOM.id, destBranchId: MAA.id }),
    edit({ destBranchId: MAA.id }),
    edit({
      originBranchId: DEL.id,
      consignee: { ...firm.booking().consignee, name: 'Dock 2' },
    }),
  ];
  expect(await Promise.all(answers.map(refusalOf))).toEqual([
    '422 BRANCH_CLOSED originBranchId',
    '422 BRANCH_CLOSED destBranchId',
    '422 BRANCH_CLOSED destBranchId',
    '200',
  ]);
});

test('a parcel from a branch that has since closed goes back to another', async () => {
  const firm = await newFirm(server);
  const { id } = await shipmentStates(firm).shipmentThatIs('returned');
  await firm.admin.closeBranch({ id: firm.DEL.id });
  const back = {
    returnOfId: id,
    originBranchId: firm.BOM.id,
    destBranchId: firm.MAA.id,
  };
  expect(await firm.book(back)).toMatchObject({ destCode: 'MAA' });
});

test('its records stay, under its filter', async () => {
  const firm = await newFirm(server);
  const { id } = await shipmentStates(firm).shipmentThatIs('delivered');
  await close(firm, firm.DEL);
  const { items } = await firm.admin.listShipments({
    query: { branchId: firm.DEL.id },
  });
  expect(items).toMatchObject([{ id, originCode: 'DEL' }]);
});

test('an import flags a closed branch, and takes its city’s open one', async () => {
  const firm = withImports(await newFirm(server));
  await close(firm, firm.BOM);
  await close(firm, firm.MAA);
  await firm.admin.createBranch({
    body: { code: 'AND', name: 'Andheri', city: 'Mumbai' },
  });
  const file = Buffer.from(
    'Consignee,Phone,Address,Destination,Weight (kg),Length,Width,Height,Freight\n' +
      'Anchor Depot,9812345678,35 Market Road,Mumbai,3,9,9,9,480\n' +
      'Harbour Stores,9876521109,4 Mill Lane,MAA,1,9,9,9,200\n',
  );
  const { states, rows } = await firm.preview('BOOKINGS', file);
  expect(states).toEqual(['READY', 'PROBLEM']);
  expect(JSON.stringify(rows[1])).toContain('Chennai is closed');
  expect(
    await firm.refusal('BOOKINGS', file, { originBranchId: firm.MAA.id }),
  ).toMatchObject({ code: 'BRANCH_CLOSED' });
});
