import type { Import, ImportColumn } from '@haulbook/data';

import { MenuButton } from '@app/components';

import type { ImportChanges } from '../hooks/useImportChanges';
import { labelOfField } from '../words';

export interface ColumnProps {
  file: Import;
  column: ImportColumn;
  change: ImportChanges['change'];
}

/** Shows the field that a column is read as, and sets another. */
export function ColumnMenu({ file, column, change }: ColumnProps) {
  return (
    <MenuButton
      label={column.header}
      text={labelOfField(file, column.field)}
      items={[null, ...file.fields.map(({ name }) => name)].map(field => ({
        label: labelOfField(file, field),
        selected: field === column.field,
        onPress: () => change({ columns: [{ index: column.index, field }] }),
      }))}
    />
  );
}
