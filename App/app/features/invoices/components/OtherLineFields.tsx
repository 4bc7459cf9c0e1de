import { useState } from 'react';
import { useFieldArray } from 'react-hook-form';

import { MOST_OTHER_LINES } from '@haulbook/data';

import { Group, NumberField, Row, TextField } from '@app/components';

import type { DraftControl } from '../hooks/useDraftForm';

export function OtherLineFields({ control }: { control: DraftControl }) {
  const { fields, append, remove } = useFieldArray({
    control,
    name: 'otherLines',
  });
  // A line's own id changes with a colleague's edit, which would take the focus away.
  const [removals, setRemovals] = useState(0);
  const removal = (index: number) => ({
    label: 'Remove',
    accessibilityLabel: `Remove other line ${index + 1}`,
    onPress() {
      remove(index);
      setRemovals(removals + 1);
    },
  });

  return (
    <>
      {fields.map((_line, index) => (
        <Group
          key={`${removals} ${index}`}
          title={`Other line ${index + 1}`}
          action={removal(index)}
        >
          <TextField
            control={control}
            name={`otherLines.${index}.description`}
            label="Description"
            placeholder="Such as storage"
          />
          <NumberField
            control={control}
            name={`otherLines.${index}.amount`}
            label="Before tax"
            kind="money"
          />
        </Group>
      ))}
      {fields.length < MOST_OTHER_LINES && (
        <Group>
          <Row
            icon="plus"
            tone="accent"
            chevron={false}
            title="Add a line, such as storage"
            onPress={() => append({ description: '', amount: '' })}
          />
        </Group>
      )}
    </>
  );
}
