import Fastify from 'fastify';

import { API, ROLES } from '@haulbook/data';

import {
  addClerk,
  addDriver,
  clientFor,
  newFirm,
  serverForTests,
} from '../testing';
import { ACCESS, SAMPLES } from '../testing/samples';
import {
  BRANCH_ACCESS,
  DRIVER_SAMPLES,
  DRIVERS_LISTS,
  FOR_EVERY_DRIVER,
  WRITES_AT_ANY_BRANCH,
} from '../testing/samples/scopes';

import { addRoutes } from './routes';

const openTo = anyone =>
  ACCESS.filter(([, [first]]) => first === anyone).map(([name]) => name);
const NEED_ONLY_A_SESSION = openTo('SESSION');
const PUBLIC = openTo('PUBLIC');
const CASES = ACCESS.filter(([, [first]]) => ROLES.includes(first));

const server = serverForTests();
const desks = {};
let firm, rival;

beforeAll(async () => {
  [firm, rival] = [await newFirm(server), await newFirm(server)];
  firm.today = rival.today = '2027-01-06';
  for (const role of ROLES) desks[role] = await firm.addMember(role);
});

const statusOf = async (client, name, request) =>
  (await client.raw[name](request)).status;

test('every route has an expectation here', () => {
  const listed = [
    ...CASES.map(([name]) => name),
    ...NEED_ONLY_A_SESSION,
    ...PUBLIC,
  ];
  expect(listed.sort()).toEqual(Object.keys(API).sort());
});

test('a route that declares no permission stops the server from starting', () => {
  const endpoint = { name: 'leak', route: { method: 'GET', path: '/leak' } };
  expect(() => addRoutes(Fastify(), {}, [endpoint])).toThrow(
    'The route leak declares no permission',
  );
});

test.each([
  [undefined, 'declares no scope'],
  ['branch', 'has no rule for its scope'],
  ['assigned', 'has no rule for its scope'],
])(
  'a route with the scope %s and no rule stops the server from starting',
  (scope, why) => {
    const route = {
      method: 'GET',
      path: '/leak',
      permission: 'operate',
      scope,
    };
    expect(() => addRoutes(Fastify(), {}, [{ name: 'leak', route }])).toThrow(
      `The route leak ${why}`,
    );
  },
);

test.each(NEED_ONLY_A_SESSION)('%s needs a session', async name => {
  expect(await statusOf(clientFor(server.app), name)).toBe(401);
});

test.each(CASES)('%s is for %s', async (name, allowed) => {
  const request = await SAMPLES[name](firm);
  expect(await statusOf(clientFor(server.app), name, request)).toBe(401);
  expect(await statusOf(await server.newUser(), name, request)).toBe(403);
  for (const role of ROLES.filter(each => !allowed.includes(each))) {
    expect([role, await statusOf(desks[role], name, request)]).toEqual([
      role,
      403,
    ]);
  }
  for (const role of allowed) {
    await desks[role][name](await SAMPLES[name](firm));
  }
});

describe('a member limited to branches', () => {
  const CODES = ['DEL', 'BOM', 'MAA'];
  const branchesOf = new Map(
    Object.entries(BRANCH_ACCESS).flatMap(([codes, names]) =>
      names.match(/\w+/g).map(name => [name, codes.split(' ')]),
    ),
  );
  const clerks = {};

  beforeAll(async () => {
    for (const code of CODES) clerks[code] = await addClerk(firm, code);
  });

  test('is tied to a branch in every write', () => {
    const untied = CASES.filter(
      ([name, allowed]) =>
        allowed.includes('OPS') &&
        API[name].method !== 'GET' &&
        !branchesOf.has(name),
    );
    expect(untied.map(([name]) => name)).toEqual(WRITES_AT_ANY_BRANCH);
  });

  test.each(CASES)('and %s', async (name, allowed) => {
    const admitted = allowed.includes('OPS')
      ? (branchesOf.get(name) ?? CODES)
      : [];
    const request = await SAMPLES[name](firm);
    for (const code of CODES.filter(each => !admitted.includes(each))) {
      const status = await statusOf(clerks[code], name, request);
      expect([code, status]).toEqual([code, 403]);
    }
    for (const code of CODES.filter(each => admitted.includes(each))) {
      const isRead = API[name].method === 'GET';
      await clerks[code][name](isRead ? request : await SAMPLES[name](firm));
    }
  });
});

describe('a driver', () => {
  let driver, colleague, idle;

  beforeAll(async () => {
    driver = await addDriver(firm);
    colleague = await addDriver(firm);
    idle = await addDriver(firm);
  });

  test.each(Object.keys(DRIVER_SAMPLES))(
    'may call %s for their own work only',
    async name => {
      const request = await DRIVER_SAMPLES[name](firm, driver.memberId);
      expect(await statusOf(colleague, name, request)).toBe(403);
      await driver[name](request);
    },
  );

  test.each(CASES)('with no work and %s', async name => {
    const request = await SAMPLES[name](firm);
    const { status, body } = await idle.raw[name](request);
    const isList = DRIVERS_LISTS.includes(name);
    expect(status).toBe(isList || FOR_EVERY_DRIVER.includes(name) ? 200 : 403);
    expect(body.items ?? []).toEqual([]);
  });
});

const UUID = /[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}/g;

/** The rival's own request, once for each id in it, with that id swapped for ours. */
function withOurIds(theirs, ours) {
  const ourIds = JSON.stringify(ours).match(UUID) ?? [];
  return ourIds.map((ourId, position) => {
    let seen = 0;
    return JSON.parse(
      JSON.stringify(theirs).replace(UUID, id =>
        seen++ === position ? ourId : id,
      ),
    );
  });
}

test.each(CASES)(
  '%s gives another organisation nothing of ours',
  async name => {
    const ours = await SAMPLES[name](firm);
    const theirs = await SAMPLES[name](rival);
    // A flag's id is text that the preview gave, and not a record's.
    const attempts =
      name === 'createReconciliation' ? [] : withOurIds(theirs, ours);
    const leaks = [];
    for (const request of attempts) {
      const { status, body } = await rival.admin.raw[name](request);
      const isFilter = request.query && !request.id && status === 200;
      const isEmpty = () =>
        (body.items ?? String(body).trim().split('\n').slice(1)).length === 0;
      if (isFilter ? !isEmpty() : status !== 404)
        leaks.push({ request, status, body });
    }
    expect(leaks).toEqual([]);

    const answer = await rival.admin[name](theirs);
    const ourIds = [
      firm.org.id,
      firm.customer.id,
      firm.vendor.id,
      firm.DEL.id,
      firm.admin.user.id,
    ];
    expect(JSON.stringify(answer)).not.toMatch(new RegExp(ourIds.join('|')));
    await firm.admin[name](ours);
  },
);

describe('where a route is shared, the request decides', () => {
  test('ACCOUNTS may correct a freight, and nothing else of a booking', async () => {
    const { id } = await firm.book();
    const edit = body =>
      statusOf(desks.ACCOUNTS, 'updateShipment', { id, body });
    expect(await edit({ freight: '750' })).toBe(200);
    expect(await edit({ serviceType: 'EXPRESS' })).toBe(403);
  });

  test('OPS may record a receipt that names a shipment', async () => {
    const { id: shipmentId } = await firm.book({ paymentMode: 'PREPAID' });
    const body = {
      direction: 'IN',
      partyId: firm.customer.id,
      date: firm.today,
      amount: '1180',
      method: 'CASH',
      shipmentId,
    };
    expect(await statusOf(desks.VIEWER, 'createPayment', { body })).toBe(403);
    expect(await statusOf(desks.OPS, 'createPayment', { body })).toBe(201);
  });

  test.each([{ kind: 'VENDOR' }, { creditDays: 30 }])(
    'OPS may not add a party with %p',
    async changes => {
      const body = { ...SAMPLES.createParty().body, ...changes };
      expect(await statusOf(desks.OPS, 'createParty', { body })).toBe(403);
    },
  );
});
