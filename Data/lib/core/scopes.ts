/**
 * | Scope      | A member limited to branches | A driver                     |
 * | ---------- | ---------------------------- | ---------------------------- |
 * | `everyone` | may call it                  | may call it                  |
 * | `firm`     | may call it                  | may not                      |
 * | `branch`   | only at those branches       | may not                      |
 * | `assigned` | writes only at those         | only on their runs, pickups  |
 */
export const SCOPES = ['everyone', 'firm', 'branch', 'assigned'] as const;
export type Scope = (typeof SCOPES)[number];
