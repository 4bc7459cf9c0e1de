import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import { TABS } from '../App/app/shell/registry/tabs';

import { expect, test } from './support';
import { expectAccessible } from './support/accessibility';

const NOW = '2027-01-06T06:00:00Z';
const FEATURES = path.join(__dirname, '../App/app/features');

// Read from the source, so that a new screen is checked without being listed here.
const screenPaths = readdirSync(FEATURES)
  .map(feature =>
    readFileSync(path.join(FEATURES, feature, 'index.ts'), 'utf8'),
  )
  .flatMap(entry =>
    [...entry.matchAll(/path: '(.+?)'/g)].map(match => match[1]),
  );

// A driver's own tab is checked with a driver, in drivers.spec.ts.
const sectionPaths = TABS.filter(tab => tab.permission !== 'drive').flatMap(
  ({ name, sections }) =>
    sections.map(section =>
      (sections.length > 1 ? `${name}/${section}` : name).toLowerCase(),
    ),
);

/** Each file in `records/` fills the firm, and gives a record for each address that needs one, by its first word. */
async function recordsOf(firm) {
  const found = {};
  for (const file of readdirSync(path.join(__dirname, 'records'))) {
    Object.assign(found, await require(`./records/${file}`).records(firm));
  }
  return found;
}

test('the sign-in screen is accessible', async ({ page }) => {
  await page.goto('');
  await expectAccessible(page, 'sign-in');
});

const GROUPS = {
  'each tab’s section': sectionPaths,
  'each record’s screen': screenPaths.filter(one => one.includes(':id')),
  'each other screen': screenPaths.filter(one => !one.includes(':id')),
};

for (const [group, paths] of Object.entries(GROUPS)) {
  test(`${group} is accessible in both themes`, async ({
    page,
    server,
    firm,
    signIn,
  }) => {
    test.slow();
    expect(paths.length).toBeGreaterThan(10);
    server.setNow(NOW);
    await page.clock.setSystemTime(NOW);
    const records = await recordsOf(firm);
    await signIn(firm.admin);
    for (const one of paths) {
      await page.goto(one.replace(':id', () => records[one.split('/')[0]].id));
      await expect(page.getByRole('main')).toBeVisible();
      await expectAccessible(page, one);
    }
  });
}
