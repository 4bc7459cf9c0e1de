import { difference } from 'es-toolkit';
import { sql } from 'kysely';

import {
  amountWithTax,
  creditStanding,
  type CustomerCredit,
  fromHundredths,
  INVOICEABLE_STATUSES,
  SHIPMENT_STATUSES,
  type ShipmentStatus,
  sumMoney,
} from '@haulbook/data';

import { exactSum, type Store, withoutIndex } from '../../db';

import { requireParty, toParty } from './queries';

const ON_THE_WAY = difference<ShipmentStatus>(SHIPMENT_STATUSES, [
  ...INVOICEABLE_STATUSES,
  'RETURNED',
  'CANCELLED',
]);

/** Before tax. Each part runs along an index of open work, so history adds nothing. */
async function notInvoicedOf(store: Store, customerId: string) {
  const amounts = store
    .from('shipments')
    .select('amount')
    .where('lost', '=', 0);
  const drafts = store
    .from('documents')
    .select('id')
    .where('docType', '=', 'INVOICE')
    .where('status', '=', 'DRAFT')
    .where(eb => withoutIndex(eb('partyId', '=', customerId)));
  const parts = amounts
    .where('customerId', '=', customerId)
    .where('invoiceId', 'is', null)
    .where(
      'status',
      'in',
      INVOICEABLE_STATUSES.map(status => sql.lit(status)),
    )
    .unionAll(
      amounts
        .where('status', 'in', ON_THE_WAY)
        .where(eb =>
          withoutIndex(
            eb('customerId', '=', customerId),
            eb('invoiceId', 'is', null),
          ),
        ),
    )
    .unionAll(amounts.where('invoiceId', 'in', drafts));
  const { sum } = await store.db
    .selectFrom(parts.as('parts'))
    .select(exactSum('amount').as('sum'))
    .executeTakeFirstOrThrow();
  return fromHundredths(sum);
}

/**
 * It takes no amount to try against the limit, since a role that doesn't read
 * billing could find the balance by trying.
 */
export async function getCustomerCredit(
  store: Store,
  { id }: { id: string },
): Promise<CustomerCredit> {
  const { creditLimit } = toParty(
    store,
    await requireParty(store, id, 'CUSTOMER', 'id'),
  );
  const { balance } = await store
    .from('ledgerEntries')
    .select(exactSum('amount').as('balance'))
    .where('partyId', '=', id)
    .executeTakeFirstOrThrow();
  const owed = fromHundredths(balance);
  const notInvoiced = amountWithTax(await notInvoicedOf(store, id), store.org);
  const used = sumMoney([owed, notInvoiced]);
  return {
    standing: creditStanding(used, creditLimit),
    figures: store.can('readBilling') ? { owed, notInvoiced, used } : null,
  };
}
