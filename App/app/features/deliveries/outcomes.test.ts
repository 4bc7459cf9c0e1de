import { randomUUID } from 'node:crypto';

import { omit } from 'es-toolkit';

import { arrived, startRun } from '@app/testing/deliveries';
import { newFirm, standInForTests } from '@app/testing/stand-in';

import { PAID_IN_CASH, runAfterWork, workOf } from './outcomes';
import { visitsOf } from './stops';

const server = standInForTests();

const delivered = paid => ({
  receiverName: 'Stores desk',
  signature: 'M1 1L9 9',
  paid: { ...PAID_IN_CASH, ...paid },
});

const comparable = run => ({
  ...omit(run, ['version']),
  stops: run.stops.map(stop => omit(stop, ['outcomeAt'])),
});

test.each([
  ['cash for all', delivered(), ['590.00', '590.00']],
  ['a part', delivered({ amount: '600.00' }), ['590.00', '10.00']],
  ['too much', delivered({ amount: '1200.00' }), ['590.00', '610.00']],
  ['a card', delivered({ method: 'CARD' }), ['590.00', '590.00']],
  ['no money', delivered({ method: 'NOT_PAID' }), []],
  ['a failure', { attempt: 'FAILED', note: 'Nobody there' }, []],
  ['a refusal', { attempt: 'REFUSED', note: '' }, []],
])(
  'the phone shows a stop with %s as the server will',
  async (_name, how, amounts) => {
    const firm = await newFirm(server);
    const shipments = await arrived(firm, 2);
    const run = await startRun(firm, shipments);
    const work = workOf(
      { stops: run.stops, how },
      {
        run,
        formId: randomUUID(),
        date: shipments[0].bookedOn,
        format: { money: String },
      },
    );

    for (const { id, name, input } of work) {
      const isReceipt = name === 'createPayment';
      await firm.admin[name](
        isReceipt ? { body: { ...input.body, id } } : input,
      );
    }
    const saved = await firm.admin.getDeliveryRun({ id: run.id });

    expect(saved.receipts.map(({ amount }) => amount)).toEqual(amounts);
    expect(comparable(runAfterWork(run, work))).toEqual(comparable(saved));
    // After a lost answer, the work lies over its own result.
    expect(comparable(runAfterWork(saved, work))).toEqual(comparable(saved));
  },
);

test('a door is one visit however it was typed, and a chain’s shops are not', () => {
  const to = (id, name, address) => ({
    id,
    consignee: { name, address, city: 'Mumbai' },
  });
  const visits = visitsOf([
    to(1, 'Anchor Depot', '35 Market Road'),
    to(2, 'Anchor Depot', '9 Quay Street'),
    to(3, 'ANCHOR  depot', '35, Market Road.'),
  ]);
  expect(visits.map(visit => visit.map(({ id }) => id))).toEqual([[1, 3], [2]]);
});
