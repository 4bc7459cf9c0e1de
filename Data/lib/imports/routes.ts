import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf } from '../core';

import {
  importChanges,
  importQuery,
  importRowSchema,
  importRowsQuery,
  importSchema,
} from './schema';
import { IMPORT_KINDS, IMPORT_LIMITS } from './terms';

/** Either one opens the route. The import's kind then decides which is needed. */
const permission = ['operate', 'bill'] as const;
const kind = field.oneOf(IMPORT_KINDS);

export const importRoutes = defineRoutes({
  createImport: {
    method: 'POST',
    path: '/imports',
    summary: 'Read a CSV, TSV or XLSX file into a preview, saving no record',
    permission,
    scope: 'branch',
    query: importQuery,
    body: 'bytes',
    bodyBytes: IMPORT_LIMITS.bytes,
    response: importSchema,
    creates: true,
  },
  listImports: {
    method: 'GET',
    path: '/imports',
    summary: 'List the recent imports of a kind, latest first',
    permission,
    scope: 'firm',
    query: listQuery.omit({ q: true }).extend({ kind }),
    response: pageOf(importSchema),
  },
  getImportTemplate: {
    method: 'GET',
    path: '/imports/template',
    summary: 'Download an example file of a kind',
    permission,
    scope: 'firm',
    query: z.object({ kind }),
    response: 'csv',
  },
  getImport: {
    method: 'GET',
    path: '/imports/:id',
    summary: 'Read an import: its columns, counts and progress',
    permission,
    scope: 'firm',
    response: importSchema,
  },
  listImportRows: {
    method: 'GET',
    path: '/imports/:id/rows',
    summary: 'List an import’s rows, as they were read',
    permission,
    scope: 'firm',
    query: importRowsQuery,
    response: pageOf(importRowSchema),
  },
  listImportedIds: {
    method: 'GET',
    path: '/imports/:id/records',
    summary: 'List the ids of the records that an import saved, in its order',
    permission,
    scope: 'firm',
    response: z.object({ ids: z.array(z.string()) }),
  },
  updateImport: {
    method: 'PATCH',
    path: '/imports/:id',
    summary:
      'Set columns or defaults, mend cells or call duplicates new, and check the rows again',
    permission,
    scope: 'branch',
    body: importChanges,
    response: importSchema,
  },
  commitImport: {
    method: 'POST',
    path: '/imports/:id/commit',
    summary: 'Start saving the ready rows',
    permission,
    scope: 'branch',
    response: importSchema,
  },
  deleteImport: {
    method: 'DELETE',
    path: '/imports/:id',
    summary: 'Discard a file and its preview. What it saved stays',
    permission,
    scope: 'branch',
  },
});
