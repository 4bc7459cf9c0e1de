import { freshCode, on, plain, withBody } from './shared';

const newBranch = firm =>
  firm.admin.createBranch({
    body: { code: freshCode(), name: 'Kochi', city: 'Kochi' },
  });

export const SAMPLES = {
  getDashboard: firm => ({ query: { branchId: firm.DEL.id } }),
  listAuditEntries: firm => ({ query: { recordId: firm.customer.id } }),
  getBackupStatus: plain,

  getOrganisation: on(firm => firm.org),
  updateOrganisation: on(firm => firm.org, withBody({ address: 'Okhla' })),

  listBranches: plain,
  getBranch: on(firm => firm.BOM),
  createBranch: () => ({
    body: { code: freshCode(), name: 'Jaipur', city: 'Jaipur' },
  }),
  updateBranch: on(firm => firm.BOM, withBody({ name: 'Mumbai' })),
  closeBranch: on(newBranch),
  reopenBranch: on(async firm =>
    firm.admin.closeBranch({ id: (await newBranch(firm)).id }),
  ),
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': `
    getDashboard getOrganisation listBranches getBranch`,
  ADMIN: `
    updateOrganisation createBranch updateBranch closeBranch reopenBranch
    listAuditEntries getBackupStatus`,
};
