import { isEqual, pick } from 'es-toolkit';

import {
  type RateInput,
  rateInput,
  type RateTerms,
  termsOfRate,
} from '@haulbook/data';

import { laneOf, tierOf } from '../../rates';
import { findAmong } from '../find-among';
import { flag, valueOf } from '../rows';

import { dataOrFlag, type Kind, saveThrough } from './kind';

const FIELD_OF_PATH: Record<string, string> = {
  customerId: 'customer',
  originBranchId: 'origin',
  destBranchId: 'destination',
  serviceType: 'service',
};

const fieldOf = (path: string) => FIELD_OF_PATH[path] ?? path;

const keyOf = (rate: RateTerms) => `${laneOf(rate)} ${tierOf(rate)}`;

const figuresOf = (rate: RateTerms) =>
  pick(rate, [
    'validTo',
    'base',
    'includedKg',
    'perKg',
    'perPiece',
    'minimum',
    'fuelPct',
  ]);

export const rates: Kind<RateInput, ReturnType<typeof figuresOf>> = {
  draft([row]) {
    const input = Object.fromEntries(
      Object.keys(rateInput.shape).map(path => [
        path,
        valueOf(row, fieldOf(path)),
      ]),
    );
    const values = dataOrFlag(rateInput.safeParse(input), path => [
      row,
      fieldOf(path),
    ]);
    if (
      values?.validFrom &&
      values.validTo &&
      values.validTo < values.validFrom
    )
      flag(row, 'validTo', 'Can’t be before the first day');
    return { values };
  },
  keysOf: body => [keyOf(termsOfRate(body))],
  factsOf: body => figuresOf(termsOfRate(body)),
  async findKnown(store, bodies) {
    const rows = await findAmong(
      bodies.map(body => laneOf(termsOfRate(body))),
      lanes =>
        store.from('rates').selectAll().where('lane', 'in', lanes).execute(),
    );
    return rows.map(rate => ({
      id: rate.id,
      label: '',
      keys: [keyOf(rate)],
      facts: figuresOf(rate),
    }));
  },
  isSame: isEqual,
  clash: {
    field: 'validFrom',
    problem: () =>
      'Another rate fits the same bookings. Give this one a later first day, or edit that one',
  },
  save: saveThrough('createRate'),
};
