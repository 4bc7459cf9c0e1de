import { type CashHolder, isPositive, NO_MONEY } from '@haulbook/data';

import { Pill } from '@app/components';

export function HolderPill({ kind, amount, hasLeft }: CashHolder) {
  if (hasLeft) return <Pill label="Has left" tone="danger" />;
  if (kind !== 'DRIVER' || amount === NO_MONEY) return null;
  return isPositive(amount) ? (
    <Pill label="Short" tone="danger" />
  ) : (
    <Pill label="Over" tone="warning" />
  );
}
