import { can, isPositive, type Role, type WorkLimits, worksAt } from '../core';

import { branchesOfShipment } from './branches';
import type { Shipment } from './detail-schema';
import { bookingEditRefusal, issuedInvoiceOf } from './editing';
import { whyShipmentCantBeLost, whyShipmentCantMoveAlone } from './lifecycle';
import type { ShipmentStatus } from './terms';

/** The actions that change a status, and the status that each leads to. */
export const SHIPMENT_MOVES = {
  receiveAtCounter: 'PICKED_UP',
  found: 'AT_BRANCH',
  sendOut: 'OUT_FOR_DELIVERY',
  deliver: 'DELIVERED',
  return: 'RETURNED',
  cancel: 'CANCELLED',
} as const satisfies Record<string, ShipmentStatus>;

export type ShipmentMove = keyof typeof SHIPMENT_MOVES;

type Rule = (shipment: Shipment, role: Role) => boolean;

const operating =
  (applies: (shipment: Shipment) => boolean = () => true): Rule =>
  (shipment, role) =>
    can(role, 'operate') && applies(shipment);

const moving = (move: ShipmentMove) =>
  operating(
    shipment =>
      !shipment.lost &&
      !whyShipmentCantMoveAlone(shipment, SHIPMENT_MOVES[move]),
  );

/** In the order of a menu. */
const ACTION_RULES = {
  recover: operating(({ lost }) => lost),
  receiveAtCounter: moving('receiveAtCounter'),
  found: moving('found'),
  sendOut: moving('sendOut'),
  deliver: moving('deliver'),
  bookReturn: operating(
    ({ status, returnId }) => status === 'RETURNED' && !returnId,
  ),
  schedulePickup: operating(
    ({ status, pickupId }) => status === 'BOOKED' && !pickupId,
  ),
  collect: ({ toCollect }, role) =>
    can(role, 'collect') && toCollect !== null && isPositive(toCollect),
  failAttempt: operating(
    ({ status, lost }) => status === 'OUT_FOR_DELIVERY' && !lost,
  ),
  edit: (shipment, role) => !bookingEditRefusal(shipment, 'consignee', role),
  correctFreight: (shipment, role) =>
    can(role, 'bill') && !bookingEditRefusal(shipment, 'freight', role),
  note: operating(),
  bookAgain: operating(),
  closeReturned: ({ status, returnId, noReturn }, role) =>
    can(role, ['operate', 'bill']) &&
    status === 'RETURNED' &&
    !returnId &&
    !noReturn,
  damage: operating(({ status, lost }) => status !== 'CANCELLED' && !lost),
  lose: operating(shipment => !whyShipmentCantBeLost(shipment)),
  return: moving('return'),
  cancel: (shipment, role) =>
    moving('cancel')(shipment, role) && !issuedInvoiceOf(shipment),
} satisfies Record<string, Rule>;

export type ShipmentAction = keyof typeof ACTION_RULES;

const NEXT_STEPS: ShipmentAction[] = [
  'recover',
  'receiveAtCounter',
  'found',
  'sendOut',
  'deliver',
  'bookReturn',
];

/** Where someone who is limited to branches must work. A parcel can turn up at any. */
function branchesFor(action: ShipmentAction, shipment: Shipment) {
  const { holding, answerable, involved } = branchesOfShipment(
    shipment,
    shipment.manifest,
  );
  const origin = [shipment.originBranchId];
  return {
    recover: undefined,
    found: undefined,
    bookAgain: undefined,
    correctFreight: undefined,
    receiveAtCounter: origin,
    schedulePickup: origin,
    sendOut: holding,
    deliver: holding,
    failAttempt: holding,
    lose: holding,
    return: holding,
    bookReturn: holding,
    edit: answerable,
    cancel: answerable,
    closeReturned: answerable,
    collect: involved,
    note: involved,
    damage: involved,
  }[action];
}

/** What this role can do with a shipment now. `main` is its next step, if it has one. */
export function shipmentActions(
  shipment: Shipment,
  role: Role,
  limits?: WorkLimits,
) {
  const allowed = (Object.keys(ACTION_RULES) as ShipmentAction[]).filter(
    action => {
      const branchIds = branchesFor(action, shipment);
      return (
        ACTION_RULES[action](shipment, role) &&
        (!branchIds || worksAt(limits, ...branchIds))
      );
    },
  );
  const main = shipment.noReturn
    ? undefined
    : allowed.find(action => NEXT_STEPS.includes(action));
  return { main, others: allowed.filter(action => action !== main) };
}
