import type { OrganisationInput } from '@haulbook/data';

import { newId, type OrgRow, Store } from '../../db';
import { type Caller, type ServerContext, writeAuditEntry } from '../../http';
import { createBranch } from '../branches';
import { addMember, takeOrganisationKey } from '../staff';

import { ORGANISATION } from './audit';
import { toOrganisation } from './queries';

export const createOrganisation = (
  server: ServerContext,
  { body: { branch, ...details } }: { body: OrganisationInput },
  { user }: Caller,
) =>
  server.database.write(null, async db => {
    const org: OrgRow = {
      ...details,
      key: await takeOrganisationKey(db, server, user.id),
      id: newId(),
      address: details.address ?? '',
      taxId: details.taxId ?? '',
      bankDetails: '',
      invoiceTerms: '',
      packageSizes: '[]',
      volumetricDivisor: 5000,
      closedThrough: null,
      nextWaybillNo: 1,
      nextSheetNo: 1,
      nextManifestNo: 1,
      nextInvoiceNo: 1,
      nextCreditNoteNo: 1,
      nextRunNo: 1,
      nextBookEntryNo: 1,
      nextAnswerNo: 1,
      createdAt: server.now(),
    };
    await db.insertInto('orgs').values(org).execute();
    const store = new Store(db, org, { ...user, role: 'ADMIN' }, org.createdAt);
    await addMember(store, {
      userId: user.id,
      email: user.email,
      role: 'ADMIN',
    });
    await createBranch(store, branch);
    const after = toOrganisation(org);
    await writeAuditEntry(store, 'createOrganisation', ORGANISATION, { after });
    return after;
  });
