import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { readConfig } from '../../config';
import { openDatabase } from '../../db/open';
import { clientFor, startTestServer } from '../../testing';
import { recorded } from '../../testing/first-release';
import { firstReleaseStorage } from '../../testing/first-release/storage';

const folder = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
let server;
afterAll(async () => {
  await server?.close();
  rmSync(folder, { recursive: true });
});

test('a shipment that 0.1.0 received short knows how many pieces arrived', async () => {
  const settings = await firstReleaseStorage(folder);
  const database = await openDatabase(readConfig(settings));
  server = await startTestServer({ database });
  const admin = clientFor(server.app, recorded.tokens[1]);
  const { items } = await admin.listShipments({ query: { short: true } });
  const partly = items.find(one => one.piecesMissing < one.pieces);
  expect(partly.pieces - partly.piecesMissing).toBe(2);
  const { pieceCounts } = await admin.getManifest({ id: partly.manifestId });
  expect(pieceCounts[partly.id]).toBe(2);
}, 60_000);
