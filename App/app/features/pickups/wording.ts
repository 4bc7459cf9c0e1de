import type { PickupSummary } from '@haulbook/data';

export function titleOfPickup({
  customerNames: [first, ...others],
  address,
}: PickupSummary) {
  return others.length > 0
    ? `${first} and ${others.length} more`
    : (first ?? address);
}
