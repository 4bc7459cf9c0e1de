import { sendOff } from '../packages/server/src/testing';

import { expect, fromMenu, input, press, row, test } from './support';

/** Those calls wait until the function that it gives is called. */
async function stall(page, address) {
  let answer;
  const answered = new Promise(resolve => (answer = resolve));
  await page.route(address, call => answered.then(() => call.fallback()));
  return answer;
}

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
  const answer = await stall(page, '**/branches*');
  await signIn(await firm.addMember('OPS'), 'settings');
  await press(page, /^My branch/);
  await expect(page.getByRole('dialog')).toBeVisible();
  answer();
  await page.getByRole('menuitem', { name: /^BOM/ }).click();
  await expect(row(page, /^My branch/)).toContainText('BOM');
});

test('More gains what it can offer once the list has come', async ({
  page,
  firm,
  signIn,
}) => {
  const customerId = firm.customer.id;
  await firm.admin.createRate({ body: { customerId, perKg: '10' } });
  const answer = await stall(page, ({ pathname }) => pathname === '/rates');
  await signIn(firm.admin, `rates?customerId=${customerId}`);
  await press(page, /^More$/);
  await expect(page.getByRole('menuitem', { name: 'Import' })).toBeVisible();
  answer();
  await page.getByRole('menuitem', { name: 'Copy to a customer' }).click();
  await expect(row(page, /^To/)).toBeVisible();
});
