import { type JoinBuilder, sql, type SqlBool } from 'kysely';

import type { OrgTables } from './tables';

type Reference = {
  [Table in keyof OrgTables]: `${Table}.${keyof OrgTables[Table] & string}`;
}[keyof OrgTables];

const orgOf = (column: Reference) => sql.ref(column.replace(/\..*/, '.org'));

/** Joins on these two columns, and on the organisation, with which every key starts. */
export const inSameOrg =
  (left: Reference, right: Reference) =>
  <DB, Table extends keyof DB>(join: JoinBuilder<DB, Table>) =>
    join.on(
      sql<SqlBool>`${orgOf(left)} = ${orgOf(right)} and ${sql.ref(left)} = ${sql.ref(right)}`,
    );
