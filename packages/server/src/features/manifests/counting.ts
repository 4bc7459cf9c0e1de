import {
  type Api,
  conflict,
  readScan,
  type RouteRequest,
  unsavedChanges,
} from '@haulbook/data';

import { exactSum, type ManifestRow, type Store } from '../../db';
import { answeredAmong } from '../../http';
import { idsOf } from '../dock';

import { sheetsOnManifests } from './queries';
import { applyChanges } from './recount';
import { addUnlistedLine } from './unlisted';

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

type Request = RouteRequest<Api['countManifestPieces']>;

async function changesToApply(store: Store, body: Request['body']) {
  if (!body.earlier?.length) return body.changes;
  const answered = await answeredAmong(store, idsOf(body.earlier));
  return unsavedChanges(body, key => answered.has(key));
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
