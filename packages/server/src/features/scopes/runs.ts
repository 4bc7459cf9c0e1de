import type { Store } from '../../db';
import type { ScopeRules } from '../../http';
import { getRunRow } from '../deliveries';

import { FILTERED, requireBranch } from './branches';

type Request = { id: string };

const onRun = {
  checkBranch: async (store: Store, { id }: Request) =>
    requireBranch(store, (await getRunRow(store, id)).branchId),
  isAssigned: async (store: Store, { id }: Request, memberId: string) =>
    (await getRunRow(store, id)).memberId === memberId,
};

export const runRules = {
  listDeliveryRuns: FILTERED,
  listCurrentRuns: FILTERED,
  createDeliveryRun: {
    checkBranch: (store, { body }) => requireBranch(store, body.branchId),
  },
  getDeliveryRun: onRun,
  getRunChecklist: onRun,
  getDeliveryRunPdf: onRun,
  updateDeliveryRun: onRun,
  deleteDeliveryRun: onRun,
  tickDeliveryRun: onRun,
  scanOntoDeliveryRun: onRun,
  startDeliveryRun: onRun,
  reportRunStarted: onRun,
  closeDeliveryRun: onRun,
} satisfies Partial<ScopeRules>;
