import { z } from 'zod';

import { defineRoutes, field } from '../core';

import {
  meSchema,
  passwordChangeInput,
  sessionInput,
  sessionSchema,
} from './schema';

export const authRoutes = defineRoutes({
  createSession: {
    method: 'POST',
    path: '/auth/session',
    summary: 'Exchange the one-time code of the sign-in page for a token',
    permission: 'public',
    scope: 'everyone',
    body: sessionInput,
    response: sessionSchema,
  },
  getMe: {
    method: 'GET',
    path: '/me',
    summary: 'Read the caller, their organisation, role and pending invites',
    permission: 'signedIn',
    scope: 'everyone',
    response: meSchema,
  },
  signOut: {
    method: 'POST',
    path: '/auth/signout',
    summary: 'End this session',
    permission: 'signedIn',
    scope: 'everyone',
    query: z.object({
      /** The token can then still hand that work in, and do nothing else. */
      hasUnsentWork: field.flag.optional(),
    }),
  },
  changePassword: {
    method: 'POST',
    path: '/auth/password',
    summary: 'Change the caller’s password, and end their other sessions',
    permission: 'signedIn',
    scope: 'everyone',
    body: passwordChangeInput,
  },
});
