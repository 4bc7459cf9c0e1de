import { without } from 'es-toolkit';
import type { ExpressionBuilder } from 'kysely';

import {
  countOf,
  runNumber,
  sheetNumber,
  SHIPMENT_STATUSES,
} from '@haulbook/data';

import { type Store, type Tables, withoutIndex } from '../../db';

const MOST_NAMED = 3;

const UNFINISHED = without(SHIPMENT_STATUSES, 'DELIVERED', 'CANCELLED');

function listed(noun: string, names: string[]) {
  if (names.length === 0) return [];
  const more = names.length > MOST_NAMED ? ', …' : '';
  return `${countOf(names.length, noun)} (${names.toSorted().slice(0, MOST_NAMED).join(', ')}${more})`;
}

/** Those at the branch or bound for it. A returned one counts until it is booked back or closed. */
function openShipments(store: Store, id: string) {
  const isHere = (eb: ExpressionBuilder<Tables, 'shipments'>) =>
    eb('currentBranchId', '=', id);
  return store
    .from('shipments')
    .select('waybill')
    .where('status', 'in', UNFINISHED)
    .where(eb =>
      withoutIndex(
        eb('lost', '=', 0),
        eb.or([
          eb('status', '<>', 'RETURNED').and(
            isHere(eb).or('destBranchId', '=', id),
          ),
          isHere(eb).and('returnId', 'is', null).and('noReturn', '=', 0),
        ]),
      ),
    )
    .execute();
}

/** What closing the branch would strand, in words such as "2 shipments (DEL000001, DEL000002)". */
export async function describeOpenWork(store: Store, id: string) {
  const shipments = await openShipments(store, id);
  const loaded = store
    .from('shipments')
    .select('sheetId')
    .where('sheetId', 'is not', null);
  const sheets = await store
    .from('loadingSheets')
    .select('serial')
    .where(eb => eb('status', '=', 'OPEN').or('id', 'in', loaded))
    .where(eb => eb('branchId', '=', id).or('destBranchId', '=', id))
    .execute();
  const manifests = await store
    .from('manifests')
    .select('number')
    .where('status', 'in', ['DRAFT', 'DISPATCHED'])
    .where(eb => eb('originBranchId', '=', id).or('destBranchId', '=', id))
    .execute();
  const runs = await store
    .from('deliveryRuns')
    .select('serial')
    .where('status', 'in', ['OPEN', 'OUT'])
    .where('branchId', '=', id)
    .execute();
  return [
    listed(
      'shipment',
      shipments.map(row => row.waybill),
    ),
    listed(
      'loading sheet',
      sheets.map(row => sheetNumber(row.serial)),
    ),
    listed(
      'manifest',
      manifests.map(row => row.number),
    ),
    listed(
      'delivery run',
      runs.map(row => runNumber(row.serial)),
    ),
  ].flat();
}
