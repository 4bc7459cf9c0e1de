import type { ShipmentFilters } from '@haulbook/data';

import type { Screens } from '@app/navigation';

import { bookingKind } from './queue/booking';
import { eventKind } from './queue/event';
import { BookingFormScreen } from './screens/BookingFormScreen';
import { ShipmentDetailScreen } from './screens/ShipmentDetailScreen';
import { ShipmentListScreen } from './screens/ShipmentLists';

export { ShipmentRow } from './components/ShipmentRow';
export { ShipmentStatusPill } from './components/ShipmentStatusPill';
export { useEveryShipment } from './hooks/useEveryShipment';
export { useOpenScanned } from './hooks/useOpenScanned';
export { useShipment } from './hooks/useShipment';
export { useShipments } from './hooks/useShipments';
export { BookingsSection, ShipmentsSection } from './screens/ShipmentLists';

declare global {
  interface ScreenParams {
    ShipmentDetail: { id: string };
    ShipmentList: ShipmentFilters & { title: string; q?: string };
    BookingForm: {
      /** A saved booking to edit. */
      id?: string;
      /** A booking to edit that is still in the queue. */
      queuedId?: string;
      copyOf?: string;
      returnOf?: string;
      customerId?: string;
    };
  }
}

export const screens: Screens = {
  ShipmentList: { component: ShipmentListScreen, path: 'shipments' },
  ShipmentDetail: { component: ShipmentDetailScreen, path: 'shipments/:id' },
  BookingForm: {
    component: BookingFormScreen,
    path: 'bookings/form',
    permission: 'operate',
    modal: true,
  },
};

export const queueKinds = [bookingKind, eventKind];
