import {
  type NamedRate,
  type RateTerms,
  SERVICE_TYPE_LABELS,
} from '@haulbook/data';

import { dotted, type Format } from '@app/components';

const isSet = (figure: string) => Number(figure) > 0;

/** "₹9.50 a kg and ₹5.00 a piece" */
export function describeRate(rate: RateTerms, format: Format) {
  const { base, includedKg, perKg, perPiece, minimum } = rate;
  const above = isSet(includedKg) ? ` above ${format.weight(includedKg)}` : '';
  const parts = [
    isSet(base) && format.money(base),
    isSet(perKg) && `${format.price(perKg)} a kg${above}`,
    isSet(perPiece) && `${format.price(perPiece)} a piece`,
  ].filter(Boolean);
  const price = [parts.slice(0, -1).join(', '), parts.at(-1)]
    .filter(Boolean)
    .join(' and ');
  if (!isSet(minimum)) return price || 'No charge';
  return price
    ? `${price}, at least ${format.money(minimum)}`
    : format.money(minimum);
}

export const describeFuel = ({ fuelPct }: RateTerms, format: Format) =>
  isSet(fuelPct) && `${format.number(fuelPct)}% fuel`;

export function describeLane({
  originCode,
  destCode,
}: Partial<Pick<NamedRate, 'originCode' | 'destCode'>>) {
  if (originCode && destCode) return `${originCode} → ${destCode}`;
  if (destCode) return `To ${destCode}`;
  return originCode ? `From ${originCode}` : 'Any route';
}

export const describeTier = (
  { serviceType, upToKg }: RateTerms,
  format: Format,
) =>
  dotted(
    serviceType ? SERVICE_TYPE_LABELS[serviceType] : 'Any service',
    upToKg && `up to ${format.weight(upToKg)}`,
  );

export function describeDates(
  { validFrom, validTo }: RateTerms,
  { shortDate }: Format,
) {
  if (validFrom && validTo)
    return `${shortDate(validFrom)} to ${shortDate(validTo)}`;
  return validFrom
    ? `From\u00a0${shortDate(validFrom)}`
    : validTo && `Until ${shortDate(validTo)}`;
}
