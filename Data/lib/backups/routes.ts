import { defineRoutes } from '../core';

import { backupStatusSchema } from './schema';

export const backupRoutes = defineRoutes({
  getBackupStatus: {
    method: 'GET',
    path: '/backup-status',
    summary: 'See how the server’s daily backups are going',
    permission: 'administer',
    scope: 'firm',
    response: backupStatusSchema,
  },
});
