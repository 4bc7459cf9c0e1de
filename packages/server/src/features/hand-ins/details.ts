import { capitalize, isPlainObject, lowerCase } from 'es-toolkit';

import {
  field,
  type HandInDetail,
  runNumber,
  sheetNumber,
} from '@haulbook/data';

import type { HandInRow, Store } from '../../db';
import { bodyOfDeletedParty } from '../parties';

import { inputOf } from './items';

/** Fields whose names wouldn't tell an admin much. Null leaves one out. */
const LABELS: Record<string, string | null> = {
  expectedStatus: null,
  excessAsAdvance: null,
  destBranchId: 'Destination branch',
  partyId: 'Customer or vendor',
  returnOfId: 'Return of',
  at: 'Time',
  runId: 'Delivery run',
};

const CODES: Record<string, string> = { IN: 'Received', OUT: 'Paid' };
const CODE_FIELD =
  /^(status|kind|direction|method|outcome|attempt)$|(Type|Mode)$/;

// Far more than a form makes, and it bounds the lookups for one that isn't from a form.
const MOST_LINES = 300;

/** What people call the record with this id, or the handed-in item that would create it. */
async function nameOf(store: Store, id: string) {
  const sheet = await store.find('loadingSheets', id);
  const pickup = await store.find('pickups', id);
  const run = await store.find('deliveryRuns', id);
  const deleted = await bodyOfDeletedParty(store, id);
  if (deleted) return `${deleted.name} (deleted; accepting adds it again)`;
  return (
    (await store.find('shipments', id))?.waybill ??
    (await store.find('parties', id))?.name ??
    (await store.find('branches', id))?.name ??
    (await store.find('documents', id))?.number ??
    (await store.find('manifests', id))?.number ??
    (sheet && `Loading sheet ${sheetNumber(sheet.serial)}`) ??
    (run && `Delivery run ${runNumber(run.serial)}`) ??
    (pickup && `Pickup on ${pickup.date}`) ??
    (await store.find('handIns', id))?.summary ??
    'A record that doesn’t exist'
  );
}

type Leaf = [path: string[], value: unknown];

const leavesOf = (value: unknown, path: string[] = []): Leaf[] =>
  (isPlainObject(value) || Array.isArray(value)) && path.length < 5
    ? Object.entries(value).flatMap(([key, inner]) =>
        leavesOf(inner, [...path, Array.isArray(value) ? `${+key + 1}` : key]),
      )
    : [[path, value]];

const labelOf = (path: string[]) =>
  capitalize(
    path
      .map(key => LABELS[key] ?? lowerCase(key.replace(/Id(s?)$/, '$1')))
      .join(' '),
  );

async function textOf(store: Store, key: string, value: unknown) {
  if (typeof value === 'boolean') return value ? 'Yes' : 'No';
  if (key === 'signature') return 'Signed on screen';
  const id = field.id.safeParse(value).data;
  if (id) return nameOf(store, id);
  const text = typeof value === 'string' ? value : JSON.stringify(value);
  return CODE_FIELD.test(key)
    ? (CODES[text] ?? capitalize(lowerCase(text)))
    : text;
}

/** Reads any request out field by field, so a new kind of queued work needs nothing here. */
export async function describeInput(store: Store, item: HandInRow) {
  const { id, body } = inputOf(item);
  const leaves = leavesOf({ for: id, ...body }).filter(
    ([path, value]) =>
      (value ?? '') !== '' &&
      String(path) !== 'id' &&
      LABELS[String(path)] !== null,
  );
  const lines: HandInDetail['details'] = [];
  for (const [path, value] of leaves.slice(0, MOST_LINES)) {
    const text = await textOf(store, path.at(-1) ?? '', value);
    lines.push({ label: labelOf(path), value: text });
  }
  if (leaves.length > MOST_LINES)
    lines.push({
      label: 'More fields',
      value: `${leaves.length - MOST_LINES}`,
    });
  return lines;
}
