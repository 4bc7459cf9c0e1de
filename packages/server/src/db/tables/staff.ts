import type { Departure, HandInStatus, Instant, Role } from '@haulbook/data';

import type { Bit, InOrganisation, Json } from './columns';

export interface LimitColumns {
  /** A list, which is empty for every branch. */
  branchIds: Json;
  driver: Bit;
}

export interface MemberRow extends InOrganisation, LimitColumns {
  id: string;
  userId: string;
  role: Role;
  active: Bit;
  invitedEmail: string;
  createdAt: Instant;
  /** Both are set while the member isn't active. */
  departure?: Departure | null;
  departedAt?: Instant | null;
  /** The invite that they joined by. */
  inviteId?: string | null;
}

/** Deleted once accepted, revoked or expired; the audit trail keeps its story. */
export interface InviteRow extends InOrganisation, LimitColumns {
  id: string;
  email: string;
  role: Role;
  secretHash: string;
  createdBy: string;
  /** The user who went through the link, and who alone may accept. */
  claimedBy: string | null;
  expiresAt: Instant;
}

/** An item of a phone's queue that its owner may no longer save. */
export interface HandInRow extends InOrganisation {
  /** The item's own, which is also its idempotency key. */
  id: string;
  /** Counts up in the order of the phone's queue. */
  serial: number;
  userId: string;
  /** The route's name. */
  name: string;
  input: Json;
  summary: string;
  queuedAt: Instant;
  handedInAt: Instant;
  status: HandInStatus;
  decidedBy: string | null;
  reason: string;
}

export interface StaffTables {
  handIns: HandInRow;
  members: MemberRow;
  invites: InviteRow;
}
