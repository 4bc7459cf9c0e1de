import { z } from 'zod';

import { field, LIMITS, ROLES } from '../core';

export const INVITE_DAYS = 7;
export const RESET_LINK_HOURS = 24;

export const DEPARTURES = ['REMOVED', 'LEFT', 'ACCOUNT_DELETED'] as const;
export type Departure = (typeof DEPARTURES)[number];

const limitsInput = z.object({
  branchIds: field
    .ids(LIMITS.pageSize)
    .optional()
    .describe('For Operations: the branches that they act at. Empty for all'),
  driver: z
    .boolean('Use true or false')
    .optional()
    .describe('For Operations: they see only their own runs and pickups'),
});

const limitsSchema = z.object({
  /** Empty for every branch. */
  branchIds: z.array(z.string()),
  driver: z.boolean(),
});

export const memberChanges = z
  .object({
    role: field.oneOf(ROLES),
    active: z.boolean('Use true or false'),
    ...limitsInput.shape,
  })
  .partial();

export const memberSchema = z.object({
  id: z.string(),
  orgId: z.string(),
  userId: z.string(),
  name: z.string(),
  email: z.string(),
  role: z.enum(ROLES),
  ...limitsSchema.shape,
  active: z.boolean(),
  invitedEmail: z.string(),
  /** Why they aren't active. */
  departure: z.enum(DEPARTURES).nullable(),
});

export const memberDetailSchema = memberSchema.extend({
  /** Those that they made, which end when they stop being an admin. */
  openInvites: z.int(),
});

export const passwordInput = z
  .string('Required')
  .min(1, { error: 'Required', abort: true })
  .max(200, 'Use at most 200 characters');

export const accountDeletionInput = z.object({ password: passwordInput });

export const nameInput = z.object({ name: field.text() });

export const inviteInput = z.object({
  email: field.email,
  role: field.oneOf(ROLES),
  ...limitsInput.shape,
});

export const inviteSchema = z.object({
  id: z.string(),
  email: z.string(),
  role: z.enum(ROLES),
  ...limitsSchema.shape,
  expiresAt: z.string(),
});

export type Member = z.output<typeof memberSchema>;
export type MemberDetail = z.output<typeof memberDetailSchema>;
export type Invite = z.output<typeof inviteSchema>;
