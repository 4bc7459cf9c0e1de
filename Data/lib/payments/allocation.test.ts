import fc from 'fast-check';

import { fromHundredths, minMoney, sumMoney } from '../core';

import { allocateOldestFirst, planAllocations } from './allocation';
import { leftToCollect, mostToCollect } from './collection';

const INDIA = { country: 'IN', currency: 'INR', timeZone: 'Asia/Kolkata' };

const invoice = (id, balance, more) => ({
  id,
  number: id,
  docType: 'INVOICE',
  date: '2027-01-01',
  dueDate: '2027-01-31',
  seq: 1,
  balance,
  ...more,
});
const share = (docId, amount) => ({ docType: 'INVOICE', docId, amount });

it('fills by due date, then date, then the order of issue', () => {
  const documents = [
    invoice('fourth', '10', { seq: 10 }),
    invoice('third', '10', { seq: 9 }),
    invoice('second', '10', { date: '2026-12-01', seq: 11 }),
    invoice('first', '10', { dueDate: '2027-01-02', seq: 12 }),
  ];
  expect(allocateOldestFirst('25', documents)).toEqual([
    share('first', '10.00'),
    share('second', '10.00'),
    share('third', '5.00'),
  ]);
});

it('allocates all it can, and never what a plan would refuse', () => {
  const amount = fc.integer({ min: 0, max: 1e12 - 1 }).map(fromHundredths);
  fc.assert(
    fc.property(amount, fc.array(amount), (available, balances) => {
      const documents = balances.map((open, n) => invoice(`INV-${n}`, open));
      const allocations = allocateOldestFirst(available, documents);
      expect(sumMoney(allocations.map(one => one.amount))).toBe(
        minMoney(available, sumMoney(balances)),
      );
      expect(
        planAllocations(available, documents, { allocations }, INDIA),
      ).toEqual(allocations);
    }),
    { seed: 1 },
  );
});

describe('a plan for 100.00', () => {
  const documents = [invoice('A', '80'), invoice('B', '200', { seq: 2 })];
  const plan = request => planAllocations('100', documents, request, INDIA);

  it('sends what the chosen allocations leave to the oldest', () => {
    expect(
      plan({ allocations: [share('A', '70')], autoAllocate: true }),
    ).toEqual([share('A', '70'), share('A', '10.00'), share('B', '20.00')]);
  });

  it.each([
    [[share('B', '150')], 'The payment has only ₹100.00 left'],
    [[share('A', '80'), share('B', '20.01')], 'only ₹20.00 left'],
    [[share('A', '80.01')], 'A has only ₹80.00 open'],
    [[share('A', '50'), share('A', '50')], 'A has only ₹30.00 open'],
  ])('refuses %j', (allocations, message) => {
    expect(() => plan({ allocations })).toThrow(message);
  });
});

describe('collecting for a shipment', () => {
  const state = {
    amount: '10.03',
    taxRatePct: '18',
    currency: 'INR',
    collected: '0',
  };

  it.each([
    [{ invoiceBalance: null }, '11.84'],
    [{ invoiceBalance: null, collected: '10' }, '1.84'],
    [{ invoiceBalance: null, collected: '20' }, '0.00'],
    [{ invoiceBalance: '500' }, '11.84'],
    [{ invoiceBalance: '5' }, '5.00'],
  ])('with %j leaves %s', (more, left) => {
    expect(leftToCollect({ ...state, ...more })).toBe(left);
  });

  it.each([
    ['11.83', '11.84'],
    ['5.00', '5.01'],
    ['0.00', '0.00'],
  ])('with %s open, takes the cent that rounding adds', (open, most) => {
    expect(
      mostToCollect({ ...state, invoiceBalance: open }, ['10.03', '10.03']),
    ).toBe(most);
  });
});
