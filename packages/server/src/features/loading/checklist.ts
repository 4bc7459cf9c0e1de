import { sql } from 'kysely';

import {
  type Api,
  type Checklist,
  type ChecklistItem,
  isOnlyDigits,
  LIMITS,
  LOADABLE_STATUSES,
  readScan,
  type RouteRequest,
  sheetNumber,
  whyNotOnSheet,
} from '@haulbook/data';

import type { ShipmentRow, Store } from '../../db';
import { loadBranches } from '../branches';
import { type BriefRow, briefShipments } from '../shipments';

import { getLoadingSheet, getSheetRow, shipmentsOnSheet } from './queries';

const bySerial = (a: ShipmentRow, b: ShipmentRow) => a.serial - b.serial;

export async function toChecklistItems(
  store: Store,
  rows: (BriefRow & Pick<ShipmentRow, 'currentBranchId' | 'sheetId'>)[],
): Promise<ChecklistItem[]> {
  const briefs = await briefShipments(store, rows);
  const branch = await loadBranches(store);
  const sheets = await store.getAll(
    'loadingSheets',
    [...new Set(rows.flatMap(row => row.sheetId ?? []))],
    'Loading sheet',
  );
  const numbers = new Map<string | null, string>(
    sheets.map(({ id, serial }) => [id, sheetNumber(serial)]),
  );
  return rows.map(({ currentBranchId, sheetId }, index) => ({
    currentBranchId,
    currentBranchCode: currentBranchId && branch(currentBranchId).code,
    sheetId,
    sheetNumber: numbers.get(sheetId) ?? null,
    ...briefs[index]!,
  }));
}

export async function getSheetChecklist(
  store: Store,
  { id }: { id: string },
): Promise<Checklist> {
  const sheet = await getLoadingSheet(store, id);
  const loaded = await shipmentsOnSheet(store, id);
  if (sheet.status === 'FINAL') {
    return { sheet, items: await toChecklistItems(store, loaded) };
  }
  const waiting = await store
    .from('shipments')
    .selectAll()
    .where('status', 'in', LOADABLE_STATUSES)
    .where('currentBranchId', '=', sheet.branchId)
    .where('sheetId', 'is', null)
    .where('lost', '=', 0)
    .orderBy(sql`"destBranchId" = ${sheet.destBranchId}`, 'desc')
    .orderBy('serial')
    .limit(LIMITS.shipmentsAtOnce)
    .execute();
  const items = await toChecklistItems(
    store,
    [...loaded, ...waiting].sort(bySerial),
  );
  return {
    sheet,
    items: items.filter(
      item => item.sheetId || !whyNotOnSheet(item, sheet, { via: true }),
    ),
  };
}

const MOST_MATCHES = 20;

/** Last digits are tried on the branch's unfinished work, and as a whole serial. */
export async function lookUpForSheet(
  store: Store,
  { id, query }: RouteRequest<Api['lookUpForSheet']>,
) {
  const { branchId } = await getSheetRow(store, id);
  const { code } = readScan(query.waybill);
  const shipments = store.from('shipments').selectAll();
  const searches = [shipments.where('waybill', '=', code)];
  if (isOnlyDigits(code) && Number.isSafeInteger(Number(code))) {
    searches.push(
      shipments
        .where('status', 'in', ['BOOKED', ...LOADABLE_STATUSES])
        .where(
          sql`coalesce("currentBranchId", "originBranchId")`,
          '=',
          branchId,
        )
        .where('waybill', 'like', `%${code}`),
      shipments.where('serial', '=', Number(code)),
    );
  }
  for (const search of searches) {
    const rows = await search.execute();
    // Sorted here, since an order in SQL could draw the search off its index.
    const first = rows.sort(bySerial).slice(0, MOST_MATCHES);
    if (first.length > 0)
      return { items: await toChecklistItems(store, first) };
  }
  return { items: [] };
}
