import {
  countOf,
  type FlagKind,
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
  const openFlags = preview.flags.filter(({ note }) => !note);
  const countKind = (wanted: FlagKind) =>
    openFlags.filter(({ kind }) => kind === wanted).length;
  const [lines, toMatch] = [
    countKind('BANK_LINE_OPEN'),
    countKind('UNALLOCATED'),
  ];
  const others = openFlags.length - lines - toMatch;
  const steps = [
    lines > 0 && `${countOf(lines, 'line')} to match`,
    toMatch > 0 && `${countOf(toMatch, 'payment')} to match`,
    others > 0 && countOf(others, 'mismatch', 'mismatches'),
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
          disabled: !closable || openFlags.length > 0,
          onPress: close,
        }
      }
    />
  );
}
