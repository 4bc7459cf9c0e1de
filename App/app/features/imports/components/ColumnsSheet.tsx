import type { Import } from '@haulbook/data';

import { Group, MenuButton, Row, Screen, Sheet } from '@app/components';

import type { ImportChanges } from '../hooks/useImportChanges';
import { nameOfFile } from '../words';

import { Checking } from './Checking';
import { ColumnMenu, type ColumnProps } from './ColumnMenu';
import { DefaultRow } from './DefaultRow';

const UNITS: Partial<Record<string, string[]>> = {
  weight: ['kg', 'g', 't', 'lb', 'quintal'],
  length: ['cm', 'mm', 'm', 'in'],
  size: ['cm', 'mm', 'm', 'in'],
};

function UnitMenu({ file, column, change }: ColumnProps) {
  const { index, field, header } = column;
  const units =
    UNITS[file.fields.find(({ name }) => name === field)?.type ?? ''];
  if (!units) return null;
  const chosen = column.unit ?? units[0] ?? '';
  return (
    <MenuButton
      label={`Unit of ${header}`}
      text={chosen}
      items={units.map(unit => ({
        label: unit,
        selected: unit === chosen,
        onPress: () => change({ columns: [{ index, field, unit }] }),
      }))}
    />
  );
}

export function ColumnsSheet({
  file,
  changes: { change, isChecking },
  onClose,
}: {
  file: Import;
  changes: ImportChanges;
  onClose: () => void;
}) {
  return (
    <Sheet title="Columns" onClose={onClose}>
      <Screen
        title="Columns"
        subtitle={nameOfFile(file)}
        // Each change is saved at once, so there is nothing to cancel.
        left={<></>}
        actions={[{ label: 'Done', onPress: onClose }]}
        footer={isChecking && <Checking />}
      >
        <Group
          title="In the file"
          footer="Your choices are remembered for the next file like this one."
        >
          {file.columns.map(column => (
            <Row
              key={column.index}
              title={column.header}
              subtitle={column.sample}
              dimmed={!column.field}
              trailing={
                <>
                  <UnitMenu {...{ file, column, change }} />
                  <ColumnMenu {...{ file, column, change }} />
                </>
              }
            />
          ))}
        </Group>
        <Group
          title="One value for all rows"
          footer="It stands wherever a row has none of its own."
        >
          {file.fields.map(field => (
            <DefaultRow key={field.name} {...{ file, field, change }} />
          ))}
        </Group>
      </Screen>
    </Sheet>
  );
}
