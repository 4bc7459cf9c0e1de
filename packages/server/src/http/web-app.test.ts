import fs from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import Fastify from 'fastify';

import { serveWebApp } from './web-app';

const folder = fs.mkdtempSync(path.join(tmpdir(), 'haulbook-web-'));
const app = Fastify();

beforeAll(async () => {
  fs.mkdirSync(path.join(folder, 'assets'));
  // Each file holds its own name, which shows which one was sent.
  for (const name of ['app.js', 'app.js.br', 'app.js.gz', 'icon.png'])
    fs.writeFileSync(path.join(folder, 'assets', name), name);
  fs.writeFileSync(path.join(folder, 'index.html'), 'index.html');
  await serveWebApp(app, folder);
});

afterAll(async () => {
  await app.close();
  fs.rmSync(folder, { recursive: true });
});

test.each([
  ['assets/app.js', 'gzip, deflate, br, zstd', 'app.js.br', 'br'],
  ['assets/app.js', 'gzip, deflate', 'app.js.gz', 'gzip'],
  ['assets/app.js', 'identity', 'app.js', undefined],
  ['assets/icon.png', 'gzip, br', 'icon.png', undefined],
  ['shipments/1', 'gzip, br', 'index.html', undefined],
])('%s, accepting "%s", is %s', async (address, accepted, file, encoding) => {
  const { body, headers } = await app.inject({
    url: `/app/${address}`,
    headers: { 'accept-encoding': accepted },
  });
  expect([body, headers['content-encoding']]).toEqual([file, encoding]);
  expect(headers.vary).toBe('accept-encoding');
});

test('an asset that isn’t there is not found', async () => {
  const { statusCode } = await app.inject({
    url: '/app/assets/old.js',
    headers: { 'accept-encoding': 'gzip, br' },
  });
  expect(statusCode).toBe(404);
});
