import { compact } from 'es-toolkit';

import {
  type AuditEntry,
  type Branch,
  countOf,
  formatPhone,
  PAYMENT_METHOD_LABELS,
  ROLE_LABELS,
} from '@haulbook/data';

import type { Format } from '@app/components';

import { sentence, type Words, wordsOf } from './words';

type Wording = Format & { branchOf(id: string): Branch | undefined };

const FIELDS: Words = {
  base: 'Base price',
  branchIds: 'Branches',
  cashDifference: 'Difference',
  chargeableWeightKg: 'Chargeable weight',
  closeNote: 'Note',
  countedPieces: 'Pieces counted',
  departAt: 'Departure',
  destCode: 'Destination',
  failReason: 'Why it failed',
  freightReason: 'Reason for the freight',
  fuelPct: 'Fuel surcharge %',
  includeBooked: 'Also Booked shipments',
  includedKg: 'Weight included',
  memberName: 'Driver’s app',
  misfit: 'Didn’t fit',
  nextCreditNoteNo: 'Next credit note number',
  nextInvoiceNo: 'Next invoice number',
  nextManifestNo: 'Next manifest number',
  nextRunNo: 'Next delivery run number',
  nextSheetNo: 'Next loading sheet number',
  nextWaybillNo: 'Next waybill number',
  noReturn: 'Closed with no return',
  originCode: 'Origin',
  paidAmount: 'Paid',
  percent: 'Raised by %',
  perKg: 'Each further kg',
  perPiece: 'Each piece',
  recordCount: 'Records',
  reverseReason: 'Why it was reversed',
  runNumber: 'Run',
  shipmentCount: 'Shipments',
  stopCount: 'Stops',
  taxId: 'Tax ID',
  taxRatePct: 'Tax rate %',
  totalPackages: 'Pieces',
  totalWeightKg: 'Weight',
  upTo: 'Booked up to',
  upToKg: 'Up to',
  withholdingPct: 'Usual withholding %',
};

const CHOICES = [
  'status',
  'state',
  'kind',
  'method',
  'direction',
  'paymentMode',
  'serviceType',
  'role',
];
const CHOICE_LABELS: Words = { ...ROLE_LABELS, ...PAYMENT_METHOD_LABELS };
const MONEY = [
  'adjustedAmount',
  'amount',
  'base',
  'cashDifference',
  'cashHandedIn',
  'creditedAmount',
  'creditLimit',
  'declaredValue',
  'freight',
  'held',
  'minimum',
  'paidAmount',
  'refunded',
  'subtotal',
  'tax',
  'total',
  'unallocated',
  'vendorCost',
];

const isRecord = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

/** A booking's line, or one of the firm's sizes. */
const describePackage = (
  {
    name,
    count,
    weightKg,
    lengthCm,
    widthCm,
    heightCm,
    description,
  }: Record<string, unknown>,
  format: Wording,
) =>
  compact([
    name,
    count && countOf(Number(count), 'piece'),
    weightKg && `${format.weight(String(weightKg))} each`,
    `${lengthCm} × ${widthCm} × ${heightCm} cm`,
    description,
  ]).join(', ');

function describeValue(field: string, value: unknown, format: Wording): string {
  if (value === null || value === '') return 'none';
  if (typeof value === 'boolean') return value ? 'Yes' : 'No';
  if (Array.isArray(value) && value.length === 0)
    return field === 'branchIds' ? 'All' : 'none';
  if (Array.isArray(value))
    return value.map(item => describeValue(field, item, format)).join('; ');
  if (isRecord(value) && 'lengthCm' in value)
    return describePackage(value, format);
  if (typeof value === 'object') {
    return Object.entries(value)
      .filter(([, part]) => part !== '')
      .map(([name, part]) => describeValue(name, part, format))
      .join(', ');
  }
  const text = String(value);
  if (field === 'branchIds') return format.branchOf(text)?.code ?? 'a branch';
  if (field === 'direction') return text === 'IN' ? 'Received' : 'Paid';
  if (field.endsWith('Kg') && field !== 'perKg') return format.weight(text);
  if (MONEY.includes(field)) return format.money(text);
  if (CHOICES.includes(field))
    return CHOICE_LABELS[text] ?? sentence(wordsOf(text));
  if (field === 'phone') return formatPhone(text);
  if (field.endsWith('At')) return format.dateTime(text);
  if (/^(date|upTo|validFrom|validTo)$|(Date|On|End)$/.test(field))
    return format.date(text);
  return text;
}

type Change = AuditEntry['changes'][number];

const nameOf = (field: string) =>
  FIELDS[field] ?? sentence(wordsOf(field.replace(/(.)(Name|Code)$/, '$1')));

function linesOf(
  { field, from, to }: Change,
  format: Wording,
  name: string,
): string[] {
  if ((from ?? '') === (to ?? '')) return [];
  if (isRecord(from) && isRecord(to)) {
    return Object.keys(to).flatMap(part =>
      linesOf(
        { field: part, from: from[part], to: to[part] },
        format,
        `${name} ${part}`,
      ),
    );
  }
  const values = from === null ? [to] : [from, to];
  return [
    `${name}: ${values.map(value => describeValue(field, value, format)).join(' → ')}`,
  ];
}

/** One line for each change, such as "Tax rate %: 18 → 12". */
export const describeChanges = (changes: Change[], format: Wording) =>
  changes.flatMap(change => linesOf(change, format, nameOf(change.field)));
