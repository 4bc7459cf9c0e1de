// One line for each section, under the name that `tabs.ts` gives it.
export { DashboardSection as Dashboard } from '@app/features/dashboard';
export { DeliveriesSection as Deliveries } from '@app/features/deliveries';
export { InvoicesSection as Invoices } from '@app/features/invoices';
export { LoadingSection as Loading } from '@app/features/loading';
export { ManifestsSection as Manifests } from '@app/features/manifests';
export { OutstandingSection as Outstanding } from '@app/features/outstanding';
export {
  CustomersSection as Customers,
  VendorsSection as Vendors,
} from '@app/features/parties';
export { PaymentsSection as Payments } from '@app/features/payments';
export { PickupsSection as Pickups } from '@app/features/pickups';
export { ReconciliationSection as Reconciliation } from '@app/features/reconciliation';
export { SettingsSection as Settings } from '@app/features/settings';
export {
  BookingsSection as Bookings,
  ShipmentsSection as Shipments,
} from '@app/features/shipments';
export { TodaySection as Today } from '@app/features/today';
