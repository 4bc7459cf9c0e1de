import { groupBy } from 'es-toolkit';

import type { PieceTally } from '@haulbook/data';

import type { Store } from '../../db';
import { idsOf } from '../dock';

export const tallyOf = (line: {
  counted: number;
  scanned: string;
}): PieceTally => ({
  counted: line.counted,
  scanned: JSON.parse(line.scanned),
});

export const tallyColumns = ({ counted, scanned }: PieceTally) => ({
  counted,
  scanned: JSON.stringify(scanned),
});

/** Equal tallies are saved together, so that a whole load takes few queries. */
export async function saveTallies(
  store: Store,
  sheetIds: string[],
  rows: { id: string; tally: PieceTally }[],
) {
  const groups = groupBy(rows, ({ tally }) => JSON.stringify(tally));
  for (const same of Object.values(groups)) {
    await store
      .update('sheetShipments')
      .set(tallyColumns(same[0]!.tally))
      .where('sheetId', 'in', sheetIds)
      .where('shipmentId', 'in', idsOf(same))
      .execute();
  }
}
