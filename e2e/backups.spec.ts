import { saveBackupStatus } from '../packages/server/src/features/backups';

import { expect, sees, tab, test, text } from './support';

const record = (server, status) =>
  server.database.write(null, db => saveBackupStatus(db, status));

test('an admin sees the last backup’s time, and no warning', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  await record(server, { lastAt: '2020-03-04T20:45:00.000Z' });
  await signIn(firm.admin, 'settings');
  await sees(page, '5 Mar 2020 02:15');
  await tab(page, 'Dashboard').click();
  await expect(text(page, 'backup failed')).toHaveCount(0);
});

test('a failed backup is on an admin’s dashboard, and nobody else’s', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  await record(server, { failure: 'NO_ROOM' });
  await signIn(firm.admin);
  await sees(page, 'The daily backup failed.');
  await sees(page, 'disk is nearly full');

  await signIn(await firm.addMember('ACCOUNTS'));
  await expect(page.getByRole('searchbox')).toBeVisible();
  await expect(text(page, 'backup failed')).toHaveCount(0);
});
