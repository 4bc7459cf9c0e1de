import { groupBy, mapValues, range } from 'es-toolkit';
import fc from 'fast-check';

import { REVENUE_CUTS } from '@haulbook/data';

import { serverForTests } from '../../testing';
import { everyItem } from '../../testing/books';
import { plansOf } from '../../testing/random-books/plans';
import {
  REVENUE_STEPS,
  sharesOf,
  withheldOf,
} from '../../testing/random-books/revenue';
import { diceFor, startRun } from '../../testing/random-books/run';
import {
  centsOf,
  dateOf,
  moneyOf,
  sum,
} from '../../testing/random-books/units';

// For a longer hunt: REPORTS_RUNS=200 REPORTS_SEED=100 npx jest revenue.property
const RUNS = Number(process.env.REPORTS_RUNS ?? 8);
const SEED = Number(process.env.REPORTS_SEED ?? 1);
const [EARLIEST, LATEST] = [-100, 2000];

const server = serverForTests();
const outcomes = new Set();
const plans = plansOf(REVENUE_STEPS, ['void', 'reissue', 'creditShipment']);

const periodOf = (from, to) => ({ from: dateOf(from), to: dateOf(to) });
const total = (items, figure) =>
  moneyOf(sum(items, item => centsOf(item[figure])));
const figuresOf = shares => ({
  shipments: sum(shares, share => share.shipments) + 0,
  revenue: moneyOf(sum(shares)),
});

async function checkCuts({ firm, model }, from, to) {
  const shares = sharesOf(model, from, to);
  for (const by of REVENUE_CUTS) {
    const { items, totals } = await firm.admin.listRevenue({
      query: { ...periodOf(from, to), by },
    });
    expect(totals).toEqual(figuresOf(shares));
    expect(
      Object.fromEntries(
        items.map(({ key, shipments, revenue }) => [
          key,
          { shipments, revenue },
        ]),
      ),
    ).toEqual(
      mapValues(
        groupBy(shares, share => share[by]),
        figuresOf,
      ),
    );
  }
}

async function checkRecordsOfRows({ firm: { admin } }, from, to) {
  for (const by of REVENUE_CUTS) {
    const query = { ...periodOf(from, to), by, limit: 3 };
    for (const row of await everyItem(admin.listRevenue, { query })) {
      const records = await everyItem(admin.listRevenueRecords, {
        query: { ...query, key: row.key },
      });
      expect(total(records, 'revenue')).toBe(row.revenue);
      expect(sum(records, record => record.shipments)).toBe(row.shipments);
    }
  }
}

async function checkTax({ firm: { admin }, model }, from, to) {
  const query = periodOf(from, to);
  const report = await admin.getTaxReport({ query });
  const { revenue } = figuresOf(sharesOf(model, from, to));
  expect((await admin.getRevenueTrend({ query })).revenue).toBe(revenue);
  expect(report).toMatchObject({
    taxable: revenue,
    withheld: moneyOf(withheldOf(model, from, to, 'CUSTOMER')),
    withheldByFirm: moneyOf(withheldOf(model, from, to, 'VENDOR')),
  });
  const all = (list, kind?) =>
    everyItem(list, { query: { ...query, kind, limit: 4 } });
  const charged = await all(admin.listTaxRecords);
  expect(report).toMatchObject({
    taxable: total(charged, 'taxable'),
    tax: total(charged, 'tax'),
    withheld: total(await all(admin.listWithheldTax, 'CUSTOMER'), 'amount'),
    withheldByFirm: total(await all(admin.listWithheldTax, 'VENDOR'), 'amount'),
  });
  if (report.withheld !== '0.00') outcomes.add('tax was withheld');
}

/** An entry made after a close, on the day of that close, is in the next period. */
async function checkRollForwards({ firm: { admin }, model }) {
  const { totals } = await admin.previewReconciliation();
  let from = EARLIEST;
  for (const period of [...model.periods, { end: model.today, totals }]) {
    const { end } = period;
    const isOwn = entry => entry.period?.id === period.id;
    const isDatedIn = ({ day }) => from <= day && day <= end;
    const sales = model.entries.filter(
      ({ subject, figure }) =>
        subject.party.kind === 'CUSTOMER' &&
        ['invoiced', 'credited'].includes(figure),
    );
    const shifted = sum(sales.filter(isDatedIn)) - sum(sales.filter(isOwn));
    const opening = sum(
      sales.filter(one => isDatedIn(one) && /^OLD/.test(one.subject.number)),
    );
    if (from <= end) {
      const query = periodOf(from, end);
      const revenue = await admin.listRevenue({ query });
      const { tax, netInvoiced, broughtIn, carriedOver } =
        await admin.getTaxReport({ query });
      const moved =
        centsOf(period.totals.invoiced) - centsOf(period.totals.credited);
      expect(centsOf(revenue.totals.revenue) + centsOf(tax) + opening).toBe(
        moved + shifted,
      );
      expect(netInvoiced).toBe(moneyOf(moved + shifted));
      if (
        model.periods.every(other => other === period || other.end !== end) &&
        period.id
      ) {
        expect(centsOf(carriedOver) - centsOf(broughtIn)).toBe(shifted);
      }
      if (period.id && moved && !shifted) outcomes.add('a close agreed');
    }
    from = end + 1;
  }
}

async function follow(plan) {
  const run = await startRun(server, outcomes);
  const { model } = run;
  for (const [index, [step, rolls]] of plan.entries()) {
    run.dice = diceFor(rolls, model);
    await REVENUE_STEPS[step](run);
    // The same question again and again, so that a stale answer would show.
    if (index % 8 === 0) await checkCuts(run, EARLIEST, LATEST);
  }
  const middle = Math.floor(model.today / 2);
  for (const [from, to] of [
    [EARLIEST, LATEST],
    [EARLIEST, middle],
    [middle + 1, model.today],
  ]) {
    await checkCuts(run, from, to);
    await checkTax(run, from, to);
  }
  await checkRecordsOfRows(run, 9, model.today + 9);
  await checkRollForwards(run);
  if (model.credits.some(note => note.line))
    outcomes.add('a line was credited');
}

test.each(range(SEED, SEED + RUNS))(
  'every cut has one total, and revenue and tax agree with the roll-forward, for seed %d',
  seed =>
    fc.assert(fc.asyncProperty(plans, follow), {
      seed,
      numRuns: 1,
      unbiased: true,
      includeErrorInReport: true,
      endOnFailure: true,
    }),
  120_000,
);

// Guards against plans that agree only because nothing happened in them.
test.each([
  'voidInvoice taken',
  'reissueInvoice taken',
  'updateShipment taken',
  'voidCreditNote taken',
  'reopenReconciliation taken',
  'a line was credited',
  'tax was withheld',
  'a close agreed',
])('the plans included: %s', outcome => {
  expect(outcomes).toContain(outcome);
});
