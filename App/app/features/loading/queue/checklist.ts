import type { Checklist } from '@haulbook/data';

interface Load {
  tickedIds: Set<string>;
  partLoaded: Map<string, number[]>;
}

/** Puts a shipment on the sheet with these pieces, or with null, all of them. */
export function load(
  { tickedIds, partLoaded }: Load,
  id: string,
  pieces: number[] | null,
) {
  tickedIds.add(id);
  if (pieces) partLoaded.set(id, pieces);
  else partLoaded.delete(id);
}

/** The checklist once `change` has ticked or unticked ids. Its totals are left to the screen. */
export function withTicks<Read extends Checklist>(
  checklist: Read,
  change: (onBoard: Load) => void,
): Read {
  const { sheet } = checklist;
  if (sheet.status !== 'OPEN') return checklist;
  const tickedIds = new Set(sheet.shipmentIds);
  const partLoaded = new Map(Object.entries(sheet.partLoaded));
  change({ tickedIds, partLoaded });
  return {
    ...checklist,
    sheet: {
      ...sheet,
      shipmentIds: [...tickedIds],
      partLoaded: Object.fromEntries(partLoaded),
    },
  };
}

export const onSheet = <Item extends { input: { id: string } }>(
  items: Item[],
  sheetId: string,
) => items.filter(item => item.input.id === sheetId);
