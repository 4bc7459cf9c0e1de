import {
  type Day,
  type Flag,
  FLAG_KINDS,
  flagBillsOf,
  flagDuplicates,
  flagExcess,
  flagLeftOver,
  flagShortPaid,
  flagTheRest,
  flagWrongReference,
  isPositive,
  mayNameAnother,
  oldestPaymentFirst,
  type PaymentFacts,
  PREVIEW_LIMITS,
} from '@haulbook/data';

import { inSameOrg, type Store } from '../../db';
import { digest } from '../../http';
import { flagStatements } from '../bank';
import { inBatches } from '../books';

import { loadNamedBy, loadOwing, loadPaidDocuments } from './document-facts';
import { withWorkableDates } from './flag-dates';
import { loadMisbilled } from './manifest-facts';
import { withNotes } from './notes';
import { loadLookalikes, loadReviewed, loadUnallocated } from './payment-facts';

async function flagPayments(store: Store, periodEnd: Day) {
  const { org } = store;
  const paidBy = await loadPaidDocuments(store, periodEnd);
  const payments = (await loadReviewed(store, periodEnd))
    .sort(oldestPaymentFirst)
    .map(payment => ({ paid: paidBy[payment.id] ?? [], ...payment }));
  const unreconciled = payments.filter(({ reconciled }) => !reconciled);
  const [oldest] = unreconciled;
  const lookalikes = oldest
    ? await loadLookalikes(store, oldest.date, periodEnd)
    : [];
  const doubtful = payments.filter(mayNameAnother);
  const numbered = await loadNamedBy(store, doubtful);
  // A document is looked at once, however many payments it had.
  const lastPaid = new Map(
    payments.flatMap(payment =>
      payment.paid.map(paid => [paid.id, { paid, payment }] as const),
    ),
  );
  return [
    ...flagDuplicates([...lookalikes, ...unreconciled], org),
    ...doubtful.flatMap(payment => flagWrongReference(payment, numbered, org)),
    ...[...lastPaid.values()].flatMap(({ paid, payment }) =>
      flagShortPaid(paid, payment, org),
    ),
  ];
}

/** One that a closed period accepted is settled, unless that period was reopened. */
async function withoutAccepted(store: Store, flags: Flag[]) {
  const open = new Map(flags.map(flag => [flag.id, flag]));
  const accepted = await inBatches([...open.keys()], ids =>
    store
      .from('acceptedFlags')
      .leftJoin(
        'reconciliations',
        inSameOrg('reconciliations.id', 'acceptedFlags.reconciliationId'),
      )
      .select('flagId')
      .where('flagId', 'in', ids)
      .where('reopenedAt', 'is', null)
      .execute(),
  );
  for (const { flagId } of accepted) open.delete(flagId);
  return [...open.values()];
}

/** The flags as a person is shown them. In too long a list, the last stands for the rest. */
export async function listFlags(store: Store, flags: Flag[]) {
  if (flags.length <= PREVIEW_LIMITS.flags) return flags;
  const shown = flags.slice(0, PREVIEW_LIMITS.flags - 1);
  const rest = flags.slice(shown.length);
  const fingerprint = digest(
    rest
      .map(({ id }) => id)
      .sort()
      .join(),
  );
  const last = flagTheRest(rest.length, fingerprint);
  // After a reopening, each of the rest has a note of its own.
  const kept = rest.every(({ note }) => note) ? rest[0]?.note : null;
  const [noted] = await withNotes(store, [last]);
  return [...shown, { ...last, note: noted?.note ?? kept ?? null }];
}

/** The payments with money left, and the flags that keep the period from closing. */
export async function reviewPeriod(store: Store, periodEnd: Day) {
  const withMoneyLeft = await loadUnallocated(store, periodEnd);
  withMoneyLeft.sort(oldestPaymentFirst);
  const unallocated = withMoneyLeft.filter(({ waiting }) => !waiting);
  const owing = await loadOwing(store);
  const flagMoneyLeft = (payment: PaymentFacts) => {
    const owes = owing.has(payment.partyId);
    if (isPositive(payment.excess)) return flagExcess(payment, owes, store.org);
    return payment.waiting ? [] : flagLeftOver(payment, owes, store.org);
  };
  const found = [
    ...(await flagPayments(store, periodEnd)),
    ...withMoneyLeft.flatMap(flagMoneyLeft),
    ...(await loadMisbilled(store, periodEnd)).flatMap(manifest =>
      flagBillsOf(manifest, store.org),
    ),
  ];
  const flags = await withWorkableDates(
    store,
    await withoutAccepted(store, await flagStatements(store, periodEnd, found)),
  );
  const rank = ({ kind }: Flag) => FLAG_KINDS.indexOf(kind);
  return {
    matchable: unallocated.filter(({ partyId }) => owing.has(partyId)),
    advances: unallocated.filter(
      ({ partyId, reconciled }) => !owing.has(partyId) && !reconciled,
    ),
    flags: await withNotes(
      store,
      flags.sort((a, b) => rank(a) - rank(b)),
    ),
  };
}
