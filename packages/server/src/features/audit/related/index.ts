import type { RecordKind } from '@haulbook/data';

import type { Store } from '../../../db';

import {
  ofAdjustment,
  ofBankLine,
  ofCreditNote,
  ofDocument,
  ofPayment,
} from './billing';
import {
  ofCashHolder,
  ofDeliveryRun,
  ofManifest,
  ofSheet,
  ofShipment,
} from './operations';
import type { Relations } from './relation';
import { ofBranch, ofMember, ofParty, ofRate } from './settings';

const RELATIONS: Partial<Record<RecordKind, Relations>> = {
  SHIPMENT: ofShipment,
  SHEET: ofSheet,
  MANIFEST: ofManifest,
  DELIVERY_RUN: ofDeliveryRun,
  HANDOVER: ofCashHolder,
  INVOICE: ofDocument,
  BILL: ofDocument,
  CREDIT_NOTE: ofCreditNote,
  ADJUSTMENT: ofAdjustment,
  PAYMENT: ofPayment,
  BANK_LINE: ofBankLine,
  PARTY: ofParty,
  RATE: ofRate,
  BRANCH: ofBranch,
  MEMBER: ofMember,
};

/**
 * A write has one entry, under the record that it names. Its effects on others are
 * found as a history is read, so they cost a write nothing, and old entries have them too.
 */
export async function relationsOf(
  store: Store,
  kind: RecordKind | null,
  id: string,
) {
  const relations = kind && (await RELATIONS[kind]?.(store, id));
  return (relations ?? []).filter(({ ids }) => ids.length > 0);
}
