import { useIsOnline } from '@app/data';

/** What a footer says while scans are still on the device. */
export function useUnsentRemark(hasUnsent: boolean) {
  const isOnline = useIsOnline();
  return hasUnsent && (isOnline ? 'saving…' : 'waiting to sync');
}
