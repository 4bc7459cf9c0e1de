import { sql } from 'kysely';

import { conflict, Refusal } from '@haulbook/data';

import {
  type Db,
  type JobRow,
  limitsOfMember,
  Store,
  undoneOnError,
} from '../db';
import type { ServerContext } from '../http';
import { countChange } from '../http/change-counts';

import { JOB_KINDS, type JobKind } from './kinds';

/** A transaction takes no new item after this long. */
const STEP_MS = 20;

/** Only those of kinds that this process knows, in case another runs a later release. */
export const workingJobs = (db: Db) =>
  db
    .selectFrom('jobs')
    .where('status', '=', sql.lit('WORKING'))
    .where('kind', 'in', [...JOB_KINDS.keys()]);

/**
 * Takes one of the organisation's jobs a little further, inside the caller's
 * write. The count of items done is saved with their changes, so it serves as
 * their key: no kill, and no second process, can do an item twice.
 */
export async function stepJob(
  server: ServerContext,
  db: Db,
  org: number,
  logError: (error: unknown) => void,
) {
  const job = await workingJobs(db)
    .selectAll()
    .where('org', '=', org)
    .orderBy('updatedAt')
    .limit(1)
    .executeTakeFirst();
  if (!job) return false;

  const member = await db
    .selectFrom('members')
    .innerJoin('users', 'users.id', 'members.userId')
    .select(['users.id', 'users.name', 'role', 'active'])
    .select(['members.id as memberId', 'branchIds', 'driver'])
    .where(eb => eb.and({ org, userId: job.userId }))
    .orderBy('active', 'desc')
    .executeTakeFirstOrThrow();
  const { id, name, role, active, memberId } = member;
  const user = { id, name, role, limits: limitsOfMember(memberId, member) };
  const kind = JOB_KINDS.get(job.kind) as JobKind<unknown>;
  const input: unknown = JSON.parse(job.input);
  // A new store each time, since one remembers the counters of an undone item.
  const open = () => Store.open(db, org, user, server.now());
  const attempt = (work: NonNullable<typeof kind.finish>) =>
    undoneOnError(db, async () =>
      work({ store: await open(), server, id: job.id, input }),
    );

  const state: Pick<JobRow, 'status' | 'done' | 'problem'> = {
    status: job.status,
    done: job.done,
    problem: null,
  };
  const deadline = performance.now() + STEP_MS;
  try {
    if (!active) {
      throw conflict(
        'REMOVED',
        `${user.name} started this, and has since left`,
      );
    }
    for (; state.done < job.total && performance.now() < deadline; state.done++)
      await attempt(context => kind.doItem(context, state.done)).catch(
        error => {
          const { onRefusal } = kind;
          if (!onRefusal || !(error instanceof Refusal)) throw error;
          return attempt(context => onRefusal(context, state.done, error));
        },
      );
    if (state.done === job.total) {
      if (kind.finish) await attempt(kind.finish);
      state.status = 'DONE';
    }
  } catch (error) {
    if (server.database.isUnavailable(error)) throw error;
    if (!(error instanceof Refusal)) logError(error);
    state.status = 'FAILED';
    state.problem =
      error instanceof Refusal
        ? error.detail
        : 'Something went wrong on the server';
  }

  const store = await open();
  await store
    .update('jobs')
    .set({ ...state, updatedAt: store.now })
    .where(eb => eb.and({ kind: job.kind, id: job.id }))
    .execute();
  await countChange(store, job.kind);
  return true;
}
