import type { Step } from './steps';

/**
 * A line that is stored already takes its shipment's lane and service as they are now.
 * Release 0.1.0 kept a failed attempt only in a note's words.
 */
export const reports: Step = `
alter table "invoiceLines" add column "originBranchId" text not null default '';
alter table "invoiceLines" add column "destBranchId" text not null default '';
alter table "invoiceLines" add column "serviceType" text not null default '';
update "invoiceLines"
  set "originBranchId" = s."originBranchId", "destBranchId" = s."destBranchId", "serviceType" = s."serviceType"
  from shipments s
  where s.org = "invoiceLines".org and s.id = "invoiceLines"."shipmentId";

update shipments set attempts = failed.count
  from (
    select org, "shipmentId", count(*) as count from "shipmentEvents"
    where status is null and note like 'Delivery attempt failed: %'
    group by org, "shipmentId"
  ) failed
  where shipments.org = failed.org and shipments.id = failed."shipmentId" and shipments.attempts = 0;

create index documents_by_posting on documents (org, "docType", "postedOn", opening, "debitNote", subtotal) where "postedOn" is not null;
create index documents_by_void on documents (org, "docType", "voidedOn") where "voidedOn" is not null;
create index credit_notes_by_day on "creditNotes" (org, date);
create index credit_notes_by_void on "creditNotes" (org, "voidedOn") where "voidedOn" is not null;
create index adjustments_by_reversal on adjustments (org, "reversedOn") where "reversedOn" is not null;
create index manifests_by_dispatch on manifests (org, "dispatchedAt") where "dispatchedAt" is not null;
create index manifests_by_receipt on manifests (org, "receivedAt") where "receivedAt" is not null;
create index sheet_lines_short on "sheetShipments" (org, "sheetId", "shipmentId") where "receivedShort" = 1;
`;
