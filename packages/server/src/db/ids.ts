import { randomUUID } from 'node:crypto';

const IDS_IN_A_MILLISECOND = 0x1000;

let time = 0;
let count = 0;

const hex = (value: number, digits: number) =>
  value.toString(16).padStart(digits, '0');

/**
 * A version 7 uuid, later than any before it. The uuid package asks the system
 * for each one's random bytes, which takes as long as a query.
 * https://www.rfc-editor.org/rfc/rfc9562#section-6.2
 */
export function newId() {
  const now = Date.now();
  if (now > time || ++count === IDS_IN_A_MILLISECOND) {
    time = Math.max(now, time + 1);
    count = 0;
  }
  const start = hex(time, 12);
  return `${start.slice(0, 8)}-${start.slice(8)}-7${hex(count, 3)}${randomUUID().slice(18)}`;
}
