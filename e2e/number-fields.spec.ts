import { sendOff } from '../packages/server/src/testing';

import { expect, field, fromMenu, input, test } from './support';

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

test('typing replaces an amount that followed a change of price after the focus', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.book({ paymentMode: 'PREPAID' });
  await signIn(firm.admin, `payments/form?shipmentId=${id}`);
  const amount = field(page, /^Amount$/);
  await amount.click();
  await expect(amount).toHaveValue('1180.00');
  await firm.admin.updateShipment({ id, body: { freight: '2000' } });
  await expect(amount).toHaveValue('2360.00');
  await page.keyboard.type('500');
  await expect(amount).toHaveValue('500');
});
