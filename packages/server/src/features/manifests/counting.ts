import { difference, groupBy, isEqual, partition } from 'es-toolkit';

import {
  addToTally,
  type Api,
  conflict,
  invalid,
  type PieceChange,
  readScan,
  type RouteRequest,
  unsavedChanges,
  whyNoSuchPiece,
} from '@haulbook/data';

import { exactSum, type ManifestRow, type Store } from '../../db';
import { digest } from '../../http';
import { idsOf, manifestMoved } from '../dock';
import { sheetLines } from '../loading';
import { saveTallies, settleShort, tallyOf } from '../pieces';

import { withoutLostFlag } from './found';
import { sheetsOnManifests, unlistedLines } from './queries';
import { addUnlistedLine, recountUnlisted } from './unlisted';

export function refuseIfDraft({ status, number }: ManifestRow) {
  if (status === 'DRAFT') {
    throw conflict('MANIFEST_DRAFT', `${number} has not been dispatched yet`);
  }
}

export async function getPieceTally(store: Store, id: string) {
  const { number } = await store.get('manifests', id, 'Manifest');
  const sheets = await sheetsOnManifests(store, [id]);
  const listed = await store
    .from('sheetShipments')
    .select(exactSum('counted').as('pieces'))
    .where('sheetId', 'in', sheets.length ? idsOf(sheets) : [''])
    .executeTakeFirstOrThrow();
  const unlisted = await store
    .from('unlistedShipments')
    .select(exactSum('counted').as('pieces'))
    .where('manifestId', '=', id)
    .executeTakeFirstOrThrow();
  const countedPieces = Number(listed.pieces) + Number(unlisted.pieces);
  return { id, number, countedPieces };
}

/** A phone with no signal may still list a parcel that has since arrived on another vehicle. */
async function refuseStrangers(store: Store, ids: string[]) {
  if (ids.length === 0) return;
  await store.getAll('shipments', ids, 'Shipment');
  const moved = await store
    .from('unlistedShipments')
    .select('shipmentId as id')
    .where('shipmentId', 'in', ids)
    .execute();
  if (difference(ids, idsOf(moved)).length > 0) {
    throw invalid('changes', 'Name only shipments on this manifest');
  }
}

function recount<
  Line extends { id: string; waybill: string; pieces: number } & Parameters<
    typeof tallyOf
  >[0],
>(lines: Line[], changes: PieceChange[]) {
  const changesOf = groupBy(changes, change => change.shipmentId);
  return lines.flatMap(line => {
    let tally = tallyOf(line);
    for (const change of changesOf[line.id] ?? []) {
      const reason = whyNoSuchPiece(line, change.piece);
      if (reason) throw conflict('NO_SUCH_PIECE', reason);
      tally = addToTally(tally, change, line.pieces);
    }
    return isEqual(tally, tallyOf(line)) ? [] : { tally, ...line };
  });
}

async function applyChanges(
  store: Store,
  manifest: ManifestRow,
  changes: PieceChange[],
  at?: string | null,
) {
  const { id, number, destBranchId } = manifest;
  const namedIds = [...new Set(changes.map(change => change.shipmentId))];
  const sheetIds = idsOf(await sheetsOnManifests(store, [id]));
  const listed = await sheetLines(store, sheetIds)
    .selectAll('shipments')
    .select(['counted', 'scanned'])
    .where('shipmentId', 'in', namedIds)
    .execute();
  const unlisted = await unlistedLines(store, id).execute();
  await refuseStrangers(
    store,
    difference(namedIds, idsOf([...listed, ...unlisted])),
  );

  const [awaited, settled] = partition(
    recount(listed, changes),
    row => row.status === 'IN_TRANSIT' && row.manifestId === id,
  );
  if (settled.some(row => row.tally.counted < row.counted)) {
    throw await manifestMoved(store, manifest);
  }
  await saveTallies(store, sheetIds, awaited);
  const find = { branchId: destBranchId, note: `Found on ${number}`, at };
  const changed = [];
  for (const row of awaited) {
    const added = row.tally.counted - row.counted;
    if (added < 0) changed.push(row);
    if (added > 0) changed.push(await withoutLostFlag(store, row, find));
  }
  if (manifest.status === 'RECEIVED') {
    const note = `Arrived on ${number}: counted after its receipt was saved`;
    await settleShort(store, manifest, changed, { note, at });
  }
  for (const line of recount(unlisted, changes)) {
    await recountUnlisted(store, manifest, line, at);
  }
}

type Request = RouteRequest<Api['countManifestPieces']>;

async function changesToApply(store: Store, body: Request['body']) {
  if (!body.earlier?.length) return body.changes;
  const answered = await store
    .from('idempotencyKeys')
    .select('keyHash')
    .where(
      'keyHash',
      'in',
      idsOf(body.earlier).map(key => digest(key)),
    )
    .execute();
  const hashes = new Set(answered.map(row => row.keyHash));
  return unsavedChanges(body, key => hashes.has(digest(key)));
}

export async function countManifestPieces(store: Store, { id, body }: Request) {
  const manifest = await store.get('manifests', id, 'Manifest');
  refuseIfDraft(manifest);
  const changes = await changesToApply(store, body);
  await applyChanges(store, manifest, changes, body.at);
  if (body.id) {
    const last = {
      ...JSON.parse(manifest.lastCountIds),
      [store.user.id]: body.id,
    };
    await store.patch('manifests', manifest, {
      lastCountIds: JSON.stringify(last),
    });
  }
  return getPieceTally(store, id);
}

export async function countUnlistedPiece(
  store: Store,
  { id, body }: RouteRequest<Api['countUnlistedPiece']>,
) {
  const manifest = await store.get('manifests', id, 'Manifest');
  refuseIfDraft(manifest);
  const { code, piece } = readScan(body.code);
  const row = await store
    .from('shipments')
    .selectAll()
    .where('waybill', '=', code)
    .executeTakeFirst();
  if (!row) {
    throw conflict('SCAN_UNKNOWN', `No shipment has the waybill ${code}`);
  }
  await addUnlistedLine(store, manifest, row);
  const change = { shipmentId: row.id, pieces: 1, piece };
  await applyChanges(store, manifest, [change], body.at);
  return getPieceTally(store, id);
}
