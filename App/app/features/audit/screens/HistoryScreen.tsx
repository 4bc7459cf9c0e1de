import { useOrg } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { Entries } from './AuditTrailScreen';

export function HistoryScreen({ route }: ScreenProps<'History'>) {
  const org = useOrg();
  return <Entries recordId={route.params.recordId ?? org.id} />;
}
