import { can, conflict, forbidden, type Role } from '../core';

import type { Shipment } from './detail-schema';
import type { BookingChanges } from './inputs';
import { isFinalStatus, statusInWords } from './lifecycle';

export type BookingField = Exclude<
  keyof BookingChanges,
  'status' | 'expectedQuote'
>;

/** They are all edited by the freight's rules. */
export const PRICE_FIELDS = ['freight', 'charges', 'freightReason'] as const;

type EditableShipment = Pick<
  Shipment,
  'waybill' | 'status' | 'sheetId' | 'invoice'
>;

export const issuedInvoiceOf = ({ invoice }: Pick<Shipment, 'invoice'>) =>
  invoice?.status === 'DRAFT' ? null : invoice;

/** Why this role can't change that field now, or undefined if it can. */
export function bookingEditRefusal(
  shipment: EditableShipment,
  name: BookingField,
  role: Role,
) {
  const { waybill, status, sheetId } = shipment;
  const isPrice = PRICE_FIELDS.some(one => one === name);
  const correctsFreight = isPrice && can(role, 'bill');
  if (!correctsFreight && !can(role, 'operate')) return forbidden();

  const invoice = issuedInvoiceOf(shipment);
  if (invoice && (isPrice || name === 'customerId')) {
    return conflict(
      'SHIPMENT_INVOICED',
      `${waybill} is on invoice ${invoice.number}. Void that to change its freight or customer`,
    );
  }
  if (correctsFreight) return undefined;

  const locked = (what: string) =>
    conflict(
      'SHIPMENT_LOCKED',
      `${waybill} is ${statusInWords(status)}, so ${what}`,
    );
  if (isFinalStatus(status)) return locked('it can’t be edited');
  if (name === 'consignee') return undefined;

  const wasLoaded = status !== 'BOOKED' && status !== 'PICKED_UP';
  const isOnTheRoad = status === 'IN_TRANSIT' || status === 'OUT_FOR_DELIVERY';
  if (wasLoaded && isPrice) {
    return locked('only Accounts can correct its freight');
  }
  if (isOnTheRoad) return locked('only its consignee can change');
  const wasTakenOff = status === 'LOADED' && !sheetId;
  if (wasTakenOff && name === 'packages') return undefined;
  if (wasLoaded && name !== 'destBranchId') {
    const others = wasTakenOff
      ? ', packages and destination'
      : ' and destination';
    return locked(`only its consignee${sheetId ? '' : others} can change`);
  }
  if (wasLoaded && sheetId) {
    return conflict(
      'SHIPMENT_ON_SHEET',
      `Take ${waybill} off its loading sheet before changing its destination`,
    );
  }
  return undefined;
}
