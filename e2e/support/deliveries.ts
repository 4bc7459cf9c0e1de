import { carryToDestination } from '../../packages/server/src/testing';

import { button, row } from './locators';
import { choose, sees } from './steps';

const NAMES = ['Anchor', 'Harbour', 'Summit', 'Kaveri', 'Orion', 'Bluebell'];
const TRADES = ['Depot', 'Stores', 'Pharma', 'Foods'];
const STREETS = ['Market Road', 'Quay Street', 'Mill Lane', 'Link Road'];

export const consignee = index => ({
  name: `${NAMES[index % 6]} ${TRADES[(index + Math.floor(index / 12)) % 4]}`,
  phone: `+9198111${String(20_000 + index)}`,
  address: `${index + 2} ${STREETS[index % 4]}`,
  city: 'Mumbai',
});

/** With tax, 590.00 to collect. */
export const TO_PAY = { paymentMode: 'TO_PAY', freight: '500' };

/** Books each for a door of its own, unless it names one. */
export async function bookFor(firm, bookings) {
  const shipments = [];
  for (const [index, changes] of bookings.entries()) {
    shipments.push(
      await firm.book({ consignee: consignee(index), ...changes }),
    );
  }
  return shipments;
}

export async function atMumbai(firm, bookings) {
  const shipments = await bookFor(firm, bookings);
  await carryToDestination(firm.admin, shipments);
  return shipments;
}

export const driverOf = ({ memberId, user }) => ({
  memberId,
  driverName: user.name,
});

export const openStop = (page, { waybill }) => row(page, waybill).click();

export async function sign(page) {
  const pad = page.getByTestId('signature-pad');
  await pad.click({ trial: true });
  const { x, y, width, height } = await pad.boundingBox();
  await page.mouse.move(x + width * 0.1, y + height * 0.6);
  await page.mouse.down();
  for (let step = 0; step < 30; step++) {
    const wave = Math.cos(step * 0.8) * (0.25 - step / 150);
    await page.mouse.move(
      x + width * (0.1 + step / 40),
      y + height * (0.5 + wave),
    );
  }
  await page.mouse.up();
}

export async function endStop(page, progress, reason) {
  if (reason) await choose(page, 'Not delivered', reason);
  else await button(page, 'Delivered').click();
  await sees(page, progress);
}
