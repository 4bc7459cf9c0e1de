import type { AuditEntry, RecordKind } from '@haulbook/data';

import { useAppNavigation } from '@app/navigation';

/** The screen that shows each kind of record. A hand-over has none. */
export const RECORD_SCREENS = {
  SHIPMENT: 'ShipmentDetail',
  PICKUP: 'PickupDetail',
  SHEET: 'LoadingSheet',
  MANIFEST: 'ManifestDetail',
  DELIVERY_RUN: 'DeliveryRunDetail',
  HANDOVER: null,
  INVOICE: 'InvoiceDetail',
  INVOICE_RUN: 'InvoiceRun',
  CREDIT_NOTE: 'CreditNoteDetail',
  ADJUSTMENT: 'AdjustmentDetail',
  BILL: 'BillDetail',
  PAYMENT: 'PaymentDetail',
  PERIOD: 'PeriodDetail',
  BANK_LINE: 'BankLine',
  PARTY: 'PartyDetail',
  RATE: 'RateForm',
  IMPORT: 'Import',
  BRANCH: 'BranchForm',
  MEMBER: 'MemberDetail',
  HAND_IN: 'HandInDetail',
  ORGANISATION: 'OrganisationForm',
} as const satisfies Record<RecordKind, keyof ScreenParams | null>;

/** Opens an entry's record, or its history where there is no record to open. */
export function useOpenRecord() {
  const navigation = useAppNavigation();
  return ({ recordKind, recordExists, recordId }: AuditEntry) => {
    const screen = recordExists && RECORD_SCREENS[recordKind];
    if (!screen) navigation.push('History', { recordId });
    else if (screen === 'OrganisationForm') navigation.push(screen);
    else navigation.push(screen, { id: recordId });
  };
}
