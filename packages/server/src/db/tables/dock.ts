import type {
  Day,
  Instant,
  ManifestStatus,
  PickupStatus,
  SheetStatus,
} from '@haulbook/data';

import type { Bit, Hundredths, InOrganisation, Json } from './columns';

export interface PickupRow extends InOrganisation {
  id: string;
  /** The origin of its earliest booking. */
  branchId: string;
  date: Day;
  windowFrom: string;
  windowTo: string;
  address: string;
  /** The address is a consignor's, and changes with it. */
  addressFollows: Bit;
  assignee: string;
  /** The driver, if they use the app. */
  memberId: string | null;
  vendorId: string | null;
  status: PickupStatus;
  /** The user who gave it that status. */
  movedBy: string | null;
  failReason: string | null;
  /** Its driver, address and customers, after `foldForSearch`. */
  searchText: string;
  createdAt: Instant;
}

export interface PickupShipmentRow extends InOrganisation {
  pickupId: string;
  shipmentId: string;
  /** Left behind by a completed pickup. */
  missed: Bit;
}

export interface LoadingSheetRow extends InOrganisation {
  id: string;
  serial: number;
  branchId: string;
  destBranchId: string;
  vehicleNo: string;
  /** Its letters and digits, as they are searched. */
  vehicleKey: string;
  vendorId: string | null;
  status: SheetStatus;
  /** The user who gave it that status. */
  movedBy: string | null;
  manifestId: string | null;
  /** Goes up with each tick, edit and change of status. */
  revision: number;
  createdAt: Instant;
}

/** Kept after dispatch, as the record of what a sheet and its manifest carried. */
export interface SheetShipmentRow extends InOrganisation {
  sheetId: string;
  shipmentId: string;
  /** Missing when the manifest was received, even if found since. */
  receivedShort: Bit;
  /** Its pieces that have been counted off the vehicle. */
  counted: number;
  /** The numbers of those that were scanned. */
  scanned: Json;
  /** The numbers of the pieces on board, or null for all of them. */
  loadedPieces: Json | null;
}

/** A parcel counted off a vehicle whose manifest doesn't list it. */
export interface UnlistedShipmentRow extends InOrganisation {
  manifestId: string;
  shipmentId: string;
  counted: number;
  scanned: Json;
  /** The receipt moved it here, so this trip is one of its legs. */
  carried: Bit;
}

export interface ManifestRow extends InOrganisation {
  id: string;
  serial: number;
  number: string;
  originBranchId: string;
  destBranchId: string;
  departAt: Instant;
  vehicleNo: string;
  /** Its letters and digits, as they are searched. */
  vehicleKey: string;
  vendorId: string | null;
  vendorCost: Hundredths;
  status: ManifestStatus;
  /** The user who gave it that status. */
  movedBy: string | null;
  dispatchedAt: Instant | null;
  receivedAt: Instant | null;
  /** JSON: for each user, the id that they gave their last count of its pieces. */
  lastCountIds: string;
  createdAt: Instant;
}

export interface DockTables {
  pickups: PickupRow;
  /** Each word that any pickup's `searchText` has ever held. */
  pickupWords: InOrganisation & { word: string };
  pickupShipments: PickupShipmentRow;
  loadingSheets: LoadingSheetRow;
  sheetShipments: SheetShipmentRow;
  manifests: ManifestRow;
  unlistedShipments: UnlistedShipmentRow;
}
