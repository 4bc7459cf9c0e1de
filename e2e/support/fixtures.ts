import path from 'node:path';

import { test as base } from '@playwright/test';

import { newFirm, startTestServer } from '../../packages/server/src/testing';

import { delayCalls, delayRenders, IS_LAGGING } from './lag';

export { expect } from '@playwright/test';

export const TABLET = { width: 1280, height: 800 };

const SESSION_KEY = 'persist:session';

export const test = base.extend({
  /** The real server, on a database of this test's own, with a running clock. */

  server: async ({}, provide) => {
    let offset = 0;
    const server = await startTestServer({
      settings: { HAULBOOK_PUBLIC_URL: '' },
      webAppFolder: path.join(__dirname, '../../App/dist'),
      now: () => new Date(Date.now() + offset).toISOString(),
    });
    const url = await server.app.listen({ host: '127.0.0.1', port: 0 });
    if (IS_LAGGING) delayCalls(server.app.server);
    await provide({
      ...server,
      url,
      setNow(instant) {
        offset = new Date(instant).getTime() - Date.now();
      },
    });
    const closing = server.close();
    server.app.server.closeAllConnections();
    await closing;
  },

  baseURL: ({ server }, provide) => provide(`${server.url}/app/`),

  firm: async ({ server }, provide) => provide(await newFirm(server)),

  /** Opens an address of the app as that user, skipping the sign-in pages. */
  signIn: ({ page, server }, provide) =>
    provide(async (client, address = '', onPage = page) => {
      await onPage.goto(`${server.url}/health`);
      await onPage.evaluate(
        ([key, session]) => {
          localStorage.clear();
          localStorage.setItem(key, session);
        },
        [SESSION_KEY, JSON.stringify({ token: JSON.stringify(client.token) })],
      );
      await onPage.goto(`${server.url}/app/${address}`);
    }),

  context: async ({ context }, provide) => {
    if (IS_LAGGING) await delayRenders(context);
    await provide(context);
  },

  /** An uncaught error in the app fails the test, whatever else passed. */
  page: async ({ page }, provide) => {
    const errors = [];
    page.on('pageerror', error => errors.push(error));
    await provide(page);
    base.expect(errors).toEqual([]);
  },
});
