import { API, detailRouteOf, versionSourceOf } from '@haulbook/data';

import { newFirm, serverForTests } from '../testing';
import { SAMPLES } from '../testing/samples';

const server = serverForTests();
let firm;

beforeAll(async () => {
  firm = Object.assign(await newFirm(server), { today: '2027-01-06' });
});

const WRITES = Object.keys(SAMPLES).filter(name => API[name].method !== 'GET');

test.each(WRITES.filter(name => versionSourceOf(API[name], {})))(
  '%s refuses a stale version, and takes the current one',
  async name => {
    const request = await SAMPLES[name](firm);
    const source = versionSourceOf(API[name], request);
    const { version } = await firm.admin[source.name](source.input);

    const refused = await firm.admin.raw[name]({ ...request, ifMatch: 'old' });
    expect([refused.status, refused.body.code]).toEqual([412, 'STALE']);
    await firm.admin[name]({ ...request, ifMatch: version });
  },
);

test.each(WRITES.filter(name => detailRouteOf(API[name])))(
  '%s answers the version that a read then does',
  async name => {
    const { id, version, status } = await firm.admin[name](
      await SAMPLES[name](firm),
    );
    expect(version).toEqual(expect.any(String));
    // Its job may have moved on already.
    if (status === 'WORKING') return;
    const read = await firm.admin[detailRouteOf(API[name])]({ id });
    expect(read.version).toBe(version);
  },
);

test('a plain booking, whose answer is not read back, has the version of a read', async () => {
  const { id, version } = await firm.book();
  expect((await firm.admin.getShipment({ id })).version).toBe(version);
});

test('a draft’s version follows the freight of its shipment', async () => {
  const shipment = await firm.book();
  const { id, version } = await firm.admin.createInvoice({
    body: { customerId: firm.customer.id, shipmentIds: [shipment.id] },
  });
  await firm.admin.updateShipment({
    id: shipment.id,
    body: { freight: '10000' },
  });
  expect(
    (await firm.admin.raw.issueInvoice({ id, ifMatch: version })).status,
  ).toBe(412);
  expect((await firm.admin.getInvoice({ id })).status).toBe('DRAFT');
});

test('a repeated key gets its first answer, though its version is stale by then', async () => {
  const { id, version } = await firm.admin.getParty({ id: firm.customer.id });
  const key = crypto.randomUUID();
  const request = { id, ifMatch: version, key, body: { city: 'Agra' } };
  const first = await firm.admin.updateParty(request);
  await firm.admin.updateParty({ id, body: { city: 'Goa' } });
  expect(await firm.admin.updateParty(request)).toEqual(first);
});

test('a version on a create is refused, and not ignored', async () => {
  const request = { ...SAMPLES.createParty(), ifMatch: 'any' };
  const { status, body } = await firm.admin.raw.createParty(request);
  expect([status, body.errors[0].path]).toEqual([422, 'If-Match']);
});
