import {
  cashDifferenceInWords,
  compareMoney,
  type Money,
} from '@haulbook/data';

import { Pill, useFormat } from '@app/components';

/** "₹10.00 short" or "over". Nothing is drawn for a count that is right. */
export function DifferencePill({
  counted,
  held,
}: {
  counted: Money;
  held: Money;
}) {
  const label = cashDifferenceInWords(counted, held, useFormat());
  const tone = compareMoney(counted, held) < 0 ? 'danger' : 'warning';
  return label && <Pill {...{ label, tone }} />;
}
