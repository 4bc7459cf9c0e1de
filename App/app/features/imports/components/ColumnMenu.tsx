import type { Import, ImportColumn } from '@haulbook/data';

import { MenuButton } from '@app/components';

import { useImportChanges } from '../hooks/useImportChanges';
import { labelOfField } from '../words';

/** Shows the field that a column is read as, and sets another. */
export function ColumnMenu({
  file,
  column,
}: {
  file: Import;
  column: ImportColumn;
}) {
  const change = useImportChanges(file);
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
