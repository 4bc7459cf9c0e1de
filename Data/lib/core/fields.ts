import { memoize } from 'es-toolkit';
import { z } from 'zod';

import { LIMITS } from './limits';
import { Exact, isPositive, toMoney } from './money';

const requiredOr = (message: string) => ({
  error: ({ input }: { input?: unknown }) =>
    input === undefined || input === null || input === ''
      ? 'Required'
      : message,
});

// PostgreSQL can't store NUL, no database keeps half a surrogate pair, and
// neither these nor other control characters can be seen to be removed.
const UNSTORABLE = /[^\P{Cc}\n\t]|\p{Cs}/gu;

// Some hundred fields are text. Sharing their schemas shortens the app's start.
const textUpTo = memoize((maxLength: number) =>
  z
    .string(requiredOr('Must be text'))
    .overwrite(value => value.replace(UNSTORABLE, '').trim())
    .max(maxLength, `Use at most ${maxLength} characters`),
);
const requiredTextUpTo = memoize((maxLength: number) =>
  textUpTo(maxLength).min(1, 'Required'),
);

/** Text that may be empty. */
export const optionalText = (maxLength: number = LIMITS.noteLength) =>
  textUpTo(maxLength);

export const text = (maxLength: number = LIMITS.nameLength) =>
  requiredTextUpTo(maxLength);

export const id = z.guid(requiredOr('Not a valid id')).toLowerCase();

/** A list of ids in which a repeat counts once. */
export const ids = (maxCount: number = LIMITS.shipmentsAtOnce) =>
  z
    .array(id, requiredOr('Must be a list of ids'))
    .max(maxCount, `Choose at most ${maxCount}`)
    .overwrite(list => [...new Set(list)]);

export const oneOf = <const Values extends readonly string[]>(values: Values) =>
  z.enum(values, requiredOr(`Choose one of ${values.join(', ')}`));

export function wholeNumber(min: number, max: number) {
  const message = `Enter a whole number from ${min} to ${max}`;
  return z.int(requiredOr(message)).min(min, message).max(max, message);
}

/** A decimal string from 0 to `max`. JSON numbers are refused: they are floats. */
export const decimal = (places: number, max: string) =>
  z
    .string(requiredOr('Send this as a string, such as "1500.50"'))
    .regex(new RegExp(`^\\d{1,15}(\\.\\d{1,${places}})?$`), {
      ...requiredOr(`Enter 0 or more, with at most ${places} decimals`),
      abort: true,
    })
    .refine(value => new Exact(value).lte(max), `Can’t be above ${max}`)
    .overwrite(value => new Exact(value).toFixed());

export const money = decimal(2, LIMITS.amount).overwrite(toMoney);

export const positiveMoney = money.refine(isPositive, 'Must be above zero');

export const day = z.iso
  .date({ ...requiredOr('Use a date such as 2027-01-31'), abort: true })
  .refine(value => value >= '1990' && value < '2200', 'Check the year');

export const timeOfDay = z
  .string(requiredOr('Must be text'))
  .regex(/^([01]\d|2[0-3]):[0-5]\d$/, requiredOr('Use a time such as 14:30'));

export const instant = z.iso
  .datetime({
    ...requiredOr('Use a time such as 2027-01-31T14:30:00Z'),
    offset: true,
    abort: true,
  })
  .refine(value => value >= '1990' && value < '2200', {
    error: 'Check the year',
    abort: true,
  })
  .overwrite(value => new Date(value).toISOString());

/** When a device says that it did something. Any year passes: a wrong clock must not lose work. */
export const deviceTime = z.iso
  .datetime({ offset: true, error: 'Use a time such as 2027-01-31T14:30:00Z' })
  .nullish();

/** A yes or no in a query string. */
export const flag = z.union([z.boolean(), z.stringbool()], 'Use true or false');

export const email = text(254)
  .toLowerCase()
  .regex(
    /^[^\s@]+@[^\s@.]+(\.[^\s@.]+)+$/,
    'Enter an address such as desk@example.com',
  );
