import { z } from 'zod';

import { defineRoutes, field, listQuery, pageOf, ROLES } from '../core';

import {
  accountDeletionInput,
  inviteInput,
  inviteSchema,
  memberChanges,
  memberDetailSchema,
  memberSchema,
  nameInput,
} from './schema';

export const memberRoutes = defineRoutes({
  listMembers: {
    method: 'GET',
    path: '/members',
    summary: 'List staff, in the order in which they joined',
    permission: 'administer',
    scope: 'firm',
    query: listQuery.extend({
      role: field.oneOf(ROLES).optional(),
      active: field.flag.optional(),
    }),
    response: pageOf(memberSchema),
  },
  getMember: {
    method: 'GET',
    path: '/members/:id',
    summary: 'Read a member',
    permission: 'administer',
    scope: 'firm',
    response: memberDetailSchema,
  },
  updateMember: {
    method: 'PATCH',
    path: '/members/:id',
    summary: 'Change a member’s role, remove them or restore them',
    permission: 'administer',
    scope: 'firm',
    body: memberChanges,
    response: memberDetailSchema,
  },
  signOutMember: {
    method: 'POST',
    path: '/members/:id/sign-out',
    summary: 'Sign a member out on all their devices',
    permission: 'administer',
    scope: 'firm',
    response: memberDetailSchema,
  },
});

export const resetLinkRoutes = defineRoutes({
  createResetLink: {
    method: 'POST',
    path: '/members/:id/reset-link',
    summary: 'Make a one-time link that sets a member’s password',
    permission: 'administer',
    scope: 'firm',
    response: memberSchema.extend({ url: z.string() }),
    secretAnswer: true,
  },
});

export const inviteRoutes = defineRoutes({
  listInvites: {
    method: 'GET',
    path: '/invites',
    summary: 'List the invites that can still be used, newest first',
    permission: 'administer',
    scope: 'firm',
    query: listQuery,
    response: pageOf(inviteSchema),
  },
  getInvite: {
    method: 'GET',
    path: '/invites/:id',
    summary: 'Read an invite, without its secret link',
    permission: 'administer',
    scope: 'firm',
    response: inviteSchema,
  },
  createInvite: {
    method: 'POST',
    path: '/invites',
    summary: 'Make a single-use link to join; it replaces any for that email',
    permission: 'administer',
    scope: 'firm',
    body: inviteInput,
    response: inviteSchema.extend({ url: z.string() }),
    creates: true,
    secretAnswer: true,
  },
  revokeInvite: {
    method: 'DELETE',
    path: '/invites/:id',
    summary: 'Revoke an invite',
    permission: 'administer',
    scope: 'firm',
  },
});

export const joiningRoutes = defineRoutes({
  acceptInvite: {
    method: 'POST',
    path: '/invites/accept',
    summary: 'Join the organisation of one of the caller’s pending invites',
    permission: 'signedIn',
    scope: 'everyone',
    body: z.object({ inviteId: field.id }),
    response: memberSchema,
  },
  declineInvite: {
    method: 'POST',
    path: '/invites/decline',
    summary: 'Give a pending invite back, so that its link works again',
    permission: 'signedIn',
    scope: 'everyone',
    body: z.object({ inviteId: field.id }),
  },
});

export const accountRoutes = defineRoutes({
  updateMe: {
    method: 'PATCH',
    path: '/me',
    summary: 'Correct the caller’s name',
    permission: 'signedIn',
    scope: 'everyone',
    body: nameInput,
  },
  leaveOrganisation: {
    method: 'POST',
    path: '/me/leave',
    summary: 'Leave the organisation; its last admin can’t',
    permission: 'signedIn',
    scope: 'everyone',
    body: z.object({ orgId: field.id }),
  },
  deleteAccount: {
    method: 'POST',
    path: '/me/delete',
    summary: 'Delete the caller’s account; records keep the name',
    permission: 'signedIn',
    scope: 'everyone',
    body: accountDeletionInput,
  },
  deleteOrganisation: {
    method: 'POST',
    path: '/me/delete-organisation',
    summary: 'Delete an organisation with no records, as its only member',
    permission: 'signedIn',
    scope: 'everyone',
    body: z.object({ orgId: field.id }),
  },
});
