import { Pill } from '@app/components';

/** Lost shows in place of the status, so only damage needs a pill beside it. */
export function ExceptionPills({
  shipment,
}: {
  shipment: { damaged: boolean };
}) {
  return shipment.damaged ? <Pill label="Damaged" tone="danger" /> : null;
}
