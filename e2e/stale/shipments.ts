import { shipmentStates } from '../../packages/server/src/testing';
import {
  booksOf,
  choose,
  confirm,
  dialog,
  editContact,
  fillIn,
  fromMenu,
  input,
  press,
} from '../support';

const EVENTS = 'shipments/hooks/useEventActions.ts';
const FORM = 'shipments/hooks/useBookingForm.ts';

/** A to-pay shipment in this state, on screen. */
async function openShipment({ firm, signIn }, state = 'booked', role = 'OPS') {
  const { read, shipmentThatIs } = shipmentStates(firm);
  const { id } = await shipmentThatIs(state, { paymentMode: 'TO_PAY' });
  await signIn(await firm.addMember(role), `shipments/${id}`);
  return {
    read: () => read({ id }),
    edit: body => firm.admin.updateShipment({ id, body }),
    pay: () => booksOf(firm).receive('1180', { shipmentId: id }),
  };
}

const reasonRow = (state, item, button, status) => ({
  route: 'addShipmentEvent',
  file: EVENTS,
  title: `“${item}” asks again once money was taken`,
  async open({ page, ...rest }) {
    const { read, pay } = await openShipment(rest, state);
    await fromMenu(page, item);
    await input(dialog(page), 'Reason').fill('Asked by the customer');
    return {
      change: pay,
      finish: () => confirm(page, button),
      asksAgain: { shows: 'The ₹1,180.00 collected', button },
      isSaved: async () => (await read()).status === status,
    };
  },
});

const save = page => () => press(page, /^Save$/);

export const rows = [
  reasonRow('booked', 'Cancel booking', 'Cancel booking', 'CANCELLED'),
  reasonRow('atDestination', 'Returned', 'Mark returned', 'RETURNED'),
  {
    route: 'addShipmentEvent',
    file: EVENTS,
    title: 'a delivery asks again when more is to collect',
    async open({ page, ...rest }) {
      const { read, edit } = await openShipment(rest, 'outForDelivery');
      await press(page, 'Delivered…');
      await input(dialog(page), 'Receiver’s name').fill('Stores desk');
      return {
        change: () => edit({ freight: '2000' }),
        finish: () => confirm(page, 'Mark delivered'),
        asksAgain: { shows: '₹2,360.00', button: 'Mark delivered' },
        isSaved: async () => (await read()).status === 'DELIVERED',
      };
    },
  },
  {
    route: 'updateShipment',
    file: FORM,
    title: 'a consignee’s address and phone both stand',
    async open({ page, ...rest }) {
      const { read, edit } = await openShipment(rest);
      await fromMenu(page, 'Edit');
      await editContact(page, 'Consignee', { Phone: '098111 22333' });
      return {
        change: () => edit({ consignee: { address: '7 Harbour Row' } }),
        finish: save(page),
        async isSaved() {
          const { address, phone } = (await read()).consignee;
          return address === '7 Harbour Row' && phone === '+919811122333';
        },
      };
    },
  },
  {
    route: 'updateShipment',
    file: FORM,
    title: 'two destinations are both shown',
    async open({ page, ...rest }) {
      const { read, edit } = await openShipment(rest);
      await fromMenu(page, 'Edit');
      await editContact(page, 'Consignee', { City: 'Chennai' });
      return {
        change: () => edit({ destBranchId: rest.firm.DEL.id }),
        finish: save(page),
        conflict: {
          mine: 'MAA · Chennai',
          theirs: 'DEL · Delhi',
          keep: 'mine',
        },
        isSaved: async () => (await read()).destCode === 'MAA',
      };
    },
  },
  {
    route: 'updateShipment',
    file: FORM,
    title: 'two lists of packages are both shown',
    async open({ page, ...rest }) {
      const { read, edit } = await openShipment(rest);
      const [line] = (await read()).packages;
      await fromMenu(page, 'Edit');
      await fillIn(page, { Weight: '3' });
      return {
        change: () => edit({ packages: [line, { ...line, count: 4 }] }),
        finish: save(page),
        conflict: {
          mine: /1 × 3\skg · 50 × 40 × 30 cm/,
          theirs: /4 × 2\skg/,
          keep: 'mine',
        },
        isSaved: async () => (await read()).pieces === 1,
      };
    },
  },
  {
    route: 'updateShipment',
    file: 'shipments/components/FreightSheet.tsx',
    title: 'two corrections of the freight are both shown',
    async open({ page, ...rest }) {
      const { read, edit } = await openShipment(rest, 'delivered', 'ACCOUNTS');
      await fromMenu(page, 'Correct freight');
      await fillIn(page, { Freight: '1250' });
      return {
        change: () => edit({ freight: '1300' }),
        finish: save(page),
        conflict: { mine: '₹1,250.00', theirs: '₹1,300.00', keep: 'mine' },
        isSaved: async () => (await read()).freight === '1250.00',
      };
    },
  },
  {
    route: 'updateShipment',
    file: 'shipments/components/FreightSheet.tsx',
    title: 'a new charge and a corrected freight both stand',
    async open({ page, ...rest }) {
      const { read, edit } = await openShipment(rest, 'delivered', 'ACCOUNTS');
      await fromMenu(page, 'Correct freight');
      await choose(page, 'Add a charge', 'Insurance');
      await fillIn(page, { Insurance: '40' });
      return {
        change: () => edit({ freight: '1300' }),
        finish: save(page),
        isSaved: async () => (await read()).amount === '1340.00',
      };
    },
  },
];

export const ownQuestions = [
  'shipments/components/ChargeRows.tsx',
  'shipments/queue/event.ts',
];
