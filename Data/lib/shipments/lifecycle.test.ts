import { shipmentActions } from './actions';
import { believedEventTime, whyShipmentCantMove } from './lifecycle';
import { SHIPMENT_STATUSES } from './terms';

const shipment = (status, more) => ({
  waybill: 'DEL000001',
  status,
  short: false,
  sheetId: null,
  pickupId: null,
  returnId: null,
  invoice: null,
  toCollect: null,
  currentBranchId: 'BOM',
  destBranchId: 'BOM',
  ...more,
});

test.each([
  ['BOOKED', {}, ['PICKED_UP', 'CANCELLED']],
  ['PICKED_UP', {}, ['LOADED', 'CANCELLED']],
  ['LOADED', { sheetId: 'sheet' }, ['IN_TRANSIT']],
  ['LOADED', {}, ['IN_TRANSIT', 'RETURNED']],
  ['IN_TRANSIT', {}, ['AT_BRANCH']],
  ['IN_TRANSIT', { short: true }, ['AT_BRANCH', 'RETURNED']],
  ['AT_BRANCH', { currentBranchId: 'MAA' }, ['LOADED', 'RETURNED']],
  ['AT_BRANCH', {}, ['LOADED', 'OUT_FOR_DELIVERY', 'RETURNED']],
  ['OUT_FOR_DELIVERY', {}, ['DELIVERED', 'RETURNED']],
  ['DELIVERED', {}, []],
  ['RETURNED', {}, []],
  ['CANCELLED', {}, []],
])('%s %j moves only to %j', (status, more, allowed) => {
  expect(
    SHIPMENT_STATUSES.filter(
      to => !whyShipmentCantMove(shipment(status, more), to),
    ),
  ).toEqual(allowed);
});

describe('actions', () => {
  test.each([
    ['BOOKED', {}, 'receiveAtCounter'],
    ['PICKED_UP', {}, undefined],
    ['IN_TRANSIT', {}, undefined],
    ['IN_TRANSIT', { short: true }, 'found'],
    ['AT_BRANCH', { currentBranchId: 'MAA' }, undefined],
    ['AT_BRANCH', {}, 'sendOut'],
    ['OUT_FOR_DELIVERY', {}, 'deliver'],
    ['RETURNED', {}, 'bookReturn'],
    ['RETURNED', { returnId: 'booked' }, undefined],
    ['RETURNED', { noReturn: true }, undefined],
    ['OUT_FOR_DELIVERY', { lost: true }, 'recover'],
    ['IN_TRANSIT', { short: true, lost: true }, 'recover'],
  ])('the next step of %s %j is %s', (status, more, main) => {
    expect(shipmentActions(shipment(status, more), 'OPS').main).toBe(main);
  });

  test.each(SHIPMENT_STATUSES)(
    '%s gives a viewer none, and Accounts no move',
    status => {
      const unpaid = shipment(status, { toCollect: '1.00' });
      expect(shipmentActions(unpaid, 'VIEWER')).toEqual({ others: [] });
      expect(shipmentActions(unpaid, 'ACCOUNTS')).toEqual({
        others: [
          'collect',
          'correctFreight',
          ...(status === 'RETURNED' ? ['closeReturned'] : []),
        ],
      });
    },
  );

  test('an issued invoice rules out cancelling and correcting, and a draft doesn’t', () => {
    const offered = status =>
      shipmentActions(
        shipment('BOOKED', { invoice: { status } }),
        'ADMIN',
      ).others.filter(action => /cancel|correct/.test(action));
    expect(offered('DRAFT')).toEqual(['correctFreight', 'cancel']);
    expect(offered('ISSUED')).toEqual([]);
  });
});

describe('the time of an event', () => {
  const now = '2027-01-06T12:00:00.000Z';
  const lastMove = '2027-01-06T08:00:00.000Z';
  test.each([
    ['not given', undefined, now],
    ['believable', '2027-01-06T15:00:00+05:30', '2027-01-06T09:30:00.000Z'],
    ['in the future', '2027-01-06T12:00:01Z', now],
    ['just before the last move', '2027-01-06T07:58:00Z', lastMove],
    ['from a clock that was reset', '2001-01-01T00:00:00Z', now],
  ])('%s', (_name, claimed, believed) => {
    expect(believedEventTime(claimed, now, lastMove).at).toBe(believed);
  });
});
