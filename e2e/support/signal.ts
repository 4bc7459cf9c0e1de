import { expect } from '@playwright/test';
import { noop } from 'es-toolkit';

import { fillIn, press, sees } from './steps';

/** Long enough for a queue to be sent. */
export const SYNCED = { timeout: 20_000 };

const isApi = ({ pathname }) => !pathname.startsWith('/app/');

/** Waits until these words are on the device, in a key that starts with `prefix`. */
export const hasStored = (page, prefix, words) =>
  expect
    .poll(() =>
      page.evaluate(
        start =>
          Object.entries(localStorage)
            .filter(([key]) => key.startsWith(start))
            .join(),
        prefix,
      ),
    )
    .toContain(words);

/** The API goes once the user and the forms' lists are kept, and the page's own files stay. Gives the way back. */
export async function loseSignal(page) {
  await hasStored(page, 'persist:session', 'membership');
  await hasStored(page, 'cache:', 'Chennai');
  await hasStored(page, 'cache:', 'Northline Carriers');
  await page.route(isApi, route => route.abort());
  await page.reload();
  return async () => {
    await page.unroute(isApi);
    await page.evaluate(() => dispatchEvent(new Event('online')));
  };
}

/** The next write arrives, and the signal goes before its answer. Gives the way back. */
export async function loseNextAnswer(page) {
  let isDown = false;
  await page.route(isApi, async call => {
    if (isDown) return call.abort();
    if (call.request().method() !== 'POST') return call.fallback();
    await call.fetch();
    isDown = true;
    return call.abort();
  });
  return async () => {
    await page.unroute(isApi);
    await page.reload();
  };
}

/** Adds a customer whose answer is lost, and then its city while the app has no signal. */
export async function editCustomerTooLate(page) {
  const reconnect = await loseNextAnswer(page);
  await press(page, 'New Customer');
  await fillIn(page, { Name: 'Kaveri Foods', Phone: '098111 22333' });
  await press(page, /^Save$/);
  await press(page, /^Edit$/);
  await fillIn(page, { City: 'Pune' });
  await press(page, /^Save$/);
  await hasStored(page, '', '"details"');
  await reconnect();
  await sees(page, 'This was saved as first entered');
}

/**
 * Gives `hold`, which waits until the server has answered the page's reads so
 * far. Later ones wait in turn, until the function that it gives is called.
 */
export async function watchReads(page) {
  const sent = [];
  let held;
  await page.route(isApi, async call => {
    if (call.request().method() !== 'GET') return call.fallback();
    await held;
    const answer = call.fetch();
    sent.push(answer);
    // The page or the server may have gone.
    await answer.then(response => call.fulfill({ response })).catch(noop);
  });
  return async function hold() {
    let release;
    held = new Promise(resolve => (release = resolve));
    await Promise.allSettled(sent);
    return release;
  };
}
