import { addClerk, sendOff } from '../packages/server/src/testing';

import { button, expect, input, sees, test } from './support';

test('a clerk books only from their own branch, which is chosen for them', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await addClerk(firm, 'BOM'), 'bookings/form');
  await expect(input(page, 'From')).toHaveValue(firm.BOM.id);
  await expect(input(page, 'From').locator('option')).toHaveText([
    'BOM · Mumbai',
  ]);
  await expect(input(page, 'To').locator('option')).toHaveCount(4);
});

test('another branch’s work can be looked up, and offers no step', async ({
  page,
  firm,
  signIn,
}) => {
  const booked = await firm.book();
  const trip = await sendOff(firm.admin, [await firm.book()]);
  const steps = async code => {
    await signIn(await addClerk(firm, code), `shipments/${booked.id}`);
    await sees(page, 'Marine Drapery');
    const counter = await button(page, 'Received at counter').count();
    await page.goto(`manifests/${trip.id}`);
    await sees(page, trip.shipments[0].waybill);
    return { counter, receive: await button(page, 'Receive').count() };
  };
  expect(await steps('DEL')).toEqual({ counter: 1, receive: 0 });
  expect(await steps('BOM')).toEqual({ counter: 0, receive: 1 });
  expect(await steps('MAA')).toEqual({ counter: 0, receive: 0 });
});
