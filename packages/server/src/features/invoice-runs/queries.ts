import { sql } from 'kysely';

import {
  addMoney,
  fromHundredths,
  type InvoiceRun,
  type InvoiceRunItem,
  type InvoiceRunStatus,
  type ListQuery,
  sumMoney,
} from '@haulbook/data';

import { exactSum, mapPage, page, type Store } from '../../db';
import { draftTotals } from '../invoices';

import { loadChanges } from './changes';
import { drafting } from './drafting';
import { issuing } from './issuing';
import {
  customerIdsOf,
  digestOf,
  documentsOf,
  draftDigest,
  getRun,
  IS_STANDING,
  loadDrafts,
  type StoredRun,
} from './rows';

const MOST_CHANGES_NAMED = 5;

/** All that the audit trail needs. */
export const toRunTerms = (run: StoredRun) => ({
  id: run.id,
  upTo: run.upTo,
  issueDate: run.issueDate,
  includeBooked: run.includeBooked === 1,
  createdAt: run.createdAt,
});

export async function listInvoiceRuns(store: Store, query: ListQuery) {
  const counted = store
    .from('documents')
    .select(({ fn }) => fn.countAll().as('count'))
    .where('runId', '=', sql.ref<string>('invoiceRuns.id'));
  const runs = store
    .from('invoiceRuns')
    .selectAll()
    .select([
      counted.where(sql`status || ''`, '=', 'DRAFT').as('drafts'),
      counted.where(IS_STANDING).as('issued'),
    ]);
  return mapPage(
    await page(runs, { seq: 'number' }, 'desc', query),
    (run): InvoiceRunItem => ({
      ...toRunTerms(run),
      draftCount: Number(run.drafts),
      issuedCount: Number(run.issued),
    }),
  );
}

/** The run's latest job. Drafting starts with the run, so there is always one. */
export async function jobOf(store: Store, { id, issueJobId }: StoredRun) {
  const job = await (issueJobId
    ? issuing.read(store, issueJobId)
    : drafting.read(store, id));
  if (!job) throw new Error(`Invoice run ${id} has no job`);
  return { ...job, step: issueJobId ? 'ISSUING' : 'DRAFTING' } as const;
}

function statusOf(
  { status, step }: Awaited<ReturnType<typeof jobOf>>,
  counts: { draftCount: number; issuedCount: number },
): InvoiceRunStatus {
  if (status === 'WORKING') return 'WORKING';
  if (status === 'FAILED' && step === 'DRAFTING') return 'STOPPED';
  const hasIssued = step === 'ISSUING' || counts.issuedCount > 0;
  return hasIssued && counts.draftCount === 0 ? 'ISSUED' : 'DRAFTED';
}

/** For a write that already holds the run's drafts. */
export async function describeRun(
  store: Store,
  run: StoredRun,
  drafts: Awaited<ReturnType<typeof loadDrafts>>,
): Promise<InvoiceRun> {
  const job = await jobOf(store, run);
  const issued = await documentsOf(store, run.id)
    .select(({ fn }) => [
      fn.countAll().as('count'),
      exactSum('total').as('total'),
    ])
    .where(IS_STANDING)
    .executeTakeFirstOrThrow();
  const counts = {
    draftCount: drafts.length,
    issuedCount: Number(issued.count),
  };
  const changesOf = await loadChanges(
    store,
    run,
    drafts.flatMap(({ lines }) => lines),
  );
  const totals = drafts.map(({ row, lines }) => {
    const { total } = draftTotals(store, row, lines);
    return { customerName: row.name, total, changes: changesOf(row, total) };
  });
  const changed = totals.flatMap(({ changes, ...rest }) =>
    changes ? { ...rest, changes } : [],
  );
  const draftTotal = sumMoney(totals.map(({ total }) => total));
  return {
    ...toRunTerms(run),
    ...counts,
    customerIds: customerIdsOf(run),
    status: statusOf(job, counts),
    step: job.step,
    progress: job.progress,
    problem: job.problem,
    invoiceCount: counts.draftCount + counts.issuedCount,
    total: addMoney(draftTotal, fromHundredths(issued.total)),
    draftTotal,
    heldBackCount: drafts.filter(({ row }) => row.heldBack).length,
    changedCount: changed.length,
    changed: changed.slice(0, MOST_CHANGES_NAMED),
    draftsDigest: digestOf(
      drafts.map(({ row, lines }) => draftDigest(store, row, lines)),
    ),
  };
}

export const getInvoiceRun = async (store: Store, id: string) =>
  describeRun(store, await getRun(store, id), await loadDrafts(store, id));
