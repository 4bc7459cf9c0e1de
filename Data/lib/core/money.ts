import Decimal from 'decimal.js';

/** A two-place decimal string, such as "1500.50". Balances may be negative. */
export type Money = string;

/** Wide enough that no sum or product of amounts is ever rounded by accident. */
export const Exact = Decimal.clone({
  precision: 40,
  rounding: Decimal.ROUND_HALF_UP,
});

export const NO_MONEY: Money = '0.00';

export function toMoney(value: Decimal.Value): Money {
  // Rounding first keeps "-0.00" out.
  return new Exact(value).toDecimalPlaces(2).toFixed(2);
}

export function sumMoney(amounts: Iterable<Money>): Money {
  let sum = new Exact(0);
  for (const amount of amounts) sum = sum.plus(amount);
  return toMoney(sum);
}

export const addMoney = (...amounts: Money[]) => sumMoney(amounts);

export const subtractMoney = (from: Money, amount: Money) =>
  toMoney(new Exact(from).minus(amount));

export const compareMoney = (a: Money, b: Money) => new Exact(a).cmp(b);

export const isPositive = (amount: Money) => new Exact(amount).gt(0);

export const minMoney = (...amounts: Money[]) => toMoney(Exact.min(...amounts));

export const maxMoney = (...amounts: Money[]) => toMoney(Exact.max(...amounts));

/** Rounds half up, once: call it on an invoice's subtotal, never per line. */
export const taxOn = (amount: Money, ratePct: string) =>
  toMoney(new Exact(amount).times(ratePct).div(100));

// Those that ISO 4217 gives no decimals.
const WHOLE_UNITS =
  'BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX UYI VND VUV XAF XOF XPF';

export const hasMinorUnit = (currency: string) =>
  !WHOLE_UNITS.split(' ').includes(currency);

/** The nearest amount that can be paid in the currency. */
export const toPayable = (amount: Money, currency: string) =>
  toMoney(new Exact(amount).toDecimalPlaces(hasMinorUnit(currency) ? 2 : 0));

/** Exact for any single amount, since the largest is far below 2^53. */
export const toHundredths = (amount: Money) =>
  new Exact(amount).times(100).toNumber();

/** Sums can pass 2^53, so they arrive as strings. */
export function fromHundredths(hundredths: number | string): Money {
  const whole =
    typeof hundredths === 'string' ? hundredths : String(BigInt(hundredths));
  const sign = whole[0] === '-' ? '-' : '';
  const digits = whole.slice(sign.length).padStart(3, '0');
  return `${sign}${digits.slice(0, -2)}.${digits.slice(-2)}`;
}
