export const scripts = {
  reportDamage: {
    setUp: async ({ firm }) => ({ dented: await firm.book() }),
    next: ({ id, dented, phone, dice }) => ({
      input: {
        id: dice.pick([dented, ...phone.madeOf('createShipment').slice(-2)]).id,
        body: { note: id },
      },
    }),
    async check({ rowsOf, made, saved }) {
      const notes = (await rowsOf('shipmentExceptions')).map(row => row.note);
      expect(
        notes.filter(note => made.some(({ id }) => id === note)).sort(),
      ).toEqual(saved.map(item => item.id).sort());
    },
  },
};
