import type { Store } from '../../db';
import type { ScopeRules } from '../../http';
import { findCustody, seesCashHolder } from '../cash';

import { isOnOwnRound } from './assignments';
import {
  FILTERED,
  loadBranchesOf,
  otherBranch,
  requireBranch,
  requireEachBranch,
} from './branches';

const holderOf = (store: Store, id: string) =>
  store.get('cashHolders', id, 'Cash holder');

const paymentOf = (store: Store, id: string) =>
  store.get('payments', id, 'Payment');

/** Cash for a booking that was discarded belongs to no branch, and must still reach the books. */
async function checkCounter(store: Store, shipmentId?: string | null) {
  const row = await store.find('shipments', shipmentId ?? '');
  if (row)
    await requireBranch(store, ...(await loadBranchesOf(store, row)).involved);
}

export const cashRules = {
  listCashHolders: FILTERED,
  listCashHandovers: FILTERED,
  getCashHolder: {
    async checkBranch(store, { id }) {
      const { branchId } = await holderOf(store, id);
      if (!(await seesCashHolder(store, id)))
        throw await otherBranch(store, [branchId]);
    },
    isAssigned: async (store, { id }) =>
      seesCashHolder(store, (await holderOf(store, id)).id),
  },
  createPayment: {
    async checkBranch(store, { body }) {
      await checkCounter(store, body.shipmentId);
      const { run } = await findCustody(store, body);
      await requireEachBranch(store, [run?.branchId]);
    },
    async isAssigned(store, { body }, memberId) {
      if (!body.shipmentId) return false;
      const { run } = await findCustody(store, body);
      return (
        (!run || run.memberId === memberId) &&
        isOnOwnRound(store, body.shipmentId, memberId)
      );
    },
  },
  getReceiptPdf: {
    async checkBranch(store, { id }) {
      const { userId, shipmentId } = await paymentOf(store, id);
      if (userId !== store.user.id) await checkCounter(store, shipmentId);
    },
    async isAssigned(store, { id }, memberId) {
      const { userId, runId } = await paymentOf(store, id);
      const run = await store.find('deliveryRuns', runId ?? '');
      return userId === store.user.id || run?.memberId === memberId;
    },
  },
} satisfies Partial<ScopeRules>;
