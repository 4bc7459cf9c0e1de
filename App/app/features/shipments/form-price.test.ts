import { omit, omitBy, range } from 'es-toolkit';

import { addDays, sumMoney, termsOfRate } from '@haulbook/data';

import { parseFormOrRefuse } from '@app/components';
import { isSameValue } from '@app/data/forms/merge';
import { diceFrom } from '@app/testing/simulated-phone';
import { billingFor, newFirm, standInForTests } from '@app/testing/stand-in';

import { bookingFormInput, copyOfBooking, newBooking } from './booking-values';
import { priceForm, priceToBook, priceToEdit } from './form-price';

const TODAY = '2027-01-06';
const SERVICES = ['STANDARD', 'EXPRESS', 'FREIGHT'];

const server = standInForTests({});

/** Random rates and typing, for one firm. */
function choicesFor(firm, customers, dice) {
  const upTo = most => dice.pick(range(1, most + 1));
  const decimal = (most, places) =>
    String(upTo(most * 10 ** places) / 10 ** places);
  const money = most => Number(decimal(most, 2)).toFixed(2);
  const maybe = value => (dice.chance(0.4) ? value : undefined);
  const branchId = () => dice.pick([firm.DEL, firm.BOM, firm.MAA]).id;
  const customerId = () => dice.pick(customers).id;
  const line = () => ({
    count: upTo(7),
    weightKg: decimal(12, 3),
    weightOf: dice.pick(['PIECE', 'LINE']),
    lengthCm: upTo(50),
    widthCm: upTo(40),
    heightCm: upTo(30),
    description: '',
  });
  return {
    rate: () => ({
      customerId: maybe(customerId()),
      originBranchId: maybe(branchId()),
      destBranchId: maybe(branchId()),
      serviceType: maybe(dice.pick(SERVICES)),
      upToKg: maybe(String(upTo(40))),
      validFrom: maybe(addDays(TODAY, upTo(4) - 3)),
      base: maybe(money(200)),
      includedKg: maybe(decimal(5, 1)),
      perKg: decimal(30, 3),
      perPiece: maybe(money(10)),
      minimum: maybe(money(300)),
      fuelPct: dice.pick([undefined, decimal(20, 2), decimal(20, 2)]),
    }),
    typing: {
      customerId,
      originBranchId: branchId,
      destBranchId: branchId,
      serviceType: () => dice.pick(SERVICES),
      packages: () => range(upTo(2)).map(line),
      freight: () => (dice.chance(0.3) ? money(500) : ''),
      freightReason: () => dice.pick(['', 'Trial order']),
      charges: () =>
        ['Handling', 'Insurance', 'Fuel surcharge']
          .filter(() => dice.chance(0.25))
          .map(name => ({ name, amount: money(80) })),
    },
  };
}

test.each([1, 2, 3, 4])(
  'the form and the server agree on every price, and invoices add up to them (seed %i)',
  async seed => {
    const dice = diceFrom(seed);
    const firm = billingFor(await newFirm(server));
    const { admin, org } = firm;
    const customers = [
      firm.customer,
      await firm.addParty('CUSTOMER', 'Kaveri'),
    ];
    const { rate, typing } = choicesFor(firm, customers, dice);
    const context = { rates: [], org, role: 'ADMIN', today: TODAY };
    const parse = values => parseFormOrRefuse(bookingFormInput('IN'), values);
    const typed = names =>
      Object.fromEntries(names.map(name => [name, typing[name]()]));
    const shipments = new Map();
    const seen = { rated: 0, repriced: 0 };

    async function addRate() {
      const { status, body } = await admin.raw.createRate({ body: rate() });
      // One that ties with another is refused.
      if (status === 201) context.rates.push(termsOfRate(body));
    }

    function expectAgreement(price, { body }) {
      if (!price) return expect(body.code).toBe('NO_RATE');
      expect(body).toMatchObject(price);
      return shipments.set(body.id, body);
    }

    async function book() {
      const values = {
        ...newBooking(firm.customer),
        consignee: firm.booking().consignee,
        ...typed(Object.keys(typing)),
      };
      const { price } = priceForm(values, context);
      // With no quote, the server has to work the price out by itself.
      const body = {
        ...parse(values),
        ...(price && omit(priceToBook(price), ['quote'])),
      };
      expectAgreement(price, await admin.raw.createShipment({ body }));
      if (price?.followsRate) seen.rated++;
    }

    async function edit(edited) {
      const before = copyOfBooking(edited);
      const names = Object.keys(typing).filter(() => dice.chance(0.25));
      const values = { ...before, ...typed(names) };
      const priced = priceForm(values, { ...context, edited });
      const output = parse(values);
      const body = omitBy(
        { ...output, ...priceToEdit(output, priced) },
        (_, name) => name in values && isSameValue(values[name], before[name]),
      );
      expectAgreement(
        priced.price,
        await admin.raw.updateShipment({ id: edited.id, body }),
      );
      if (priced.rate && priced.price.followsRate) seen.repriced++;
    }

    for (let count = 0; count < 10; count++) await addRate();
    for (let step = 0; step < 90; step++) {
      if (dice.chance(0.1)) await addRate();
      if (shipments.size === 0 || dice.chance(0.35)) await book();
      else await edit(dice.pick([...shipments.values()]));
    }
    expect(Math.min(seen.rated, seen.repriced)).toBeGreaterThan(4);

    for (const { id } of customers) {
      const own = [...shipments.values()].filter(one => one.customerId === id);
      const { subtotal } = await firm.invoiceOf(own);
      expect(subtotal).toBe(
        sumMoney(
          own.flatMap(({ freight, charges }) => [
            freight,
            ...charges.map(({ amount }) => amount),
          ]),
        ),
      );
    }
  },
);
