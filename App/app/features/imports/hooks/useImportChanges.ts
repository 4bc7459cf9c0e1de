import type { Import } from '@haulbook/data';

import { type BodyOf, useConfirmation } from '@app/data';

export type ImportChanges = BodyOf<'updateImport'>;

/** A change names its own column or cell, so a colleague's change to another is no obstacle. */
export function useImportChanges(file: Import) {
  const update = useConfirmation('updateImport');
  return (body: ImportChanges) =>
    update(file, () => ({
      title: 'Change the preview?',
      confirmLabel: 'Change',
      askFirst: false,
      body,
    }));
}
