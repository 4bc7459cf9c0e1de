import { range } from 'es-toolkit';

import {
  answer,
  button,
  choose,
  expect,
  input,
  press,
  row,
  sees,
  tab,
  test,
} from './support';
import { countTaps } from './support/billing';
import { chooseFile, ORDERS, previewOrders } from './support/imports';

test('80 orders go from a file to their labels in six taps, and the same file again adds none', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.admin.createRate({ body: { perKg: '10', minimum: '100' } });
  const [header] = ORDERS.split('\n');
  const orders = range(80).map(
    n =>
      `SO-${n},Shop ${n},98123 ${45000 + n},${n} Market Road,BOM,3200,20,20,10`,
  );
  const file = [header, ...orders].join('\r\n');
  await signIn(await firm.addMember('OPS'), 'settings');
  await choose(page, /My branch/, /^DEL/);
  await tab(page, 'Operations').click();

  const taps = await countTaps(page);
  await button(page, 'Import').click();
  await press(page, /^Customer/);
  await press(page, /Lotus Textiles/);
  await chooseFile(page, 'orders.csv', file);
  await sees(page, '80 bookings · ₹8,000.00');
  await press(page, 'Book 80');
  const download = page.waitForEvent('download');
  await press(page, /^Labels$/);
  expect((await download).suggestedFilename()).toMatch(
    /^Labels-DEL000001-to-DEL000080/,
  );
  expect(await taps()).toBe(6);

  await press(page, /^Pickup$/);
  await sees(page, /80 shipments/);

  await page.goto(`imports/new?kind=BOOKINGS&customerId=${firm.customer.id}`);
  await chooseFile(page, 'orders.csv', file);
  await sees(page, 'Already booked 80');
  await expect(button(page, 'Book 0')).toBeDisabled();
});

test('ready rows are saved, and the problems are then mended and saved', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await previewOrders(firm);
  await signIn(await firm.addMember('OPS'), `imports/${id}`);
  await sees(page, /^Phone: /);
  await page.setViewportSize({ width: 1200, height: 800 });
  await sees(page, 'ORDER NO.');
  await page.setViewportSize({ width: 390, height: 844 });
  await press(page, 'Book 1');
  await sees(page, '2 rows with a problem were not saved');

  await tab(page, 'Problems 2').click();
  await press(page, /Harbour Stores/);
  await sees(page, 'Declared value');
  await press(page, /^Phone/);
  await answer(page, 'Phone', '98765 43210', 'Save');
  await press(page, /Summit Pharma/);
  let release;
  const held = new Promise(resolve => (release = resolve));
  await page.route(`**/imports/${id}`, async route => {
    if (route.request().method() === 'PATCH') await held;
    await route.continue();
  });
  await choose(page, /^Destination/, 'MAA');
  await sees(page, 'Checking the rows');
  release();
  await sees(page, 'No problems');
  await press(page, 'Book 2');
  await sees(page, '3 bookings');
  expect((await firm.admin.listShipments()).items).toHaveLength(3);
});

test('pasted rows with strange headers and no size are set up once, and then remembered', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.admin.createRate({ body: { perKg: '10' } });
  const rows = name =>
    `Consignee\tPhone\tAddress\tDestination\tOrigin\tMasse\n${name}\t98123 45678\t35 Market Road\tBOM\tDEL\t12`;
  const paste = async name => {
    await page.goto(`imports/new?kind=BOOKINGS&customerId=${firm.customer.id}`);
    await input(page, 'Paste rows').fill(rows(name));
    await press(page, /^Preview$/);
  };
  await signIn(await firm.addMember('OPS'));
  await paste('Anchor Depot');
  await sees(page, 'Not read: Masse');
  await press(page, /^Size/);
  await answer(page, 'Size', '20x20x10', 'Save');
  await press(page, /^Columns/);
  await choose(page, /^Masse: /, /^Weight$/);
  await sees(page, /^kg$/);
  await press(page, /^Done$/);
  await sees(page, '1 booking · ₹120.00');

  await paste('Harbour Stores');
  await sees(page, '1 booking · ₹120.00');
});

test('a file that is dropped anywhere opens the form, and one that can’t be read says why', async ({
  page,
  firm,
  signIn,
}) => {
  const drop = (name, content) =>
    page.evaluate(
      file => {
        const dataTransfer = new DataTransfer();
        dataTransfer.items.add(new File([file.content], file.name));
        document.body.dispatchEvent(
          new DragEvent('drop', {
            dataTransfer,
            bubbles: true,
            cancelable: true,
          }),
        );
      },
      { name, content },
    );
  await signIn(await firm.addMember('ACCOUNTS'));
  await tab(page, 'Parties').waitFor();
  await drop('scan.pdf', '%PDF-1.7');
  await sees(page, 'scan.pdf');
  await press(page, /^Preview$/);
  await sees(page, /PDF.*(CSV|XLSX)/);

  await drop(
    'parties.csv',
    'Kind,Name,Phone\nCustomer,Kaveri Foods,98123 00456',
  );
  await press(page, /^Preview$/);
  await press(page, 'Add 1');
  await press(page, /^Done$/);
  await tab(page, 'Parties').click();
  await expect(row(page, /Kaveri Foods/)).toBeVisible();
});

for (const width of [390, 1024]) {
  test(`at ${width} wide, a preview of rates shows every figure that would be saved`, async ({
    page,
    firm,
    signIn,
  }) => {
    const { id } = await firm.admin.createImport({
      query: { kind: 'RATES' },
      body: [
        'Destination,Service,Up to kg,Base,Included kg,Per kg,Per piece,Minimum,Fuel %',
        'BOM,Express,5,60,0.5,80,4,150,10',
      ].join('\n'),
    });
    await page.setViewportSize({ width, height: 800 });
    await signIn(firm.admin, `imports/${id}`);
    await expect(row(page, 'To BOM · Express · up to 5 kg')).toContainText(
      'Base ₹60.00 · Includes 0.5 kg · Per kg ₹80.00 · Per piece ₹4.00 · At least ₹150.00 · Fuel 10%',
    );
  });
}

test('on a phone, a preview says what a bare number is', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.admin.createImport({
    query: { kind: 'PARTIES' },
    body: 'Kind,Name,Phone,Credit days\nCustomer,Kaveri Foods,9812345678,30',
  });
  await signIn(firm.admin, `imports/${id}`);
  await expect(row(page, 'Kaveri Foods')).toContainText('Credit days 30');
});
