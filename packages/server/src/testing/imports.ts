import { readFileSync } from 'node:fs';
import path from 'node:path';

import { delay } from 'es-toolkit';

import { firmOn, ORGANISATION } from './firm';

export const sampleFile = name =>
  readFileSync(path.join(__dirname, '../features/imports/samples', name));

/** Adds to a firm the calls that bring in files, as `client`. */
export function withImports(firm, client = firm.admin) {
  async function withRows(answer) {
    const rows = [];
    let cursor;
    do {
      const page = await client.listImportRows({
        id: answer.id,
        query: { cursor, limit: 200 },
      });
      rows.push(...page.items);
      cursor = page.nextCursor;
    } while (cursor);
    return {
      ...answer,
      version: answer.version,
      rows,
      states: rows.map(row => row.state),
    };
  }

  const request = (kind, body, query) => ({
    body,
    query: {
      kind,
      ...(kind === 'BOOKINGS' && {
        customerId: firm.customer?.id,
        originBranchId: firm.DEL.id,
      }),
      ...query,
    },
  });
  const preview = async (...given) =>
    withRows(await client.createImport(request(...given)));

  async function finished({ id }) {
    for (;;) {
      const answer = await client.getImport({ id });
      if (answer.status !== 'WORKING') return withRows(answer);
      await delay(5);
    }
  }

  const commit = async ({ id }) => finished(await client.commitImport({ id }));
  return {
    ...firm,
    preview,
    commit,
    finished,
    refusal: async (...given) =>
      (await client.raw.createImport(request(...given))).body,
    change: async ({ id }, body) =>
      withRows(await client.updateImport({ id, body })),
    bringIn: async (...given) => commit(await preview(...given)),
  };
}

/** The firm of the sample files: Delhi, Nagpur and Chennai, and unless `bare`, Lotus Textiles. */
export async function newImportingFirm(
  server,
  { bare = false, ...settings } = {},
) {
  const admin = await server.newUser('Head office');
  const org = await admin.createOrganisation({
    body: { ...ORGANISATION, ...settings },
  });
  const addBranch = (code, city) =>
    admin.createBranch({ body: { code, name: city, city } });
  const [DEL] = (await admin.listBranches()).items;
  const NAG = await addBranch('NAG', 'Nagpur');
  const MAA = await addBranch('MAA', 'Chennai');
  const lotus = {
    kind: 'CUSTOMER',
    name: 'Lotus Textiles',
    phone: '+919876543210',
    address: '1 Mill Road',
    city: 'Delhi',
    creditDays: 30,
  };
  const customer = bare ? undefined : await admin.createParty({ body: lotus });
  return withImports(
    firmOn(server, admin, { org, DEL, NAG, MAA, BOM: NAG, customer }),
  );
}
