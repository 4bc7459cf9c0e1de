import type { AccountTables } from './accounts';
import type { BackupTables } from './backups';
import type { BalanceTables } from './balances';
import type { BankTables } from './bank';
import type { ChangeTables } from './changes';
import type { DeliveryTables } from './deliveries';
import type { DockTables } from './dock';
import type { DocumentTables } from './documents';
import type { ExceptionTables } from './exceptions';
import type { ImportTables } from './imports';
import type { InvoiceRunTables } from './invoice-runs';
import type { BranchTables, OrgRow } from './organisations';
import type { PartyTables } from './parties';
import type { PaymentTables } from './payments';
import type { RateTables } from './rates';
import type { ReconciliationTables } from './reconciliations';
import type { ShipmentTables } from './shipments';
import type { StaffTables } from './staff';
import type { WriteTables } from './writes';

export type * from './accounts';
export type * from './backups';
export * from './balances';
export type * from './bank';
export type * from './changes';
export * from './columns';
export type * from './deliveries';
export type * from './dock';
export type * from './documents';
export type * from './exceptions';
export type * from './imports';
export type * from './invoice-runs';
export type * from './organisations';
export type * from './parties';
export type * from './payments';
export type * from './rates';
export type * from './reconciliations';
export type * from './shipments';
export type * from './staff';
export type * from './writes';

/** The tables whose rows belong to one organisation. */
export interface OrgTables
  extends
    BranchTables,
    ChangeTables,
    PartyTables,
    StaffTables,
    DockTables,
    DocumentTables,
    PaymentTables,
    BalanceTables,
    ReconciliationTables,
    ShipmentTables,
    RateTables,
    InvoiceRunTables,
    ExceptionTables,
    DeliveryTables,
    ImportTables,
    BankTables,
    WriteTables {}

export interface Tables extends AccountTables, BackupTables, OrgTables {
  orgs: OrgRow;
}
