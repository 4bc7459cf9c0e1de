import { sumBy } from 'es-toolkit';

import { toHundredths } from '@haulbook/data';

const STATUSES_ON = {
  OPEN: ['AT_BRANCH', 'OUT_FOR_DELIVERY'],
  OUT: ['OUT_FOR_DELIVERY', 'DELIVERED', 'RETURNED'],
};

export function expectOneRunEach(state) {
  for (const shipment of state.shipments) {
    const stops = state.runStops
      .filter(stop => stop.shipmentId === shipment.id)
      .map(stop => ({
        ...stop,
        run: state.deliveryRuns.find(run => run.id === stop.runId),
      }));
    const held = stops.filter(
      stop => stop.run.status !== 'CLOSED' && !stop.takenOff,
    );
    expect(held.map(stop => stop.runId)).toEqual(
      shipment.runId ? [shipment.runId] : [],
    );
    for (const { run, outcome } of held) {
      expect(STATUSES_ON[run.status]).toContain(shipment.status);
      expect(shipment).toMatchObject({
        currentBranchId: run.branchId,
        destBranchId: run.branchId,
        sheetId: null,
      });
      // Or its driver would still be sent there.
      if (!STATUSES_ON.OPEN.includes(shipment.status)) {
        expect(outcome).not.toBeNull();
      }
    }
    const delivered = stops.filter(stop => stop.outcome === 'DELIVERED');
    expect(delivered.length).toBeLessThanOrEqual(
      shipment.status === 'DELIVERED' ? 1 : 0,
    );
  }
}

const total = rows => sumBy(rows, row => row.amount);

const accountedFor = state =>
  sumBy(state.cashHolders, row => row.balance) +
  sumBy(state.cashHandovers, row => row.held);

function mayBeHandedOver(state, { runId, userId, createdAt }) {
  const run = state.deliveryRuns.find(({ id }) => id === runId);
  const [member, since] = run
    ? [run.movedBy, run.closedAt]
    : [userId, createdAt];
  return state.cashHandovers.some(
    row =>
      row.holderId === runId ||
      (row.holderId === member && row.createdAt > since),
  );
}

/** Cash enters only by a receipt, and leaves only by a reversal. */
export function expectCashToAddUp(firm, before, after) {
  const outsideTheOffice = ({ payments }) =>
    payments.filter(
      ({ method, runId, userId }) =>
        method === 'CASH' && (runId || userId !== firm.admin.user.id),
    );
  const taken = state => total(outsideTheOffice(state));
  const lowered =
    taken(after) - taken(before) - (accountedFor(after) - accountedFor(before));
  const undone = outsideTheOffice(after).filter(
    ({ id, reversedOn }) =>
      reversedOn && !before.payments.find(row => row.id === id).reversedOn,
  );
  const stillHeld = undone.filter(row => !mayBeHandedOver(after, row));
  expect(lowered).toBeGreaterThanOrEqual(total(stillHeld));
  expect(lowered).toBeLessThanOrEqual(total(undone));
}

export async function expectRunsToHoldTheirCash({ admin }, state) {
  const query = { limit: 200 };
  const { items: holders } = await admin.listCashHolders({ query });
  const { items: runs } = await admin.listDeliveryRuns({ query });
  for (const { kind, amount } of holders) {
    if (kind !== 'DRIVER') expect(toHundredths(amount)).toBeGreaterThan(0);
  }
  for (const run of runs) {
    const cash = state.payments.filter(
      row => row.runId === run.id && row.method === 'CASH',
    );
    const collected = total(cash.filter(row => !row.reversedOn));
    expect(toHundredths(run.cashCollected)).toBe(collected);

    const { clearedCount } =
      state.cashHolders.find(row => row.id === run.id) ?? {};
    const isUntouched = !clearedCount && collected === total(cash);
    if (run.status === 'CLOSED' && !isUntouched) continue;
    const { amount = '0' } = holders.find(({ id }) => id === run.id) ?? {};
    expect(toHundredths(amount)).toBe(
      collected - toHundredths(run.cashHandedIn ?? '0'),
    );
  }
}
