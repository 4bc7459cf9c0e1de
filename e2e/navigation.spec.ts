import { button, expect, input, row, sees, tab, TABLET, test } from './support';

test('every screen has an address, and Back retraces them', async ({
  page,
  firm,
  signIn,
}) => {
  const { id, waybill } = await firm.book();
  await signIn(firm.admin, 'billing/payments');
  await expect(tab(page, 'Payments')).toHaveAttribute('aria-selected', 'true');
  await tab(page, 'Operations').click();
  await row(page, waybill).click();
  await expect(page).toHaveURL(new RegExp(`/app/shipments/${id}$`));
  await expect(page).toHaveTitle(`${waybill} · Haulbook`);
  await expect(page.getByRole('searchbox')).toHaveCount(0);
  // A caret in the screen underneath would slow every frame.
  expect(await page.evaluate('getSelection().type')).toBe('None');

  await page.goBack();
  await expect(page).toHaveURL(/operations\/bookings$/);
  await expect(page).toHaveTitle('Operations · Haulbook');
  await page.goBack();
  await expect(page).toHaveURL(/billing\/payments$/);
});

test('a tab reopens on the section where it was left, also from a record', async ({
  page,
  firm,
  signIn,
}) => {
  const { waybill } = await firm.book();
  await signIn(firm.admin, 'billing/payments');
  await tab(page, 'Outstanding').click();
  await expect(page).toHaveURL(/billing\/outstanding$/);
  await tab(page, 'Operations').click();
  await tab(page, 'Billing').click();
  await expect(page).toHaveURL(/billing\/outstanding$/);

  await tab(page, 'Operations').click();
  await row(page, waybill).click();
  await expect(page).toHaveURL(/shipments/);
  await tab(page, 'Billing').click();
  await expect(page).toHaveURL(/billing\/outstanding$/);
  await expect(tab(page, 'Outstanding')).toHaveAttribute(
    'aria-selected',
    'true',
  );
});

test('Enter moves to the next field, and the browser’s Back asks before dropping a form', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'parties/customers');
  await button(page, 'New Customer').click();
  await input(page, 'Name').fill('Kaveri Foods');
  await page.keyboard.press('Enter');
  await expect(input(page, 'Phone')).toBeFocused();

  await page.evaluate('history.back()');
  await button(page, 'Keep editing').click();
  await expect(input(page, 'Name')).toHaveValue('Kaveri Foods');
  await expect(page).toHaveURL(/party\/form/);

  await page.evaluate('history.back()');
  await button(page, 'Discard').click();
  await expect(page).toHaveURL(/parties\/customers$/);
});

test('on a tablet the sidebar stays beside a form, and asks before leaving it', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize(TABLET);
  await signIn(firm.admin, 'party/form');
  await input(page, 'Name').fill('Kaveri Foods');
  await tab(page, 'Billing').click();
  await button(page, 'Discard').click();
  await expect(page).toHaveURL(/billing\/invoices$/);
});

test('a missing record, opened by its address, marks its tab and offers no Retry', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, `invoices/${firm.customer.id}`);
  await expect(page.getByText('Invoice not found')).toBeVisible();
  await expect(button(page, 'Retry')).toHaveCount(0);
  await expect(tab(page, 'Billing')).toHaveAttribute('aria-selected', 'true');
});

test('the sections stay in their place in every frame of a change', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'operations/pickups');
  await sees(page, 'No pickups');
  const { y } = await tab(page, 'Loading').boundingBox();
  const tops = await page.evaluateHandle(() => {
    const seen = new Set();
    new MutationObserver(() => {
      for (const chip of document.querySelectorAll('main [role=tab]')) {
        if (!chip.closest('[aria-hidden=true]'))
          seen.add(chip.getBoundingClientRect().y);
      }
    }).observe(document.body, { childList: true, subtree: true });
    return seen;
  });
  await tab(page, 'Bookings').click();
  await sees(page, 'No bookings yet');
  expect(await tops.evaluate(seen => [...seen])).toEqual([y]);
});
