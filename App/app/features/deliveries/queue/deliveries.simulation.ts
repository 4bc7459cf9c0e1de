import { arrived, openRun } from '@app/testing/deliveries';

const runAndParcels = async (firm, count) => ({
  run: await openRun(firm, []),
  parcels: await arrived(firm, count, { paymentMode: 'CREDIT' }),
});

const savedOn = async ({ admin }, { id }) =>
  new Set((await admin.getDeliveryRun({ id })).shipmentIds);

export const scripts = {
  // Each phone has a pile of its own, and one parcel is on another run.
  tickDeliveryRun: {
    async setUp({ firm }) {
      const { run, parcels } = await runAndParcels(firm, 7);
      const taken = parcels.pop();
      await openRun(firm, [taken]);
      return { runTicks: { run, parcels, taken, piles: new Map() } };
    },
    next({ runTicks: { run, parcels, taken, piles }, phone, dice }) {
      if (!piles.has(phone)) piles.set(phone, parcels.splice(0, 2));
      const shipmentIds = [dice.pick(piles.get(phone)).id];
      if (dice.chance(0.15)) shipmentIds.push(taken.id);
      return {
        input: { id: run.id, body: { shipmentIds, on: dice.chance(0.7) } },
      };
    },
    async check({ firm, runTicks, made, saved }) {
      expect(saved).toEqual(made);
      const lastWord = new Map(
        made.map(({ input: { body } }) => [body.shipmentIds[0], body.on]),
      );
      const ticked = [...lastWord].filter(([, on]) => on).map(([id]) => id);
      expect(await savedOn(firm, runTicks.run)).toEqual(new Set(ticked));
    },
  },
  reportRunStarted: {
    setUp: async ({ firm }) => ({
      unstartedRun: await openRun(firm, await arrived(firm)),
    }),
    next: ({ unstartedRun: { id } }) => ({ input: { id, body: {} } }),
    async check({ firm, unstartedRun: { id }, made, saved }) {
      expect(saved).toEqual(made);
      const { status } = await firm.admin.getDeliveryRun({ id });
      expect(status).toBe(made.length > 0 ? 'OUT' : 'OPEN');
    },
  },
  scanOntoDeliveryRun: {
    setUp: async ({ firm }) => ({ runScans: await runAndParcels(firm, 5) }),
    next({ runScans: { run, parcels }, dice }) {
      const code = dice.chance(0.1) ? 'MISREAD' : dice.pick(parcels).waybill;
      return { input: { id: run.id, body: { code } } };
    },
    async check({ firm, runScans: { run, parcels }, made, saved }) {
      expect(saved).toEqual(
        made.filter(({ input }) => input.body.code !== 'MISREAD'),
      );
      const codes = saved.map(({ input }) => input.body.code);
      const scanned = parcels.filter(one => codes.includes(one.waybill));
      expect(await savedOn(firm, run)).toEqual(
        new Set(scanned.map(one => one.id)),
      );
    },
  },
};
