import {
  countOf,
  isPositive,
  type Payment,
  type ReconciliationPreview,
  subtractMoney,
} from '@haulbook/data';

import { dotted, Footer, useFormat } from '@app/components';
import { useCan } from '@app/data';
import { useIsWide } from '@app/theme';

import { useIsRoomy } from '../hooks/useIsSideBySide';
import type { Matching } from '../hooks/useMatching';
import { countOpenFlags } from '../open-flags';

export function MatchFooter({
  payment,
  matching,
}: {
  payment: Payment;
  matching: Matching;
}) {
  const { money } = useFormat();
  const { total, match, cancel } = matching;
  const left = subtractMoney(payment.unallocated, total);
  return (
    <Footer
      label={isPositive(left) ? `${money(left)} left over` : 'All of it'}
      value={money(total)}
      secondaryAction={{ label: 'Cancel', onPress: cancel }}
      action={{ label: 'Match', disabled: !isPositive(total), onPress: match }}
    />
  );
}

export function PeriodFooter({
  preview,
  close,
}: {
  preview: ReconciliationPreview;
  close: () => Promise<void>;
}) {
  const { shortDate } = useFormat();
  const canBill = useCan('bill');
  const isWide = useIsWide();
  const isRoomy = useIsRoomy();
  const { closedThrough, closable } = preview;
  const { lines, payments, mismatches } = countOpenFlags(preview.flags);
  const steps = [
    lines > 0 && `${countOf(lines, 'line')} to match`,
    payments > 0 && `${countOf(payments, 'payment')} to match`,
    mismatches > 0 && countOf(mismatches, 'mismatch', 'mismatches'),
  ];
  const work = isRoomy ? dotted(...steps) : steps.find(Boolean);
  return (
    <Footer
      label={
        closedThrough
          ? `Reconciled up to ${shortDate(closedThrough)}`
          : 'No period closed yet'
      }
      value={work || (closable ? 'Ready to close' : 'Up to date')}
      action={
        canBill && {
          label: isWide ? 'Mark period reconciled' : 'Reconcile',
          disabled: !closable || steps.some(Boolean),
          onPress: close,
        }
      }
    />
  );
}
