import {
  type BranchInput,
  codesCouldShareWaybill,
  conflict,
  LIMITS,
} from '@haulbook/data';

import { type BranchRow, newId, type Store } from '../../db';

import { toBranch } from './queries';

const codesIn = async (store: Store, table: 'branches' | 'formerBranchCodes') =>
  (await store.from(table).select('code').execute()).map(row => row.code);

async function checkCode(store: Store, code: string, others: string[]) {
  if (others.includes(code)) {
    throw conflict('BRANCH_CODE_TAKEN', `Another branch has the code ${code}`);
  }
  const rival = [
    ...others,
    ...(await codesIn(store, 'formerBranchCodes')),
  ].find(other => codesCouldShareWaybill(code, other));
  if (rival) {
    throw conflict(
      'BRANCH_CODE_AMBIGUOUS',
      `${code} and ${rival} could one day give the same waybill number. Tell them apart with a letter`,
    );
  }
}

async function rememberCodeIfUsed(store: Store, { id, code }: BranchRow) {
  const booking = await store
    .from('shipments')
    .select('id')
    .where('originBranchId', '=', id)
    .limit(1)
    .executeTakeFirst();
  if (booking && !(await codesIn(store, 'formerBranchCodes')).includes(code)) {
    await store.insert('formerBranchCodes', { code });
  }
}

export async function createBranch(store: Store, input: BranchInput) {
  const codes = await codesIn(store, 'branches');
  if (codes.length >= LIMITS.branches) {
    throw conflict(
      'TOO_MANY_BRANCHES',
      `An organisation can have at most ${LIMITS.branches} branches`,
    );
  }
  await checkCode(store, input.code, codes);
  const row = { id: newId(), ...input, closed: 0 } as const;
  await store.insert('branches', row);
  return toBranch(store, row);
}

export async function updateBranch(
  store: Store,
  id: string,
  changes: Partial<BranchInput>,
) {
  const row = await store.get('branches', id, 'Branch');
  if (changes.code && changes.code !== row.code) {
    await rememberCodeIfUsed(store, row);
    const codes = await codesIn(store, 'branches');
    await checkCode(
      store,
      changes.code,
      codes.filter(code => code !== row.code),
    );
  }
  return toBranch(store, await store.patch('branches', row, changes));
}
