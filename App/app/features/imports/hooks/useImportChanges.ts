import { useState } from 'react';

import type { Import } from '@haulbook/data';

import { type BodyOf, useConfirmation } from '@app/data';

export interface ImportChanges {
  change(body: BodyOf<'updateImport'>): Promise<unknown>;
  /** Every change checks all rows again, which takes seconds for a long file. */
  isChecking: boolean;
}

/** A change names its own column or cell, so a colleague's change to another is no obstacle. */
export function useImportChanges(file: Import): ImportChanges {
  const update = useConfirmation('updateImport');
  const [running, setRunning] = useState(0);
  return {
    isChecking: running > 0,
    change(body) {
      setRunning(count => count + 1);
      return update(file, () => ({
        title: 'Change the preview?',
        confirmLabel: 'Change',
        askFirst: false,
        body,
      })).finally(() => setRunning(count => count - 1));
    },
  };
}
