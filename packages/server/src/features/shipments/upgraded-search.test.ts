import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { groupBy } from 'es-toolkit';

import { readConfig } from '../../config';
import { openDatabase } from '../../db/open';
import { clientFor, idsOf, startTestServer } from '../../testing';
import { everyItem } from '../../testing/books';
import { recorded } from '../../testing/first-release';
import { firstReleaseStorage } from '../../testing/first-release/storage';

const folder = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
let server;
beforeAll(async () => {
  const settings = await firstReleaseStorage(folder);
  const database = await openDatabase(readConfig(settings));
  server = await startTestServer({ database });
});
afterAll(async () => {
  await server?.close();
  rmSync(folder, { recursive: true });
});

test.each([0, 1])(
  'what release 0.1.0 booked in firm %i is found by its consignee',
  async firm => {
    const { listShipments } = clientFor(server.app, recorded.tokens[firm]);
    const find = q => everyItem(listShipments, { query: { q, limit: 200 } });
    const all = await find();
    expect(all).not.toEqual([]);
    for (const field of ['name', 'phone']) {
      const groups = groupBy(all, ({ consignee }) => consignee[field]);
      for (const [q, theirs] of Object.entries(groups).slice(0, 20)) {
        expect(idsOf(await find(q))).toEqual(
          expect.arrayContaining(idsOf(theirs)),
        );
      }
    }
  },
);
