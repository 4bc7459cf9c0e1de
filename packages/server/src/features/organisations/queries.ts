import {
  notFound,
  type Organisation,
  organisationSchema,
} from '@haulbook/data';

import type { OrgRow, Store } from '../../db';

/** The schema drops the columns that are the server's own. */
export const toOrganisation = (row: OrgRow): Organisation =>
  organisationSchema.parse({
    ...row,
    packageSizes: JSON.parse(row.packageSizes),
  });

export async function getOrganisation(store: Store, id: string) {
  if (id !== store.org.id) throw notFound('Organisation');
  return toOrganisation(store.org);
}
