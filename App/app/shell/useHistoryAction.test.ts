import { SCREENS } from './registry';
import { historyOffered } from './useHistoryAction';

test.each(
  `ShipmentDetail PickupDetail LoadingSheet ManifestDetail DeliveryRunDetail
  InvoiceDetail InvoiceRun CreditNoteDetail AdjustmentDetail BillDetail
  PaymentDetail PeriodDetail BankLine PartyDetail RateForm BranchForm
  MemberDetail OrganisationForm`.split(/\s+/),
)('%s offers its record’s history', name => {
  expect(historyOffered(SCREENS[name])).toBeDefined();
});
