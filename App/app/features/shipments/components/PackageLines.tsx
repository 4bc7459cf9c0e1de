import { Fragment, memo, useState } from 'react';
import { useFieldArray, useWatch } from 'react-hook-form';

import { LIMITS } from '@haulbook/data';

import {
  Cells,
  Group,
  NumberCell,
  optionsOf,
  Row,
  SelectField,
  TextField,
} from '@app/components';

import type { BookingForm } from '../booking-values';
import { BLANK_LINE, WEIGHT_OF_LABELS } from '../line-values';

import { PackageSizes, type SizesProps } from './PackageSizes';

const side = <Name extends string>(name: Name, label: string, spoken: string) =>
  ({ name, label, spoken, kind: 'integer', unit: 'cm' }) as const;

const cellsOf = (isWeighedWhole: boolean) =>
  [
    { name: 'count', label: 'Pieces', spoken: 'Pieces', kind: 'integer' },
    {
      name: 'weightKg',
      label: isWeighedWhole ? 'kg in all' : 'kg each',
      spoken: isWeighedWhole ? 'Weight in kg of all pieces' : 'Weight in kg',
      kind: 'decimal',
      unit: 'kg',
    },
    side('lengthCm', 'L cm', 'Length in cm'),
    side('widthCm', 'W cm', 'Width in cm'),
    side('heightCm', 'H cm', 'Height in cm'),
  ] as const;

interface LineProps {
  control: BookingForm['control'];
  index: number;
  disabled: boolean;
}

function Measures({ control, index, disabled }: LineProps) {
  const [count, weightOf] = useWatch({
    control,
    name: [`packages.${index}.count`, `packages.${index}.weightOf`],
  });
  const isWeighedWhole = weightOf === 'LINE';
  return (
    <>
      <Cells key={weightOf}>
        {cellsOf(isWeighedWhole).map(({ name, spoken, ...cell }) => (
          <NumberCell
            key={name}
            {...{ ...cell, control, disabled }}
            name={`packages.${index}.${name}`}
            accessibilityLabel={`${spoken}, line ${index + 1}`}
          />
        ))}
      </Cells>
      {(count > 1 || isWeighedWhole) && (
        <SelectField
          {...{ control, disabled }}
          name={`packages.${index}.weightOf`}
          label="Weighed"
          options={optionsOf(WEIGHT_OF_LABELS)}
        />
      )}
    </>
  );
}

interface Props extends Omit<SizesProps, 'index'> {
  disabled: boolean;
}

/** Memoised, so that choosing the customer doesn't draw it again. */
export const PackageLines = memo(function Lines({ disabled, ...form }: Props) {
  const { control, onTyped } = form;
  const { fields, append, remove } = useFieldArray({
    control,
    name: 'packages',
  });
  // A line's own id changes with a colleague's edit, which would take the focus away.
  const [removals, setRemovals] = useState(0);
  const canAdd = !disabled && fields.length < LIMITS.packageLines;
  const isAlone = fields.length === 1;
  const add = {
    label: 'Add line',
    onPress() {
      append(BLANK_LINE, { shouldFocus: false });
      onTyped('packages');
    },
  };
  const removal = (index: number) => ({
    label: 'Remove',
    accessibilityLabel: `Remove line ${index + 1}`,
    onPress() {
      remove(index);
      setRemovals(removals + 1);
      onTyped('packages');
    },
  });

  return fields.map((_line, index) => (
    <Fragment key={`${removals} ${index}`}>
      {!disabled && <PackageSizes {...form} index={index} />}
      <Group
        title={isAlone ? 'Packages' : `Line ${index + 1}`}
        action={isAlone ? canAdd && add : !disabled && removal(index)}
      >
        <Measures {...{ control, index, disabled }} />
        <TextField
          {...{ control, disabled }}
          name={`packages.${index}.description`}
          label="Description"
          placeholder="Optional"
        />
        {canAdd && !isAlone && index === fields.length - 1 && (
          <Row
            icon="plus"
            tone="accent"
            chevron={false}
            title={add.label}
            onPress={add.onPress}
          />
        )}
      </Group>
    </Fragment>
  ));
});
