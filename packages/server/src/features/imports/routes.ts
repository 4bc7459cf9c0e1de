import { importRoutes } from '@haulbook/data';

import { implement, SERVICE_AUDITS } from '../../http';

import { importedIds } from './access';
import { prepareChanges, updateImport } from './changing';
import { commitImport } from './committing';
import { getImport, listImports } from './queries';
import { deleteImport } from './removal';
import { listImportRows } from './row-list';
import { getTemplate } from './templates';
import { createImport, prepareImport } from './uploading';

/** A preview changes no record, so only a commit is audited, and then each record that it saves. */
export const importEndpoints = implement(
  importRoutes,
  {
    createImport: { prepare: prepareImport, write: createImport },
    listImports: (store, { query }) => listImports(store, query),
    getImportTemplate: (store, { query }) => getTemplate(store, query.kind),
    getImport: (store, { id }) => getImport(store, id),
    listImportRows: (store, { id, query }) => listImportRows(store, id, query),
    listImportedIds: async (store, { id }) => ({
      ids: await importedIds(store, id),
    }),
    updateImport: { prepare: prepareChanges, write: updateImport },
    commitImport,
    deleteImport,
  },
  SERVICE_AUDITS,
);
