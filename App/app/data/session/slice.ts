import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import {
  API,
  hasLimits,
  mayCall,
  type Me,
  NO_LIMITS,
  type RouteName,
  type WorkLimits,
} from '@haulbook/data';

import type { RootState } from '../store';

import { defaultServer } from './server-address';

/** Kept until the server has ended it too, and its owner has no unsent work here. */
export interface PastSession {
  server: string;
  token: string;
  owner?: string;
  /** Its user signed out, and the server hasn't been told yet. */
  isOpen: boolean;
}

export interface Session {
  /** Null until someone chooses one other than the default. */
  server: string | null;
  token: string | null;
  /** Stored with its token, so that the app can start offline. */
  me: Me | null;
  /** The server ended the last session, and the user didn't. */
  hasExpired: boolean;
  /** The firm's name, if an admin ended it by removing the user. */
  removedFrom: string | null;
  /** How many items went to an admin since it ended. */
  handedIn: number;
  past: PastSession[];
}

const NOBODY = {
  token: null,
  me: null,
  hasExpired: false,
  removedFrom: null,
  handedIn: 0,
};
const initialState: Session = { ...NOBODY, server: null, past: [] };

const ownerOf = (me: Me | null) =>
  me?.org ? `${me.user.id}.${me.org.id}` : undefined;

function ended({ server, token, me, past }: Session, isOpen = false): Session {
  const last = token
    ? [{ server: server ?? defaultServer(), token, owner: ownerOf(me), isOpen }]
    : [];
  return { ...NOBODY, server, past: [...past, ...last] };
}

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    // A token must never reach a server other than the one that gave it.
    serverChosen: (session, { payload }: PayloadAction<string>) => ({
      ...ended(session),
      server: payload,
    }),
    signedIn: (session, { payload }: PayloadAction<string>) => ({
      ...ended(session),
      token: payload,
    }),
    identified(session, { payload }: PayloadAction<Me>) {
      // Keeping an equal object spares every screen a render.
      if (JSON.stringify(session.me) !== JSON.stringify(payload)) {
        session.me = payload;
      }
    },
    /** With the code of the server's 401. */
    expired: (session, { payload }: PayloadAction<string | undefined>) => ({
      ...ended(session),
      hasExpired: true,
      removedFrom:
        payload === 'REMOVED' ? (session.me?.org?.name ?? 'the staff') : null,
    }),
    signedOut: session => ended(session, true),
    pastClosed({ past }, { payload }: PayloadAction<string>) {
      for (const one of past) if (one.token === payload) one.isOpen = false;
    },
    pastForgotten(session, { payload }: PayloadAction<string>) {
      session.past = session.past.filter(({ token }) => token !== payload);
    },
    workHandedIn(session, { payload }: PayloadAction<number>) {
      session.handedIn += payload;
    },
  },
});

export const {
  expired,
  identified,
  pastClosed,
  pastForgotten,
  serverChosen,
  signedIn,
  signedOut,
  workHandedIn,
} = sessionSlice.actions;

const NEWER_SETTINGS = { bankDetails: '', invoiceTerms: '', packageSizes: [] };

/**
 * An app that was updated may start with no signal, on the firm as it was stored.
 * Any other is left as it is, or a tab would write it back over another's change.
 */
export function upgradeSession(session: Session): Session {
  const { me } = session;
  if (!me?.org || me.org.packageSizes) return session;
  return { ...session, me: { ...me, org: { ...me.org, ...NEWER_SETTINGS } } };
}

export const selectServer = ({ session }: RootState) =>
  session.server ?? defaultServer();

/** What narrows the user's role. A session that 0.1.0 stored has no limits. */
export const selectLimits = ({ session }: RootState): WorkLimits => {
  const member = session.me?.membership;
  return member?.branchIds && hasLimits(member) ? member : NO_LIMITS;
};

/** Changes exactly when the limits do. */
export function selectLimitsKey(state: RootState) {
  const { driver, branchIds } = selectLimits(state);
  return [driver, ...branchIds].join();
}

export function selectMayCall(state: RootState, name: RouteName) {
  const role = state.session.me?.role;
  const { driver } = selectLimits(state);
  const { permission, scope } = API[name];
  if (permission === 'public' || permission === 'signedIn') return true;
  return role ? mayCall({ role, driver }, { permission, scope }) : false;
}

/** The user in their organisation. The cache, queue and preferences are theirs alone. */
export const selectOwner = ({ session }: RootState) => ownerOf(session.me);
