import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import { difference } from 'es-toolkit';

import { API, versionSourceOf } from '@haulbook/data';

import { confirm, dialog, expect, test } from './support';
import { watchReads } from './support/signal';

/**
 * Each file in `stale/` exports `rows`, one for each confirmation and edit form:
 *
 * - `route` and `file`: its write, and where under `features/` its hook is called
 * - `hasNoVersion`, if its request instead names exactly what was asked about
 * - `title`: what the second user does
 * - `open(fixtures)` takes the first user to just before their last tap, and gives:
 *   - `change()`: the second user's write
 *   - `finish()`: that last tap. The page's reads wait until it is done
 *   - `asksAgain: {shows, button}`, if what was stated has changed
 *   - `conflict: {mine, theirs, keep}`, if both edited one field
 *   - `refused`, the words that say why nothing can be saved any more
 *   - `isSaved()`: whether the server holds the right result
 */
const AREAS = readdirSync(path.join(__dirname, 'stale')).map(file =>
  require(`./stale/${file}`),
);
const ROWS = AREAS.flatMap(area => area.rows ?? []);

/** Writes to a record that the app never makes, or only queues with no question. */
const NOT_CONFIRMED = AREAS.flatMap(area => area.notConfirmed ?? []).sort();

/** Files whose questions are about the user's own input, device or account, which nobody else changes. */
const OWN_QUESTIONS = AREAS.flatMap(area => area.ownQuestions ?? []).sort();

const FEATURES = path.join(__dirname, '../App/app/features');
const HOOK = /(?:use(?:Queued)?Confirmation\(\s*|saveWith: )(\S+?)[,)]/g;

const QUESTION = /dialogs\.(confirm|choose|prompt)\(/;

const unique = list => [...new Set(list)].sort();

test('no confirmation or edit form is left out', () => {
  const sources = readdirSync(FEATURES, { recursive: true })
    .filter(file => /(?<!\.test)\.tsx?$/.test(file))
    .map(file => ({
      file: file.replaceAll(path.sep, '/'),
      code: readFileSync(path.join(FEATURES, file), 'utf8'),
    }));

  const hooks = sources.flatMap(({ file, code }) =>
    [...code.matchAll(HOOK)].map(([, route]) => `${route} in ${file}`),
  );
  const walked = ROWS.filter(row => !row.hasNoVersion).map(
    ({ route, file }) => `'${route}' in ${file}`,
  );
  expect(unique(walked)).toEqual(unique(hooks));

  const asking = sources
    .filter(({ code }) => QUESTION.test(code))
    .map(({ file }) => file);
  expect(
    difference(
      asking.sort(),
      ROWS.map(row => row.file),
    ),
  ).toEqual(OWN_QUESTIONS);

  const versioned = Object.keys(API).filter(
    name => API[name].method !== 'GET' && versionSourceOf(API[name], {}),
  );
  expect(
    difference(
      versioned.sort(),
      ROWS.map(row => row.route),
    ),
  ).toEqual(NOT_CONFIRMED);
});

for (const { route, title, hasNoVersion, open } of ROWS) {
  test(`${route}: ${title}`, async ({ page, firm, server, signIn }) => {
    const holdReads = await watchReads(page);
    // The screen must stay stale, as it does for the seconds before it hears.
    await page.route('**/changes*', () => {});
    const steps = await open({ page, firm, server, signIn });
    const releaseReads = await holdReads();
    await steps.change();

    const { method, path: template } = API[route];
    const address = new RegExp(`${template.replace(':id', '[^/]+')}$`);
    const sent = [];
    page.on('request', call => {
      if (call.method() === method && address.test(call.url())) sent.push(call);
    });
    await steps.finish();
    releaseReads();

    if (steps.asksAgain) {
      await expect(dialog(page).last()).toContainText('Someone changed this');
      await expect(dialog(page).last()).toContainText(steps.asksAgain.shows);
      expect(await steps.isSaved()).toBe(false);
      await confirm(page, steps.asksAgain.button);
    }
    if (steps.conflict) {
      const option = side =>
        page.getByRole('radio', { name: steps.conflict[side] });
      await expect(option('mine')).toBeVisible();
      await expect(option('theirs')).toBeVisible();
      await option(steps.conflict.keep).click();
      await dialog(page).last().getByRole('button', { name: 'Save' }).click();
    }
    if (steps.refused)
      await expect(dialog(page).last()).toContainText(steps.refused);
    await expect.poll(steps.isSaved).toBe(true);
    if (hasNoVersion) return;
    await expect.poll(() => sent[0]?.headers()).toHaveProperty('if-match');
  });
}
