import { priceShipment, worksAt } from '@haulbook/data';

import { type LoadState, useFormat } from '@app/components';
import { useLimits } from '@app/data';
import { useBranches, useHomeBranch } from '@app/features/branches';
import { usePartyRead } from '@app/features/parties';
import { useRates } from '@app/features/rates';

import {
  type BookingValues,
  copyOfBooking,
  newBooking,
  repeatOfBooking,
  returnOfBooking,
} from '../booking-values';
import type { ShownShipment } from '../unsent';

import { useShipment } from './useShipment';

export interface BookingStart {
  values: BookingValues;
  /** The booking that is edited, whether saved or still queued. */
  edited?: ShownShipment;
}

/** What the form opens with, once all that it is made from has loaded. */
export function useBookingStart({
  id,
  queuedId,
  copyOf,
  returnOf,
  customerId,
}: ScreenParams['BookingForm']): { start?: BookingStart; state: LoadState } {
  const editedId = id ?? queuedId;
  const sourceId = editedId ?? copyOf ?? returnOf;
  const { shipment: source, state } = useShipment(sourceId);
  const { branches, state: branchesState } = useBranches();
  const [homeBranchId] = useHomeBranch();
  const { party: customer, state: customerState } = usePartyRead(customerId);
  const { rates, isComplete } = useRates(copyOf && source?.customerId);
  const { today } = useFormat();
  const limits = useLimits();

  function valuesFrom(shipment: ShownShipment) {
    if (editedId) return copyOfBooking(shipment);
    if (returnOf) return returnOfBooking(shipment);
    const originBranchId = worksAt(limits, shipment.originBranchId)
      ? shipment.originBranchId
      : (homeBranchId ?? '');
    const repeated = { ...shipment, originBranchId };
    const rate = isComplete
      ? priceShipment(rates, { ...repeated, bookedOn: today })
      : shipment.ratedFreight;
    return repeatOfBooking(repeated, Boolean(rate));
  }

  if (sourceId) {
    const start = source && {
      values: valuesFrom(source),
      edited: editedId ? source : undefined,
    };
    return { start, state };
  }
  if (branches.length === 0) return { state: branchesState };
  if (customerId && !customer) return { state: customerState };
  const onlyBranchId = branches.length === 1 ? homeBranchId : undefined;
  const values = newBooking(customer, homeBranchId, onlyBranchId);
  return { start: { values }, state };
}
