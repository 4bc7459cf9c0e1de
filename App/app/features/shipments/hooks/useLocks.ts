import { useCallback } from 'react';
import { omit, pickBy } from 'es-toolkit';

import { bookingEditRefusal, type BookingField } from '@haulbook/data';

import { dialogs } from '@app/components';
import { useLockedFields, useMe } from '@app/data';

import { type BookingForm, copyOfBooking } from '../booking-values';
import type { ShownShipment } from '../unsent';

/**
 * Says why a field of a saved booking can't be changed. One that locks while the
 * form is open is put back, since its change could be neither saved nor undone.
 */
export function useLocks(form: BookingForm, saved: ShownShipment | undefined) {
  const { role } = useMe();
  const lockOn = useCallback(
    (name: BookingField) => saved && bookingEditRefusal(saved, name, role),
    [saved, role],
  );
  const isLocked = useCallback(
    (name: BookingField) => Boolean(lockOn(name)),
    [lockOn],
  );

  const locked =
    saved && !form.isSubmitting
      ? pickBy(omit(copyOfBooking(saved), ['typed']), (_, name) =>
          isLocked(name as BookingField),
        )
      : {};
  useLockedFields(form, locked, name =>
    dialogs.alert({
      title: 'Part of your change can’t be saved',
      message: `${lockOn(name as BookingField)?.detail}. That part has been put back.`,
    }),
  );

  return { lockOn, isLocked };
}
