import { useState } from 'react';

import { type Import } from '@haulbook/data';

import { Group, MenuButton, Row } from '@app/components';

import type { ImportChanges } from '../hooks/useImportChanges';

import { ColumnsSheet } from './ColumnsSheet';
import { DefaultRow } from './DefaultRow';

const DAY_ORDERS = { DAY_FIRST: 'Day first', MONTH_FIRST: 'Month first' };

export function HowItWasRead({
  file,
  changes,
}: {
  file: Import;
  changes: ImportChanges;
}) {
  const { change } = changes;
  const [isOpen, setIsOpen] = useState(false);
  const { columns, notes, missing, dayOrder } = file;
  const read = columns.filter(column => column.field).length;
  const sides = ['length', 'width', 'height'];
  // One question in place of three.
  const needed = sides.every(side => missing.includes(side))
    ? [...missing.filter(name => !sides.includes(name)), 'size']
    : missing;

  return (
    <>
      <Group footer={notes.map(note => `${note}.`).join(' ')}>
        <Row
          icon="table-column"
          title="Columns"
          value={`${read} of ${columns.length} read`}
          valueTone="muted"
          onPress={() => setIsOpen(true)}
        />
        {dayOrder && (
          <Row
            icon="calendar-question"
            title="Dates"
            trailing={
              <MenuButton
                label="Dates"
                text={DAY_ORDERS[dayOrder]}
                items={(['DAY_FIRST', 'MONTH_FIRST'] as const).map(order => ({
                  label: DAY_ORDERS[order],
                  selected: order === dayOrder,
                  onPress: () => change({ dayOrder: order }),
                }))}
              />
            }
          />
        )}
      </Group>
      {needed.length > 0 && (
        <Group
          title="Not in the file"
          footer="Give one value for all rows, or find its column under Columns."
        >
          {file.fields
            .filter(({ name }) => needed.includes(name))
            .map(field => (
              <DefaultRow
                key={field.name}
                {...{ file, field, change }}
                isNeeded
              />
            ))}
        </Group>
      )}
      {isOpen && (
        <ColumnsSheet {...{ file, changes }} onClose={() => setIsOpen(false)} />
      )}
    </>
  );
}
