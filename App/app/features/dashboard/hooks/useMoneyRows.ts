import { BELOW_RATE_DAYS, countOf } from '@haulbook/data';

import { type Maybe, type RowProps, useFormat } from '@app/components';
import { useAppNavigation } from '@app/navigation';

import type { Figures } from '../components/figures';

/** The lines of "Needs attention" that are about money. A role gets only its own figures. */
export function useMoneyRows({ dashboard, lists }: Figures): Maybe<RowProps>[] {
  const { push } = useAppNavigation();
  const format = useFormat();
  const {
    uncollected,
    cashHeld,
    flagged,
    creditLeft,
    unallocated,
    uninvoiced,
    belowRate,
  } = dashboard.attention;
  return [
    uncollected.count > 0 && {
      icon: 'cash-remove',
      iconTone: 'danger',
      title: 'Delivered, not collected',
      subtitle: `${countOf(uncollected.count, 'shipment')} · ${format.money(uncollected.amount)}`,
      onPress: () =>
        push('ShipmentList', { title: 'Not collected', ...lists.uncollected }),
    },
    cashHeld.count > 0 && {
      icon: 'hand-coin',
      iconTone: 'warning',
      title: 'Cash not handed over',
      subtitle: `${countOf(cashHeld.count, 'holder')} · ${format.money(cashHeld.amount)}`,
      onPress: () => push('Cash', lists.cashHeld),
    },
    flagged &&
      flagged.count > 0 && {
        icon: 'flag-outline',
        iconTone: 'danger',
        title: `${countOf(flagged.count, 'receipt')} didn’t fit`,
        subtitle: `${format.money(flagged.amount)} to allocate or refund`,
        onPress: () =>
          push('PaymentList', { title: 'Didn’t fit', ...lists.flagged }),
      },
    creditLeft &&
      creditLeft.count > 0 && {
        icon: 'receipt-text-minus',
        iconTone: 'warning',
        title: `${format.money(creditLeft.amount)} of credit unused`,
        subtitle: countOf(creditLeft.count, 'credit note'),
        onPress: () => push('CreditNoteList', lists.creditLeft),
      },
    unallocated &&
      unallocated.count > 0 && {
        icon: 'cash-sync',
        iconTone: 'warning',
        title: `${format.money(unallocated.amount)} unallocated`,
        subtitle: countOf(unallocated.count, 'payment'),
        onPress: () =>
          push('PaymentList', { title: 'Unallocated', ...lists.unallocated }),
      },
    uninvoiced &&
      uninvoiced.count > 0 && {
        icon: 'receipt-text-plus',
        iconTone: 'accent',
        title: `${countOf(uninvoiced.count, 'shipment')} not invoiced`,
        subtitle: `Delivered or returned · ${format.money(uninvoiced.amount)}`,
        onPress: () =>
          push('ShipmentList', { title: 'Not invoiced', ...lists.uninvoiced }),
      },
    belowRate &&
      belowRate.count > 0 && {
        icon: 'tag-arrow-down',
        iconTone: 'accent',
        title: 'Priced below the rate',
        subtitle: `${countOf(belowRate.count, 'booking')} in ${BELOW_RATE_DAYS} days · ${format.money(belowRate.amount)} less`,
        onPress: () =>
          push('ShipmentList', { title: 'Below the rate', ...lists.belowRate }),
      },
  ];
}
