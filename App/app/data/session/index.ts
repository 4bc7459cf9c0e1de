export {
  useCan,
  useLimits,
  useMe,
  useOperatesAt,
  useOrg,
  usePermissions,
  useSession,
} from './hooks';
export { usePreference } from './preferences';
export { CAN_CHOOSE_SERVER, serverAddress } from './server-address';
export { useEndSession, useSignOut } from './useSignOut';
