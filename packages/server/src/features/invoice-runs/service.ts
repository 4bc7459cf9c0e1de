import { sql } from 'kysely';

import {
  type Api,
  checkOpenDay,
  conflict,
  formatDate,
  invalid,
  type RouteRequest,
  runIssueDate,
} from '@haulbook/data';

import { newId, type Store, toBit } from '../../db';
import type { ServerContext } from '../../http';
import { inBatches, openDays, takeBookEntryNo } from '../books';
import { removeDrafts } from '../invoices';

import { customersToDraft, drafting } from './drafting';
import { issuing } from './issuing';
import { describeRun, getInvoiceRun, jobOf } from './queries';
import { documentsOf, draftDigest, getRun, loadDrafts } from './rows';

export async function createInvoiceRun(
  store: Store,
  { body }: RouteRequest<Api['createInvoiceRun']>,
  server: ServerContext,
) {
  const chosen = await store.getAll(
    'parties',
    body.customerIds ?? [],
    'Customer',
  );
  const vendor = chosen.find(({ kind }) => kind !== 'CUSTOMER');
  if (vendor) throw invalid('customerIds', `${vendor.name} isn’t a customer`);
  const run = {
    id: newId(),
    seq: await takeBookEntryNo(store),
    upTo: body.upTo,
    issueDate: runIssueDate(body, openDays(store)),
    includeBooked: toBit(body.includeBooked ?? false),
    customerIds: body.customerIds ? JSON.stringify(body.customerIds) : null,
    issueJobId: null,
    createdAt: store.now,
  };
  await store.insert('invoiceRuns', run);
  const customerIds = await customersToDraft(store, run);
  await drafting.start(
    { store, server, id: run.id, input: { customerIds } },
    customerIds.length,
  );
  return describeRun(store, run, []);
}

/** A run that no job is working on. */
async function getIdleRun(store: Store, id: string) {
  const run = await getRun(store, id);
  const job = await jobOf(store, run);
  if (job.status === 'WORKING') {
    throw conflict('STILL_WORKING', 'Wait until the run has finished');
  }
  return { run, isStopped: job.status === 'FAILED' && job.step === 'DRAFTING' };
}

export async function resumeInvoiceRun(
  store: Store,
  { id }: { id: string },
  server: ServerContext,
) {
  await getRun(store, id);
  if ((await drafting.read(store, id))?.status === 'FAILED') {
    // A job that failed keeps its own customers and count.
    await drafting.start({ store, server, id, input: { customerIds: [] } }, 0);
  }
  return getInvoiceRun(store, id);
}

/** A draft that was given an open date of its own keeps it. */
export async function updateInvoiceRun(
  store: Store,
  { id, body: { issueDate } }: RouteRequest<Api['updateInvoiceRun']>,
) {
  const { run } = await getIdleRun(store, id);
  const days = openDays(store);
  checkOpenDay('issueDate', issueDate, days);
  await store
    .update('documents')
    .set({
      date: issueDate,
      dueDate: sql`case when "dueDate" >= ${issueDate} then "dueDate" end`,
      heldBack: null,
    })
    .where('runId', '=', id)
    .where('status', '=', 'DRAFT')
    .where(eb =>
      eb('date', '=', run.issueDate).or('date', '<', days.firstOpen ?? ''),
    )
    .execute();
  await store.patch('invoiceRuns', run, { issueDate });
  return getInvoiceRun(store, id);
}

export async function issueInvoiceRun(
  store: Store,
  { id }: { id: string },
  server: ServerContext,
) {
  const { run, isStopped } = await getIdleRun(store, id);
  if (isStopped) {
    throw conflict(
      'STOPPED',
      'Some customers have no draft yet. Resume the run',
    );
  }
  await store
    .update('documents')
    .set({ heldBack: null })
    .where('runId', '=', id)
    .where('heldBack', 'is not', null)
    .execute();
  const drafts = await loadDrafts(store, id);
  if (drafts.length === 0) {
    throw conflict('NOTHING_TO_ISSUE', 'This run has no drafts to issue');
  }
  const { firstOpen } = openDays(store);
  if (firstOpen && drafts.some(({ row }) => row.date && row.date < firstOpen)) {
    throw invalid(
      'issueDate',
      `Its drafts are dated in a period that is now reconciled. Change the run’s issue date to ${formatDate(firstOpen)} or later`,
      'PERIOD_CLOSED',
    );
  }
  const issueJobId = newId();
  const reviewed = drafts.map(({ row, lines }): [string, string] => [
    row.id,
    draftDigest(store, row, lines),
  ]);
  await issuing.start(
    { store, server, id: issueJobId, input: { drafts: reviewed } },
    reviewed.length,
  );
  const started = await store.patch('invoiceRuns', run, { issueJobId });
  return describeRun(store, started, drafts);
}

export async function deleteInvoiceRun(store: Store, { id }: { id: string }) {
  await getIdleRun(store, id);
  const documents = await documentsOf(store, id)
    .select(['id', 'status'])
    .execute();
  if (documents.some(({ status }) => status !== 'DRAFT')) {
    throw conflict(
      'HAS_INVOICES',
      'This run has issued invoices, so it stays. Delete any drafts one by one',
    );
  }
  await inBatches(documents, async batch => {
    await removeDrafts(
      store,
      batch.map(draft => draft.id),
    );
    return [];
  });
  await store.deleteFrom('invoiceRuns').where('id', '=', id).execute();
}
