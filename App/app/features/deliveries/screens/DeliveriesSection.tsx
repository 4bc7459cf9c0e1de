export function DeliveriesSection() {
  return null;
}
