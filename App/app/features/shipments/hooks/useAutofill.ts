import { useCallback, useEffect, useEffectEvent } from 'react';
import { isEqual, union } from 'es-toolkit';

import type { BookingField, Party, ShipmentSummary } from '@haulbook/data';

import { useBranches } from '@app/features/branches';

import {
  fromCity,
  fromCustomer,
  fromRecent,
  keepTyped,
  type Suggestions,
} from '../autofill';
import { type BookingForm, contactOf } from '../booking-values';

export type Autofill = ReturnType<typeof useAutofill>;

/**
 * Fills in what follows from a choice, each time that choice changes, and leaves
 * alone what was typed. The form's `typed` says what was, so a draft keeps that too.
 */
export function useAutofill(
  form: BookingForm,
  isLocked: (name: BookingField) => boolean,
) {
  const { branches } = useBranches();
  const { getValues, setValue, subscribe, formState } = form;
  const options = { shouldDirty: true, shouldValidate: formState.isSubmitted };

  const markTyped = useCallback(
    (path: string) => {
      const typed = getValues('typed');
      if (!typed.includes(path)) setValue('typed', union(typed, [path]));
    },
    [getValues, setValue],
  );

  function fill(suggestions: Suggestions) {
    for (const name of Object.keys(suggestions) as BookingField[]) {
      const current = getValues(name);
      const next = keepTyped(
        suggestions[name],
        current,
        getValues('typed'),
        name,
      );
      if (isLocked(name) || isEqual(next, current)) continue;
      setValue(name, next as typeof current, options);
    }
  }

  const onTyped = useEffectEvent((path: string) => {
    markTyped(path);
    if (path === 'consignee.city') fill(fromCity(getValues(path), branches));
  });
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        // Only a field's own onChange has a type.
        callback: ({ name, type }) =>
          type === 'change' && name && onTyped(name),
      }),
    [subscribe],
  );

  return {
    markTyped,
    fromCustomer: (customer?: Party) =>
      customer && fill(fromCustomer(customer)),
    fromRecent(past: ShipmentSummary) {
      setValue('consignee', contactOf(past.consignee), options);
      const originBranchId = getValues('originBranchId') || past.originBranchId;
      fill({ originBranchId, ...fromRecent(past) });
    },
  };
}
