import { sendOff } from '../packages/server/src/testing';

import { expect, fromMenu, input, press, row, test } from './support';

test('typing replaces a number whose field was focused the moment it appeared', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await sendOff(firm.admin, [await firm.book()]);
  await signIn(firm.admin, `manifests/${id}`);
  await page.evaluate(() => {
    new MutationObserver((_, observer) => {
      const cost = document.querySelector('input[aria-label="Vendor cost"]');
      if (!cost) return;
      observer.disconnect();
      cost.focus();
    }).observe(document.body, { childList: true, subtree: true });
  });
  await fromMenu(page, 'Change vehicle, vendor or cost');
  await expect(input(page, 'Vendor cost')).toBeFocused();
  await page.keyboard.type('3500');
  await expect(input(page, 'Vendor cost')).toHaveValue('3500');
});

test('a menu that was opened before the branches came shows them', async ({
  page,
  firm,
  signIn,
}) => {
  let answer;
  const answered = new Promise(resolve => (answer = resolve));
  await page.route('**/branches*', call =>
    answered.then(() => call.fallback()),
  );
  await signIn(await firm.addMember('OPS'), 'settings');
  await press(page, /^My branch/);
  await expect(page.getByRole('dialog')).toBeVisible();
  answer();
  await page.getByRole('menuitem', { name: /^BOM/ }).click();
  await expect(row(page, /^My branch/)).toContainText('BOM');
});
