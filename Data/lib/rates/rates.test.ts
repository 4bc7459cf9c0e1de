import { range } from 'es-toolkit';
import fc from 'fast-check';

import { addDays, Exact } from '../core';

import { packRates, unpackRates } from './cards';
import { priceShipment } from './pricing';
import { checksumOfRates, planRaise } from './raising';
import { termsOfRate } from './schema';

const rate = termsOfRate;
const booking = changes => ({
  customerId: 'lotus',
  originBranchId: 'del',
  destBranchId: 'nag',
  serviceType: 'STANDARD',
  bookedOn: '2027-01-06',
  chargeableWeightKg: '12',
  pieces: 1,
  ...changes,
});

test('each condition beats all of those after it', () => {
  const ranked = [
    { customerId: 'lotus' },
    { originBranchId: 'del', destBranchId: 'nag' },
    { destBranchId: 'nag' },
    { originBranchId: 'del' },
    { serviceType: 'STANDARD' },
    { upToKg: '12' },
    { upToKg: '100' },
    { validFrom: '2027-01-06' },
    { validFrom: '2026-01-01' },
    {},
  ].map(rate);
  ranked.forEach((winner, place) => {
    const rivals = ranked.slice(place).reverse();
    expect(priceShipment(rivals, booking()).rate).toBe(winner);
  });
});

test.each([
  { customerId: 'other' },
  { originBranchId: 'nag' },
  { destBranchId: 'del' },
  { serviceType: 'EXPRESS' },
  { upToKg: '11.5' },
  { validFrom: '2027-01-07' },
  { validTo: '2027-01-05' },
])('a rate with %j doesn’t fit', conditions => {
  expect(priceShipment([rate(conditions)], booking())).toBeNull();
});

test('the freight is rounded half up, and the fuel is a share of that', () => {
  const terms = rate({ perKg: '0.125', fuelPct: '50' });
  expect(
    priceShipment([terms], booking({ chargeableWeightKg: '1' })),
  ).toMatchObject({
    freight: '0.13',
    fuelSurcharge: '0.07',
  });
});

const maybe = (...values) => fc.constantFrom(null, ...values);
const day = fc.nat(12).map(days => addDays('2027-01-01', days));
const price = fc.nat(99_999).map(units => new Exact(units).div(100).toFixed(2));
const anyRates = fc
  .uniqueArray(
    fc
      .record({
        customerId: fc.constant('lotus'),
        originBranchId: maybe('del'),
        destBranchId: maybe('nag', 'del'),
        serviceType: maybe('STANDARD'),
        upToKg: maybe('20'),
        validFrom: fc.option(day),
        validTo: fc.option(day, { freq: 2 }),
        base: price,
        perKg: price,
        fuelPct: maybe('8.125'),
      })
      .filter(
        ({ validFrom, validTo }) =>
          !validFrom || !validTo || validFrom <= validTo,
      ),
    {
      maxLength: 40,
      size: 'max',
      selector: row =>
        `${[row.originBranchId, row.destBranchId, row.serviceType, row.upToKg, row.validFrom]}`,
    },
  )
  .map(rows => rows.map(rate));
const seeded = { seed: 1, numRuns: 200 };

test('a card prices as its rates do', () => {
  fc.assert(
    fc.property(anyRates, day, (rates, bookedOn) => {
      const unpacked = unpackRates({ id: 'lotus', ...packRates(rates) });
      const figures = rows => {
        const found = priceShipment(rows, booking({ bookedOn }));
        return [found?.freight, found?.fuelSurcharge];
      };
      expect(figures(unpacked)).toEqual(figures(rates));
      expect(checksumOfRates(unpacked)).toBe(checksumOfRates(rates));
    }),
    seeded,
  );
});

test('the cards of 20,000 rates fit in the 450,000 characters that a phone keeps of a list', () => {
  const branchIds = range(4).map(at => String(at).repeat(36));
  const cards = range(150).map(customer => ({
    id: 'c'.repeat(36),
    name: 'Lotus Textiles Private Limited',
    ...packRates(
      range(134).map(at =>
        rate({
          originBranchId: branchIds[at % 4],
          destBranchId: branchIds[Math.floor(at / 4) % 4],
          serviceType: at % 32 < 16 ? 'EXPRESS' : 'STANDARD',
          upToKg: String(5 * Math.ceil((at + 1) / 32)),
          validFrom: '2027-01-01',
          validTo: '2027-12-31',
          base: String(60 + at),
          includedKg: '0.5',
          perKg: (9 + (at + customer) / 20).toFixed(2),
          minimum: '150',
          fuelPct: '12.5',
        }),
      ),
    ),
  }));
  expect(JSON.stringify(cards).length).toBeLessThan(450_000);
});

test('a raise lifts every price from its day, changes none before, and makes no tie', () => {
  fc.assert(
    fc.property(anyRates, day, (rates, from) => {
      const plan = planRaise(rates, '100', from);
      const replaced = plan.filter(step => !step.isCopy).map(step => step.old);
      const after = [
        ...rates.filter(row => !replaced.includes(row)),
        ...plan.map(step => step.raised),
      ];
      const keys = after.map(
        row =>
          `${[row.originBranchId, row.destBranchId, row.serviceType, row.upToKg, row.validFrom]}`,
      );
      expect(new Set(keys).size).toBe(after.length);
      for (let days = 0; days < 15; days++) {
        const bookedOn = addDays('2027-01-01', days);
        const [old, now] = [rates, after].map(
          rows => priceShipment(rows, booking({ bookedOn }))?.freight,
        );
        expect(now).toBe(
          old && Exact.mul(old, bookedOn < from ? 1 : 2).toFixed(2),
        );
      }
    }),
    seeded,
  );
});
