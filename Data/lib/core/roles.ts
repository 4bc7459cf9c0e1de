export const ROLES = ['ADMIN', 'OPS', 'ACCOUNTS', 'VIEWER'] as const;
export type Role = (typeof ROLES)[number];

export const ROLE_LABELS: Record<Role, string> = {
  ADMIN: 'Admin',
  OPS: 'Operations',
  ACCOUNTS: 'Accounts',
  VIEWER: 'Viewer',
};

/** The server checks this table on every request, and the app hides by it. */
const GRANTS = {
  /** Operations, parties, branches and the organisation's settings. */
  readOperations: ['ADMIN', 'OPS', 'ACCOUNTS', 'VIEWER'],
  /** Book; pickups, sheets and manifests; a shipment's status. */
  operate: ['ADMIN', 'OPS'],
  readBilling: ['ADMIN', 'ACCOUNTS', 'VIEWER'],
  /** Invoices, bills, payments and reconciliation; correct freight. */
  bill: ['ADMIN', 'ACCOUNTS'],
  /** Record a receipt that names a shipment. */
  collect: ['ADMIN', 'OPS', 'ACCOUNTS'],
  /** Add a customer with no credit days. */
  addCustomer: ['ADMIN', 'OPS', 'ACCOUNTS'],
  manageParties: ['ADMIN', 'ACCOUNTS'],
  /** Settings, branches, staff, the audit trail; reopen a period. */
  administer: ['ADMIN'],
  /** A driver's screens. It comes with that mark, and not with a role. */
  drive: [] as Role[],
} satisfies Record<string, Role[]>;

export type Permission = keyof typeof GRANTS;

/** Given several permissions, any one of them is enough. */
export const can = (role: Role, needed: Permission | readonly Permission[]) =>
  [needed].flat().some(one => GRANTS[one].some(granted => granted === role));
