import { range } from 'es-toolkit';

import {
  type Charge,
  LIMITS,
  MOST_CHARGES,
  type Party,
  PAYMENT_MODE_LABELS,
  SERVICE_TYPE_LABELS,
} from '@haulbook/data';

import { dotted, useFormat } from '@app/components';
import { useCachedRows } from '@app/data';
import { branchLabel, useBranches } from '@app/features/branches';

import { type LineValues, WEIGHT_OF_LABELS } from '../line-values';

const LINE_LABELS = {
  count: 'Pieces',
  weightKg: 'Weight in kg',
  weightOf: 'Weighed',
  lengthCm: 'Length in cm',
  widthCm: 'Width in cm',
  heightCm: 'Height in cm',
  description: 'Description',
};

const LABELS = {
  originBranchId: 'From',
  destBranchId: 'To',
  serviceType: 'Service',
  paymentMode: 'Payment',
  freightReason: 'Reason',
  ...Object.fromEntries(
    range(MOST_CHARGES).map(index => [
      `charges.${index}.amount`,
      `Charge ${index + 1}`,
    ]),
  ),
  ...Object.fromEntries(
    range(LIMITS.packageLines).flatMap(index =>
      Object.entries(LINE_LABELS).map(([name, label]) => [
        `packages.${index}.${name}`,
        `${label}, line ${index + 1}`,
      ]),
    ),
  ),
};

const CHOICES: Partial<Record<string, string>> = {
  ...PAYMENT_MODE_LABELS,
  ...SERVICE_TYPE_LABELS,
  ...WEIGHT_OF_LABELS,
};

/** How the two values read when two people have changed one field of a booking. */
export function useConflictWords() {
  const format = useFormat();
  const { branchOf } = useBranches();
  const knownParties = useCachedRows<Party>('listParties');

  const lineOf = (line: LineValues) =>
    dotted(
      line.weightOf === 'LINE'
        ? `${line.count}, ${format.weight(line.weightKg)} in all`
        : `${line.count} × ${format.weight(line.weightKg)}`,
      `${line.lengthCm} × ${line.widthCm} × ${line.heightCm} cm`,
      line.description,
    );

  function textOf(path: string, value: unknown) {
    const text = String(value);
    switch (path.replace(/.*\./, '')) {
      case 'originBranchId':
      case 'destBranchId': {
        const branch = branchOf(text);
        return branch && branchLabel(branch);
      }
      case 'customerId':
        return (
          knownParties().find(({ id }) => id === text)?.name ??
          'Another customer'
        );
      case 'serviceType':
      case 'paymentMode':
      case 'weightOf':
        return CHOICES[text];
      case 'freight':
        return text ? format.money(text) : 'From the rates';
      case 'charges':
        return (value as Charge[])
          .map(
            ({ name, amount }) => `${name} ${amount && format.money(amount)}`,
          )
          .join('\n');
      case 'amount':
      case 'declaredValue':
        return text && format.money(text);
      case 'packages':
        return (value as LineValues[]).map(lineOf).join('\n');
      default:
        return undefined;
    }
  }

  return { labels: LABELS, textOf };
}
