import { useCallback, useState } from 'react';

import { memberCan, type Permission, worksAt } from '@haulbook/data';

import { useAppDispatch, useAppSelector } from '../store';

import { serverAddress } from './server-address';
import { selectLimits, selectServer, serverChosen, signedIn } from './slice';

/** For the screens that come before an organisation. */
export function useSession() {
  const dispatch = useAppDispatch();
  const { token, me, hasExpired, removedFrom, handedIn } = useAppSelector(
    state => state.session,
  );
  return {
    isSignedIn: token !== null,
    hasExpired,
    removedFrom,
    handedIn,
    me,
    server: useAppSelector(selectServer),
    signIn: (newToken: string) => dispatch(signedIn(newToken)),
    chooseServer: (address: string) =>
      dispatch(serverChosen(serverAddress.parse(address))),
  };
}

/** The signed-in user, with their organisation and role. */
export function useMe() {
  const me = useAppSelector(state => state.session.me);
  // A screen may render once more between the session's end and its own.
  const [atMount] = useState(me);
  const { user, org, role } = (me?.org ? me : atMount) ?? {};
  if (!user || !org || !role) throw new Error('No member is signed in');
  return { user, org, role };
}

export const useOrg = () => useMe().org;

type Needed = Permission | readonly Permission[];

/** For code that asks about several permissions, such as navigation. */
export function usePermissions() {
  const role = useAppSelector(state => state.session.me?.role);
  const driver = useAppSelector(state => selectLimits(state).driver);
  return useCallback(
    (needed: Needed) => (role ? memberCan({ role, driver }, needed) : false),
    [role, driver],
  );
}

export const useCan = (needed: Needed) => usePermissions()(needed);

export const useLimits = () => useAppSelector(selectLimits);

/** Whether the user runs operations at a branch. */
export function useOperatesAt(branchId: string | undefined) {
  const limits = useLimits();
  return useCan('operate') && worksAt(limits, branchId);
}
