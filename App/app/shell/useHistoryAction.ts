import { use, useMemo } from 'react';
import { useRoute } from '@react-navigation/native';

import { API } from '@haulbook/data';

import { type ScreenOptions, useAppNavigation } from '@app/navigation';

import { CanContext } from './access';

export const historyOffered = ({ path, historyOf }: ScreenOptions) =>
  historyOf ?? (path.endsWith('/:id') ? 'id' : undefined);

/** Opens the history of the record on this screen, for those who read the audit trail. */
export function useHistoryAction(options: ScreenOptions) {
  const navigation = useAppNavigation();
  const { params } = useRoute();
  const canRead = use(CanContext)(API.listAuditEntries.permission);
  const offered = historyOffered(options);
  const recordId =
    offered === 'id' ? (params as { id?: string } | undefined)?.id : undefined;
  const isShown = canRead && (offered === 'organisation' || Boolean(recordId));
  return useMemo(
    () =>
      isShown
        ? {
            label: 'History',
            onPress: () => navigation.push('History', { recordId }),
          }
        : undefined,
    [isShown, navigation, recordId],
  );
}
