import { useFormState, useWatch } from 'react-hook-form';

import { Segments } from '@app/components';
import { useOrg } from '@app/data';

import type { BookingForm } from '../booking-values';
import { BLANK_LINE } from '../line-values';

const SIDES = ['lengthCm', 'widthCm', 'heightCm'] as const;
const OTHER = 'other';

export interface SizesProps extends Pick<
  BookingForm,
  'control' | 'setValue' | 'setFocus'
> {
  index: number;
  /** For what the user sets other than by typing in a field. */
  onTyped: (path: string) => void;
}

/** The firm's usual sizes. One tap fills in a line's three sides. */
export function PackageSizes({ index, onTyped, ...form }: SizesProps) {
  const { packageSizes } = useOrg();
  const { isSubmitted } = useFormState({ control: form.control });
  const line = useWatch({ control: form.control, name: `packages.${index}` });
  if (!packageSizes?.length || !line) return null;

  const chosen = packageSizes.findIndex(size =>
    SIDES.every(side => size[side] === line[side]),
  );
  const isTyped = SIDES.some(side => line[side]);
  const value = chosen >= 0 ? String(chosen) : isTyped ? OTHER : undefined;

  function choose(choice: string) {
    if (choice === value) return;
    const size = packageSizes[Number(choice)];
    for (const side of SIDES) {
      const path = `packages.${index}.${side}` as const;
      form.setValue(path, (size ?? BLANK_LINE)[side], {
        shouldDirty: true,
        shouldValidate: isSubmitted,
      });
      onTyped(path);
    }
    if (!size) form.setFocus(`packages.${index}.lengthCm`);
    else if (!line.weightKg) form.setFocus(`packages.${index}.weightKg`);
  }

  return (
    <Segments
      role="radio"
      label={`Size, line ${index + 1}`}
      options={[
        ...packageSizes.map(({ name }, at) => ({
          value: String(at),
          label: name,
        })),
        { value: OTHER, label: 'Other' },
      ]}
      value={value}
      onChange={choose}
    />
  );
}
