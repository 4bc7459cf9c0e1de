export { useCachedLists, useCachedRows } from './cache/useCachedLists';
export { useHasAny } from './cache/useHasAny';
export { useList, useListed, useWholeList } from './cache/useList';
export { useRead } from './cache/useRead';
export { withNewRow } from './cache/writes';
export { useDisputedTime, useIsOnline } from './calls/connection';
export type { Failure } from './calls/failure';
export type {
  Answer,
  BodyOf,
  Input,
  ItemOf,
  QueuedRoute,
} from './calls/routes';
export { fetchJson, send } from './calls/transport';
export { useShareFile } from './calls/useShareFile';
export { DataProvider } from './DataProvider';
export { useForm } from './forms/useForm';
export { useLockedFields } from './forms/useLockedFields';
export type { Draft, QueuedItem } from './queue/item';
export { defineKind, type MendTools, type QueueKind } from './queue/kind';
export { useQueue } from './queue/useQueue';
export { useQueueCounts, useQueued, useQueueItems } from './queue/useQueued';
export { useSubmit } from './queue/useSubmit';
export * from './session';
export type { Statement } from './writes/confirm';
export { useAction, useReadOnce } from './writes/useAction';
export {
  useConfirmation,
  useQueuedConfirmation,
} from './writes/useConfirmation';
