import { can, type Permission, type Role } from './roles';

/**
 * What a route allows the members of Operations who have limits.
 *
 * | Scope      | A member limited to branches | A driver                          |
 * | ---------- | ---------------------------- | --------------------------------- |
 * | `everyone` | may call it                  | may call it                       |
 * | `firm`     | may call it                  | may not                           |
 * | `branch`   | only at those branches       | may not                           |
 * | `assigned` | only at those branches       | only on their own runs or pickups |
 */
export const SCOPES = ['everyone', 'firm', 'branch', 'assigned'] as const;
export type Scope = (typeof SCOPES)[number];

export interface WorkLimits {
  /** Empty for every branch. */
  branchIds: readonly string[];
  driver: boolean;
}

export const NO_LIMITS = { branchIds: [], driver: false } satisfies WorkLimits;

export const mayHaveLimits = (role: Role) => role === 'OPS';

export const hasLimits = ({ branchIds, driver }: WorkLimits) =>
  driver || branchIds.length > 0;

/** Given several branches, any one of them is enough. */
export const worksAt = (
  limits: Pick<WorkLimits, 'branchIds'> | null | undefined,
  ...branchIds: (string | null | undefined)[]
) =>
  !limits?.branchIds.length ||
  limits.branchIds.some(own => branchIds.includes(own));

type Standing = { role: Role; driver?: boolean };

/** What the app offers. A driver has `drive`, and nothing of their role's. */
export const memberCan = (
  { role, driver }: Standing,
  needed: Permission | readonly Permission[],
) => (driver ? [needed].flat().includes('drive') : can(role, needed));

/** Whether a route is open to them at all. The record that it names may still not be. */
export const mayCall = (
  { role, driver }: Standing,
  route: { permission: Permission | readonly Permission[]; scope: Scope },
) =>
  can(role, route.permission) &&
  (!driver || route.scope === 'everyone' || route.scope === 'assigned');
