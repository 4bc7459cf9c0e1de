import { openSheet, pickUp } from '../packages/server/src/testing';

import {
  booksOf,
  button,
  checkbox,
  dialog,
  expect,
  row,
  scanField,
  test,
} from './support';

async function centreOf(locator) {
  await locator.click({ trial: true });
  const { x, y, width, height } = await locator.boundingBox();
  return [x + width / 2, y + height / 2];
}

/** With the page's timers stopped, two taps are a double tap however busy the machine is. */
async function stopClock(page) {
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 5000);
}

/** A render or an answer sets its timers in its own time, so a stopped clock must go on until the check holds. */
const inSmallSteps = (page, check) =>
  expect(async () => {
    await page.clock.runFor(10);
    await check();
  }).toPass({ intervals: [250] });

async function bookMany(firm, count) {
  const shipments = [];
  while (shipments.length < count) shipments.push(await firm.book());
  return shipments;
}

async function sheetOfTwo(firm) {
  const shipments = await bookMany(firm, 2);
  await pickUp(firm.admin, shipments);
  const sheet = await openSheet(firm.admin, [], {
    branchId: firm.DEL.id,
    destBranchId: firm.BOM.id,
  });
  return { shipments, sheet };
}

test.beforeEach(({ page }) => page.clock.install());

for (const hasTouch of [false, true]) {
  test.describe(hasTouch ? 'with a finger' : 'with a mouse', () => {
    test.use({ hasTouch });
    const tap = (page, point) =>
      hasTouch ? page.touchscreen.tap(...point) : page.mouse.click(...point);

    test('a double tap on a dialog’s button doesn’t open the row behind it', async ({
      page,
      firm,
      signIn,
    }) => {
      await bookMany(firm, 15);
      await signIn(firm.admin, 'operations/bookings');
      await page.getByRole('button', { name: /^Status/ }).click();
      const point = await centreOf(page.getByRole('menuitem').last());
      const cancel = await centreOf(button(dialog(page), 'Cancel'));

      await stopClock(page);
      await tap(page, cancel);
      await expect(dialog(page)).toBeHidden();
      await page.clock.runFor(250);
      await tap(page, cancel);
      await page.clock.runFor(1000);
      await expect(page).toHaveURL(/operations\/bookings$/);

      await page.clock.resume();
      await tap(page, point);
      await expect(page).toHaveURL(/shipments\//);
    });

    test('a double tap on Match matches one suggestion', async ({
      page,
      firm,
      signIn,
    }) => {
      const books = booksOf(firm);
      for (const [freight, total] of [
        ['1000', '1180'],
        ['2000', '2360'],
        ['3000', '3540'],
        ['4000', '4720'],
      ]) {
        await books.invoiceOf(await books.bookEach([freight]));
        await books.receive(total);
      }
      await signIn(firm.admin, 'billing/reconciliation');
      const matches = button(page, /^Match ₹/);
      await expect(matches).toHaveCount(4);
      const point = await centreOf(matches.first());
      const sent = [];
      page.on(
        'request',
        request => request.method() === 'POST' && sent.push(request.url()),
      );

      await stopClock(page);
      await tap(page, point);
      await inSmallSteps(page, async () =>
        expect(await matches.count()).toBe(3),
      );
      await tap(page, point);
      await page.clock.resume();

      await matches.first().click({ trial: true });
      expect(sent).toHaveLength(1);
    });

    test('quick taps on a checkbox and on its neighbour all count', async ({
      page,
      firm,
      signIn,
    }) => {
      const { shipments, sheet } = await sheetOfTwo(firm);
      await signIn(firm.admin, `loading-sheets/${sheet.id}`);
      const boxes = shipments.map(({ waybill }) => checkbox(page, waybill));
      const [first, second] = [
        await centreOf(boxes[0]),
        await centreOf(boxes[1]),
      ];

      await stopClock(page);
      for (const point of [first, first, first, second]) {
        await tap(page, point);
        await page.clock.runFor(100);
      }
      await page.clock.resume();
      for (const box of boxes) await expect(box).toBeChecked();
    });
  });
}

test('a list waits for the finger to lift, and its rows then take no tap for a moment', async ({
  page,
  firm,
  signIn,
}) => {
  const [oldest, , newest] = await bookMany(firm, 3);
  await signIn(firm.admin, 'operations/bookings');
  const point = await centreOf(row(page, newest.waybill));

  await stopClock(page);
  await page.mouse.move(...point);
  await page.mouse.down();
  let isAnswered = false;
  page.on('requestfinished', call => {
    isAnswered ||= call.url().includes(`q=${oldest.waybill}`);
  });
  await page.getByRole('searchbox').fill(oldest.waybill);
  await page.clock.runFor(1000);
  await inSmallSteps(page, () => expect(isAnswered).toBe(true));
  await page.clock.runFor(1000);
  await expect(row(page, newest.waybill)).toBeVisible();

  await page.mouse.move(0, 0);
  await page.mouse.up();
  await page.clock.runFor(100);
  await inSmallSteps(page, async () =>
    expect(await row(page, newest.waybill).count()).toBe(0),
  );
  await page.mouse.click(...point);
  await page.clock.runFor(1000);
  await expect(page).toHaveURL(/operations\/bookings$/);

  await page.clock.resume();
  await row(page, oldest.waybill).click();
  await expect(page).toHaveURL(new RegExp(oldest.id));
});

test('a scanner that ends with Tab scans, and keeps the focus', async ({
  page,
  firm,
  signIn,
}) => {
  const { shipments, sheet } = await sheetOfTwo(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await scanField(page).focus();
  for (const { waybill } of shipments) {
    await page.keyboard.type(waybill);
    await page.keyboard.press('Tab');
  }
  for (const { waybill } of shipments)
    await expect(checkbox(page, waybill)).toBeChecked();
});
