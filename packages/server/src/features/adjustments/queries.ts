import { memoize } from 'es-toolkit';

import {
  type Adjustment,
  type AdjustmentFilters,
  type DocType,
  fromHundredths,
  type ListQuery,
  notFound,
  type PartyKind,
} from '@haulbook/data';

import {
  inSameOrg,
  mapPage,
  type OrgQueries,
  page,
  precompile,
  type Store,
} from '../../db';
import type { StoredAdjustment } from '../books';

const described = (store: OrgQueries) =>
  store
    .from('adjustments')
    .leftJoin('parties', inSameOrg('parties.id', 'adjustments.partyId'))
    .leftJoin('documents', inSameOrg('documents.id', 'adjustments.docId'))
    .selectAll('adjustments')
    .select([
      'parties.name',
      'parties.kind as partyKind',
      'documents.docType',
      'documents.number',
    ]);

type Row = StoredAdjustment & {
  name: string | null;
  partyKind: PartyKind | null;
  docType: DocType | null;
  number: string | null;
};

const toAdjustment = (row: Row): Adjustment => ({
  id: row.id,
  partyId: row.partyId,
  partyName: row.name ?? '',
  partyKind: row.partyKind ?? 'CUSTOMER',
  kind: row.kind,
  date: row.date,
  amount: fromHundredths(row.amount),
  ...(row.amount > 0
    ? { docType: row.docType, docId: row.docId, number: row.number }
    : { docType: null, docId: null, number: null }),
  paymentId: row.paymentId,
  automatic: row.automatic === 1,
  reason: row.reason,
  reversedOn: row.reversedOn,
  reverseReason: row.reverseReason,
  createdAt: row.createdAt,
});

const findBy = memoize((column: 'id' | 'docId' | 'paymentId') =>
  precompile((store, id: string) =>
    described(store).where(`adjustments.${column}`, '=', id),
  ),
);

/** Oldest first. */
export async function adjustmentsWhere(
  store: Store,
  column: Parameters<typeof findBy>[0],
  id: string,
) {
  const rows = await findBy(column)(store, id);
  return rows.sort((a, b) => a.seq - b.seq).map(toAdjustment);
}

export async function getAdjustment(store: Store, id: string) {
  const [adjustment] = await adjustmentsWhere(store, 'id', id);
  if (!adjustment) throw notFound('Adjustment');
  return adjustment;
}

export async function listAdjustments(
  store: Store,
  query: AdjustmentFilters & Omit<ListQuery, 'q'>,
) {
  const { partyId, kind, from, to } = query;
  let rows = described(store);
  if (partyId) rows = rows.where('adjustments.partyId', '=', partyId);
  if (kind) rows = rows.where('adjustments.kind', '=', kind);
  if (from) rows = rows.where('adjustments.date', '>=', from);
  if (to) rows = rows.where('adjustments.date', '<=', to);
  const keys = {
    'adjustments.date': 'text',
    'adjustments.seq': 'number',
  } as const;
  return mapPage(await page(rows, keys, 'desc', query), toAdjustment);
}
