import { chunk, zipObject } from 'es-toolkit';

import {
  can,
  type Day,
  type Instant,
  notFound,
  type Permission,
  type Role,
  todayIn,
  type WorkLimits,
} from '@haulbook/data';

import type { Db } from './database';
import { orgCountersOf, updateOrg, withOrgCounters } from './org-counters';
import { FEW_ROWS, OrgQueries, standIn, type Table } from './org-queries';
import { runPrecompiled, sendPrecompiled } from './precompiled';
import type { Counters, OrgRow, OrgTables } from './tables';

type TableWithId = {
  [Name in Table]: OrgTables[Name] extends { id: string } ? Name : never;
}[Table];

export type NewRow<Name extends Table> = Omit<OrgTables[Name], 'org'>;

export interface Actor {
  id: string;
  name: string;
  role: Role;
  /** Left out where they can do all that their role allows. */
  limits?: WorkLimits & { memberId: string };
}

// A full batch's SQL is built once, and the widest stays below SQLite's 32,766 parameters.
const ROWS_PER_INSERT = 200;

let latest = { minute: '', day: '' };

/** Asking `Intl` takes as long as a query, and the answer holds for a minute. */
function dayIn(timeZone: string, now: Instant): Day {
  const minute = `${now.slice(0, 16)} ${timeZone}`;
  if (latest.minute !== minute)
    latest = { minute, day: todayIn(timeZone, now) };
  return latest.day;
}

async function findOrg(db: Db, org: number) {
  const [row] = await runPrecompiled(
    db,
    'find orgs',
    { org },
    key => db.selectFrom('orgs').selectAll().where('key', '=', key.org),
    { looksUpIn: 'orgs' },
  );
  if (!row) throw notFound('Organisation');
  return row;
}

/** A service's handle on the database: one organisation, user and moment. */
export class Store extends OrgQueries<OrgRow> {
  readonly today: Day;

  constructor(
    db: Db,
    org: OrgRow,
    readonly user: Actor,
    readonly now: Instant,
  ) {
    super(db, org);
    this.today = dayIn(org.timeZone, now);
  }

  static async open(db: Db, org: number, user: Actor, now: Instant) {
    const orgCounters = orgCountersOf(db);
    const row = orgCounters?.orgs.get(org) ?? (await findOrg(db, org));
    orgCounters?.orgs.set(org, row);
    const current = Object.assign({ ...row }, orgCounters?.of(org).counters);
    return new Store(db, current, user, now);
  }

  can(permission: Permission | readonly Permission[]) {
    return can(this.user.role, permission);
  }

  async insert<Name extends Table>(
    table: Name,
    rows: NewRow<Name> | NewRow<Name>[],
  ) {
    const list: Record<string, unknown>[] = Array.isArray(rows) ? rows : [rows];
    const given = Object.keys(list[0] ?? {}).filter(name => name !== 'org');
    const columns = ['org', ...given];
    const inserting = (values: unknown[]) =>
      this.db
        .insertInto(standIn(table))
        .values(
          chunk(values, columns.length).map(row =>
            zipObject(columns, row),
          ) as never,
        );
    for (const batch of chunk(list, ROWS_PER_INSERT)) {
      const values: unknown[] = [];
      for (const row of batch) {
        values.push(this.org.key);
        for (const name of given) values.push(row[name]);
      }
      // Other lengths seldom come twice, and aren't worth remembering.
      if (batch.length <= FEW_ROWS || batch.length === ROWS_PER_INSERT) {
        const shape = `insert ${batch.length} ${table} ${given}`;
        await sendPrecompiled(this.db, shape, values, inserting, {
          inserts: { table, columns },
        });
      } else await inserting(values).execute();
    }
  }

  async find<Name extends TableWithId>(table: Name, id: string) {
    const [row] = await runPrecompiled(
      this.db,
      `find ${table}`,
      { org: this.org.key, id },
      key =>
        this.db
          .selectFrom(standIn(table))
          .selectAll()
          .where(eb => eb.and(key)),
      { looksUpIn: table },
    );
    return row as OrgTables[Name] | undefined;
  }

  /** Refuses with "<what> not found", as it does for another organisation's id. */
  async get<Name extends TableWithId>(table: Name, id: string, what: string) {
    const row = await this.find(table, id);
    if (!row) throw notFound(what);
    return row;
  }

  /** Like `get`, in one query. The rows come in the order of the ids. */
  async getAll<Name extends TableWithId>(
    table: Name,
    ids: readonly string[],
    what: string,
  ) {
    if (ids.length === 0) return [];
    const rowsOf = ([org, ...wanted]: [number, ...string[]]) =>
      this.db
        .selectFrom(standIn(table))
        .selectAll()
        .where('org', '=', org)
        .where('id', 'in', wanted);
    const keys: [number, ...string[]] = [this.org.key, ...ids];
    const rows =
      ids.length <= FEW_ROWS
        ? await runPrecompiled(
            this.db,
            `get ${ids.length} ${table}`,
            keys,
            rowsOf,
            { looksUpIn: table },
          )
        : await rowsOf(keys).execute();
    return inOrderOf(ids, rows, what) as unknown as OrgTables[Name][];
  }

  /** Saves changes to a row, and gives it back changed. Undefined means unchanged. */
  async patch<Name extends TableWithId>(
    table: Name,
    row: OrgTables[Name],
    changes: Partial<NewRow<Name>>,
  ): Promise<OrgTables[Name]> {
    const given = withoutUndefined(changes);
    if (Object.keys(given).length > 0) {
      const columns = Object.keys(given);
      await sendPrecompiled(
        this.db,
        `update ${table} ${columns}`,
        [this.org.key, row.id, ...Object.values(given)] as const,
        ([org, id, ...values]) =>
          this.db
            .updateTable(standIn(table))
            .set(zipObject(columns, values))
            .where(eb => eb.and({ org, id })),
      );
    }
    return { ...row, ...given };
  }

  async patchOrg(changes: Partial<OrgRow>) {
    const given = withoutUndefined(changes);
    if (Object.keys(given).length === 0) return;
    const { key } = Object.assign(this.org, given);
    await updateOrg(this.db, key, given);
    orgCountersOf(this.db)?.noteSaved(key, Object.keys(given));
  }

  /** Takes `count` serials and gives the first. The write lock keeps them unique. */
  async takeSerial(counter: keyof Counters, count = 1) {
    const first = this.org[counter];
    this.org[counter] += count;
    await withOrgCounters(this.db, orgCounters =>
      orgCounters.setCounter(this.org.key, counter, first + count),
    );
    return first;
  }

  /** Lets open apps know of a write to that collection. */
  countChange(topic: string) {
    return withOrgCounters(this.db, orgCounters =>
      orgCounters.countChange(this.org.key, topic),
    );
  }

  async deleteOrg() {
    orgCountersOf(this.db)?.drop(this.org.key);
    await this.db.deleteFrom('orgs').where('key', '=', this.org.key).execute();
  }
}

/** The row of each id. Refuses a missing one with "<what> not found". */
export function inOrderOf<Row extends { id: string }>(
  ids: readonly string[],
  rows: Row[],
  what: string,
) {
  const byId = new Map(rows.map(row => [row.id, row]));
  return ids.map(id => {
    const row = byId.get(id);
    if (!row) throw notFound(what);
    return row;
  });
}

const withoutUndefined = (changes: object) =>
  Object.fromEntries(
    Object.entries(changes).filter(([, value]) => value !== undefined),
  );
