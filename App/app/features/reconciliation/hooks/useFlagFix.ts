import {
  type Flag,
  type FlagKind,
  type ReconciliationPreview,
} from '@haulbook/data';

import type { Action } from '@app/components';
import { useAskToReverse } from '@app/features/payments';
import { useAppNavigation } from '@app/navigation';

import { useAdjustFlags } from './useAdjustFlags';
import { useTakeBack } from './useTakeBack';

/** Gives the action that removes the cause of a flag. */
export function useFlagFix({ documents, periodEnd }: ReconciliationPreview) {
  const navigation = useAppNavigation();
  const askToReverse = useAskToReverse();
  const takeBack = useTakeBack();
  const { adjustShort, roundOff } = useAdjustFlags(periodEnd);

  return (flag: Flag): Action | undefined => {
    const id = flag.paymentId ?? flag.docId ?? '';
    const allocate = {
      label: 'Allocate',
      onPress: () => navigation.navigate('Allocate', { id }),
    };
    const refund = {
      label: 'Refund',
      onPress: () => navigation.navigate('RefundForm', { id }),
    };
    const openLine = () =>
      navigation.push('BankLine', { id: flag.bankLineId ?? '' });
    const fixes: Record<FlagKind, Action | undefined> = {
      DUPLICATE: {
        label: 'Reverse',
        onPress: () =>
          askToReverse({
            id,
            why: `${flag.detail}. The one recorded last is reversed`,
            reason: 'Recorded twice',
          }),
      },
      EXCESS: documents.some(({ partyId }) => partyId === flag.partyId)
        ? allocate
        : refund,
      WRONG_REFERENCE: { label: 'Take back', onPress: () => takeBack(flag) },
      UNALLOCATED: allocate,
      SHORT_PAID: { label: 'Adjust', onPress: () => adjustShort([flag]) },
      ADVANCE: flag.adjustmentKind
        ? { label: 'Round off', onPress: () => roundOff(flag) }
        : refund,
      BILL_DIFFERS: {
        label: 'Open',
        onPress: () => navigation.push('BillDetail', { id }),
      },
      MATCH_REVERSED: { label: 'Open', onPress: openLine },
      NOT_ON_STATEMENT: {
        label: 'Statement',
        onPress: () => navigation.push('BankStatement'),
      },
      BANK_LINE_OPEN: { label: 'Match', onPress: openLine },
      MORE: undefined,
    };
    return fixes[flag.kind];
  };
}
