import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { expect, test } from '@playwright/test';

import { todayIn } from '@haulbook/data';

import { newAccount } from '../packages/server/src/testing';
import { startServerProcess } from '../packages/server/src/testing/processes';

import {
  addressToMumbai,
  BOX,
  button,
  chooseCustomer,
  confirm,
  field,
  fillIn,
  fromMenu,
  heading,
  input,
  press,
  pressAndConfirm,
  register,
  row,
  scan,
  sees,
  tab,
} from './support';

// What `npm start` runs, on a database file, where other tests run the source in memory.
const COMMAND = path.join(__dirname, '../packages/server/dist/haulbook.js');
const WAYBILLS = ['DEL000001', 'DEL000002'];

let settings, server;

test.beforeEach(async () => {
  settings = { HAULBOOK_DATA: mkdtempSync(path.join(tmpdir(), 'haulbook-')) };
  server = await startServerProcess(COMMAND, settings);
});

test.afterEach(async () => {
  await server.stop('SIGKILL');
  rmSync(settings.HAULBOOK_DATA, { recursive: true });
});

test('from registering to a balance of 770.00, and a restart', async ({
  page,
}) => {
  test.slow();

  async function open(...tabs) {
    const [firstTab, back] = [tab(page, tabs[0]), button(page, /^Back/).last()];
    await expect(async () => {
      if (await back.isVisible()) await back.click({ timeout: 2000 });
      await expect(back).toBeHidden({ timeout: 500 });
      await expect(firstTab).toBeVisible({ timeout: 500 });
    }).toPass({ intervals: [0] });
    for (const name of tabs) await tab(page, name).click();
  }

  async function tilesShow(...figures) {
    await open('Dashboard');
    for (const figure of figures) await expect(row(page, figure)).toBeVisible();
  }

  await test.step('register, and create the organisation', async () => {
    await page.goto(server.origin);
    await press(page, 'Create an account');
    await register(page, newAccount({ name: 'Head office' }));
    await input(page, 'Tax rate').fill('18');
    await input(page, 'Name').fill('Meridian Couriers');
    await fillIn(page, {
      'Branch name': 'Delhi',
      City: 'Delhi',
      Code: 'DEL',
    });
    await press(page, /^Create$/);
    await tilesShow('Today’s bookings: 0', 'Receivable: ₹0.00');
  });

  await test.step('add a second branch and a customer', async () => {
    await open('Settings');
    await press(page, /^Branches/);
    await press(page, 'New Branch');
    await fillIn(page, { Name: 'Mumbai', City: 'Mumbai', Code: 'BOM' });
    await press(page, 'Save');
    await expect(button(page, /Mumbai.*BOM/)).toBeVisible();
    await open('Parties');
    await press(page, 'New Customer');
    await fillIn(page, {
      Name: 'Lotus Textiles',
      Phone: '098765 43210',
      Address: '12 Market Road',
      City: 'Delhi',
    });
    await press(page, 'Save');
    await expect(heading(page, 'Lotus Textiles')).toBeVisible();
  });

  await test.step('book two shipments', async () => {
    await open('Operations');
    await press(page, 'New Booking');
    await chooseCustomer(page);
    await addressToMumbai(page, { Phone: '098111 22333' });
    await fillIn(page, { Weight: '2', ...BOX, Freight: '1,000' });
    await press(page, 'Save');
    await expect(heading(page, WAYBILLS[0])).toBeVisible();
    await fromMenu(page, 'Book again');
    await field(page, 'Freight').fill('500');
    await press(page, 'Save');
    await expect(heading(page, WAYBILLS[1])).toBeVisible();
  });

  await test.step('schedule and complete a pickup', async () => {
    await open('Operations', 'Pickups');
    await press(page, 'Schedule Pickup');
    // In the evening the form offers tomorrow, which isn't due yet.
    await input(page, 'Date').fill(todayIn('Asia/Kolkata', new Date()));
    await input(page, 'Driver or vehicle').fill('Van 2');
    await press(page, 'Select all');
    await press(page, 'Save');
    await expect(button(page, 'Completed')).toBeVisible();
    await tilesShow('Today’s bookings: 2', 'Pickups due: 1');
    await press(page, 'Pickups due');
    await press(page, /Lotus Textiles/);
    await pressAndConfirm(page, 'Completed', 'Complete');
    await expect(row(page, 'Picked up')).toHaveCount(2);
  });

  await test.step('load, dispatch and receive', async () => {
    await open('Operations', 'Loading');
    await press(page, 'New Loading Sheet');
    await page
      .getByRole('combobox', { name: 'To' })
      .selectOption({ label: 'BOM · Mumbai' });
    await input(page, 'Vehicle number').fill('HR55 AB 4821');
    await press(page, 'Save');
    await sees(page, '0 of 2 loaded');
    await scan(page, ...WAYBILLS);
    await pressAndConfirm(page, 'Finalise');
    await press(page, 'Create manifest');
    await press(page, 'Save');
    await pressAndConfirm(page, 'Dispatch');
    await expect(button(page, 'Receive')).toBeVisible();
    await tilesShow('Pickups due: 0', 'In transit: 2');

    await open('Operations', 'Manifests');
    await press(page, /^MF000001/);
    await button(page, 'Receive').click();
    await scan(page, ...WAYBILLS);
    await pressAndConfirm(page, 'Receive');
    await sees(page, 'Freight carried');
  });

  await test.step('deliver', async () => {
    for (const waybill of WAYBILLS) {
      await open('Operations', 'Shipments');
      await press(page, waybill);
      await button(page, 'Out for delivery').click();
      await press(page, 'Delivered…');
      await page.getByRole('textbox').last().fill('Stores desk');
      await confirm(page, 'Mark delivered');
      await sees(page, 'Stores desk');
    }
    await tilesShow('In transit: 0', '2 shipments not invoiced');
  });

  await test.step('issue an invoice, and open its PDF', async () => {
    await open('Billing');
    await press(page, 'New Invoice');
    await press(page, /^Lotus Textiles/);
    await press(page, 'Select all');
    await press(page, 'Save');
    await press(page, 'Issue…');
    await press(page, /^Issue$/);
    await expect(heading(page, 'INV-1')).toBeVisible();
    const download = page.waitForEvent('download');
    await press(page, 'Share PDF');
    const pdf = readFileSync(await (await download).path(), 'latin1');
    expect(pdf).toMatch(/^%PDF/);
    await tilesShow('Receivable: ₹1,770.00');
  });

  await test.step('record a receipt with auto-allocate', async () => {
    await open('Billing', 'Payments');
    await press(page, 'New Payment');
    await chooseCustomer(page);
    await field(page, /^Amount$/).fill('1000');
    await press(page, 'Auto-allocate');
    await sees(page, '₹770.00 left');
    await press(page, 'Save');
    await open('Billing', 'Outstanding');
    await expect(button(page, /Lotus Textiles.*₹770.00/)).toBeVisible();
    await tilesShow(
      'Receivable: ₹770.00',
      'Invoices overdue: 0',
      'Payable: ₹0.00',
    );
  });

  await test.step('the data and the session survive a restart', async () => {
    await server.stop();
    server = await startServerProcess(COMMAND, {
      ...settings,
      PORT: new URL(server.origin).port,
    });
    await page.reload();
    await press(page, 'Receivable');
    await press(page, /Lotus Textiles.*₹770.00/);
    await expect(button(page, /INV-1.*₹1,770.00/)).toBeVisible();
  });
});
