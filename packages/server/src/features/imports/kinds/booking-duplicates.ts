import { groupBy, partition } from 'es-toolkit';
import { sql } from 'kysely';

import type { BookingInput } from '@haulbook/data';

import type { Store } from '../../../db';
import { digest } from '../../../http';
import { findAmong } from '../find-among';
import { textKey } from '../table/headers';

import type { Known } from './kind';

const fingerprintOf = ({
  reference,
  customerId,
  consignee,
  destBranchId,
  packages,
}: BookingInput) =>
  reference
    ? undefined
    : digest(
        JSON.stringify([
          customerId,
          consignee,
          destBranchId,
          packages,
        ]).toLowerCase(),
      );

const referenceKey = (
  customerId: string,
  reference: string,
  consignee: { name: string },
) => `${customerId} ${reference.toLowerCase()}\n${textKey(consignee.name)}`;

/** A cancelled booking is out of the way, so that a corrected file can be sent. */
const booked = (store: Store) =>
  store
    .from('shipments')
    .select(['id', 'waybill', 'consignee', 'reference'])
    .where('status', '<>', 'CANCELLED');

const toKnown = (
  { id, waybill }: { id: string; waybill: string },
  key: string,
): Known<null> => ({
  id,
  label: waybill,
  keys: [key],
  facts: null,
});

async function findKnown(store: Store, bodies: BookingInput[]) {
  const [named, unnamed] = partition(bodies, body => Boolean(body.reference));
  const known: Known<null>[] = [];
  for (const [customerId, own] of Object.entries(
    groupBy(named, body => body.customerId),
  )) {
    const rows = await findAmong(
      own.map(body => body.reference),
      references =>
        booked(store)
          .where('customerId', '=', customerId)
          .where('reference', '<>', sql.lit(''))
          .where(
            sql`lower(reference)`,
            'in',
            references.map(text => sql`lower(${text})`),
          )
          .execute(),
    );
    for (const row of rows)
      known.push(
        toKnown(
          row,
          referenceKey(customerId, row.reference, JSON.parse(row.consignee)),
        ),
      );
  }

  const imported = await findAmong(
    unnamed.flatMap(body => fingerprintOf(body) ?? []),
    prints =>
      store
        .from('importedRecords')
        .select(['recordId', 'fingerprint'])
        .where('fingerprint', 'in', prints)
        .execute(),
  );
  const printOf = new Map(imported.map(row => [row.recordId, row.fingerprint]));
  const rows = await findAmong([...printOf.keys()], ids =>
    booked(store).where('id', 'in', ids).execute(),
  );
  return known.concat(rows.map(row => toKnown(row, printOf.get(row.id) ?? '')));
}

/** A booking is known by its customer's reference and its consignee, or else by all that it says. */
export const bookingDuplicates = {
  fingerprintOf,
  keysOf: (body: BookingInput) => [
    fingerprintOf(body) ??
      referenceKey(body.customerId, body.reference ?? '', body.consignee),
  ],
  factsOf: () => null,
  findKnown,
  isSame: () => true,
  mayRepeat: (body: BookingInput) => !body.reference,
};
