import { defineKind } from '@app/data';

import { load, withTicks } from './checklist';
import { mendStranded } from './stranded';

/** A code that the phone's copy of the sheet doesn't list, for the server to judge. */
export const scanKind = defineKind<'scanOntoLoadingSheet'>({
  route: 'scanOntoLoadingSheet',
  title: () => 'Scan onto a sheet',
  mends: mendStranded,
  savedEffects: {
    getSheetChecklist(checklist, { id, item, loadedPieces }) {
      if (id !== checklist.sheet.id) return checklist;
      const isListed = checklist.items.some(one => one.id === item.id);
      const items = isListed ? checklist.items : [...checklist.items, item];
      return withTicks({ ...checklist, items }, onBoard =>
        load(onBoard, item.id, loadedPieces),
      );
    },
  },
});
