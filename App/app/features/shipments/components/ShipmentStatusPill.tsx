import { SHIPMENT_STATUS_LABELS, type ShipmentStatus } from '@haulbook/data';

import { Pill } from '@app/components';
import type { Tone } from '@app/theme';

import { isOffSheet, type Placed } from '../whereabouts';

const TONES: Record<ShipmentStatus, Tone> = {
  BOOKED: 'neutral',
  PICKED_UP: 'info',
  LOADED: 'transit',
  IN_TRANSIT: 'transit',
  AT_BRANCH: 'info',
  OUT_FOR_DELIVERY: 'info',
  DELIVERED: 'success',
  RETURNED: 'warning',
  CANCELLED: 'neutral',
};

export function ShipmentStatusPill({ shipment }: { shipment: Placed }) {
  const { status, short, lost } = shipment;
  if (lost) return <Pill label="Lost" tone="danger" />;
  if (short) return <Pill label="Short" tone="danger" />;
  if (isOffSheet(shipment)) return <Pill label="Off sheet" tone="info" />;
  return <Pill label={SHIPMENT_STATUS_LABELS[status]} tone={TONES[status]} />;
}
