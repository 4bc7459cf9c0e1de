import { useState } from 'react';
import { uniqBy } from 'es-toolkit';

import type { ReconciliationPreview } from '@haulbook/data';

import { useWholeList } from '@app/data';

/** The preview's payments, and once asked for, those that it had no room for. */
export function useUnallocated(preview: ReconciliationPreview | undefined) {
  const [wantsRest, setWantsRest] = useState(false);
  const first = preview?.payments ?? [];
  const count = preview?.counts.payments ?? 0;
  const { items: rest } = useWholeList(
    'listPayments',
    wantsRest &&
      count > first.length && {
        query: { unallocated: true, to: preview?.periodEnd },
      },
  );
  const payments = uniqBy([...first, ...(rest ?? [])], ({ id }) => id);
  return {
    payments,
    count: rest ? payments.length : count,
    loadRest: () => setWantsRest(true),
  };
}
