import { expect, row, tab, test } from './support';

// A browser has no text scale, so a narrow window stands in for large text.
test.use({ viewport: { width: 280, height: 800 } });

test('a label keeps its word whole beside a long value', async ({
  page,
  firm,
  signIn,
}) => {
  const customer = await firm.addParty(
    'CUSTOMER',
    'Lotus International Textiles and Warehousing Private Limited',
  );
  const { id } = await firm.book({ customerId: customer.id });
  await signIn(firm.admin, `shipments/${id}`);
  const label = row(page, /^Customer/).getByText('Customer', { exact: true });
  expect((await label.boundingBox()).height).toBeLessThan(2 * 16);
});

test('no tab’s name is cut, chosen or not', async ({ page, firm, signIn }) => {
  await signIn(firm.admin);
  const names = ['Dashboard', 'Operations', 'Billing', 'Parties', 'Settings'];
  const cutFrom = name =>
    tab(page, name)
      .getByText(name)
      .evaluate(label => label.scrollWidth - label.clientWidth);
  for (const chosen of names) {
    await tab(page, chosen).click();
    for (const name of names) expect(await cutFrom(name), name).toBe(0);
  }
  const last = await tab(page, 'Settings').boundingBox();
  expect(Math.round(last.x + last.width)).toBe(280);
});
