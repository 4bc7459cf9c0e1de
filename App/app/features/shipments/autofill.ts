import { isPlainObject, mapValues } from 'es-toolkit';

import {
  type Branch,
  foldForSearch,
  type Party,
  paymentModeFor,
  type ShipmentSummary,
} from '@haulbook/data';

import { type BookingValues, contactOf } from './booking-values';
import { valuesOfLines } from './line-values';

export type Suggestions = Partial<BookingValues>;

/**
 * The suggestion, except where the user has typed. `typed` holds paths such as
 * `packages.0.count`, and a field that was emptied again doesn't count.
 */
export function keepTyped(
  suggested: unknown,
  current: unknown,
  typed: string[],
  path: string,
): unknown {
  if (typed.includes(path) && current !== '') return current;
  const at = (key: PropertyKey, value: unknown) =>
    keepTyped(value, Object(current)[key], typed, `${path}.${String(key)}`);

  if (Array.isArray(suggested) && Array.isArray(current)) {
    const typedLines = current.filter(
      (_, index) =>
        index >= suggested.length &&
        typed.some(one => one.startsWith(`${path}.${index}.`)),
    );
    return [...suggested.map((line, index) => at(index, line)), ...typedLines];
  }
  return isPlainObject(suggested)
    ? mapValues(suggested, (value, key) => at(key, value))
    : suggested;
}

export const fromCustomer = (customer: Party): Suggestions => ({
  consignor: contactOf(customer),
  paymentMode: paymentModeFor(customer),
});

/** The one branch that serves a city, if that is plain. */
export function branchOfCity(city: string, branches: Branch[]) {
  const [branch, another] =
    branches.length === 1
      ? branches
      : branches.filter(one => foldForSearch(one.city) === foldForSearch(city));
  return another ? undefined : branch;
}

/** With no such branch the destination is emptied, so that Save asks for it. */
export const fromCity = (city: string, branches: Branch[]): Suggestions => ({
  destBranchId: branchOfCity(city, branches)?.id ?? '',
});

/** The weight, the price and the reference are what differ from one booking to the next. */
export const fromRecent = (past: ShipmentSummary): Suggestions => ({
  destBranchId: past.destBranchId,
  serviceType: past.serviceType,
  paymentMode: past.paymentMode,
  packages: valuesOfLines(past.packages).map(line => ({
    ...line,
    weightKg: '',
  })),
});
