import { on, plain, withBody } from './shared';

const party = firm => firm.addParty('CUSTOMER', 'Summit Pharma');

export const SAMPLES = {
  listParties: plain,
  findDuplicateParties: () => ({
    query: { kind: 'CUSTOMER', name: 'Summit Pharma', phone: '098765 43210' },
  }),
  getParty: on(firm => firm.customer),
  getCustomerCredit: on(firm => firm.customer),
  createParty: withBody({
    kind: 'CUSTOMER',
    name: 'Summit Pharma',
    phone: '098765 43210',
    address: '',
  }),
  updateParty: on(party, withBody({ creditDays: 30 })),
  deleteParty: on(party),
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': `
    listParties findDuplicateParties getParty getCustomerCredit`,
  'ADMIN ACCOUNTS': `
    updateParty deleteParty`,
  'ADMIN OPS ACCOUNTS': `
    createParty`,
};
