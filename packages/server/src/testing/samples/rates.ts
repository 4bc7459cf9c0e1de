import { on, plain, withBody } from './shared';

/** For a customer of its own, so that it ties with none and prices no other sample. */
async function rateBody(firm) {
  const customer = await firm.addParty('CUSTOMER', 'Summit Pharma');
  return {
    body: {
      customerId: customer.id,
      originBranchId: firm.DEL.id,
      destBranchId: firm.BOM.id,
      perKg: '9.50',
    },
  };
}

const rate = async firm => firm.admin.createRate(await rateBody(firm));

export const SAMPLES = {
  listRates: plain,
  listRateCards: plain,
  getRate: on(rate),
  createRate: rateBody,
  updateRate: on(rate, withBody({ fuelPct: '8' })),
  deleteRate: on(rate),
  copyRates: async firm => ({
    body: {
      fromCustomerId: (await rate(firm)).customerId,
      toCustomerId: (await firm.addParty('CUSTOMER', 'Union Tools')).id,
    },
  }),
  raiseRates: async firm => ({
    body: {
      customerId: (await rate(firm)).customerId,
      percent: '5',
      from: '2027-04-01',
    },
  }),
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': 'listRates listRateCards getRate',
  'ADMIN ACCOUNTS': 'createRate updateRate deleteRate copyRates raiseRates',
};
