import { useFieldArray } from 'react-hook-form';

import {
  MOST_PACKAGE_SIZES,
  type Organisation,
  organisationChanges,
  type PackageSize,
} from '@haulbook/data';

import {
  Cells,
  FormScreen,
  Group,
  NumberCell,
  Row,
  Screen,
  TextField,
} from '@app/components';
import { useForm, useOrg, useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

const schema = organisationChanges.pick({ packageSizes: true }).required();

const COMMON: PackageSize[] = [
  { name: 'Envelope', lengthCm: 32, widthCm: 24, heightCm: 1 },
  { name: 'Small box', lengthCm: 25, widthCm: 20, heightCm: 10 },
  { name: 'Carton', lengthCm: 40, widthCm: 30, heightCm: 20 },
];

const BLANK = {
  name: '',
  lengthCm: '',
  widthCm: '',
  heightCm: '',
} as unknown as PackageSize;

const SIDES = { lengthCm: 'Length', widthCm: 'Width', heightCm: 'Height' };

export function PackageSizesScreen() {
  const { data: org, state } = useRead('getOrganisation', { id: useOrg().id });
  return org ? (
    <PackageSizesForm org={org} />
  ) : (
    <Screen title="Package Sizes" state={state} />
  );
}

function PackageSizesForm({ org }: { org: Organisation }) {
  const navigation = useAppNavigation();
  const form = useForm(schema, {
    draft: 'sizes',
    edit: {
      saveWith: 'updateOrganisation',
      record: org,
      valuesOf: ({ packageSizes }) => ({ packageSizes }),
      textOf: (_path, sizes) =>
        (sizes as PackageSize[])
          .map(
            size =>
              `${size.name} ${size.lengthCm} × ${size.widthCm} × ${size.heightCm}`,
          )
          .join(', '),
      onSaved: () => navigation.goBack(),
    },
  });
  const { control } = form;
  const { fields, append, remove } = useFieldArray({
    control,
    name: 'packageSizes',
  });

  return (
    <FormScreen
      title="Package Sizes"
      subtitle="Each is one tap on the booking form"
      form={form}
    >
      {fields.map(({ id }, index) => (
        <Group
          key={id}
          title={`Size ${index + 1}`}
          action={{
            label: 'Remove',
            accessibilityLabel: `Remove size ${index + 1}`,
            onPress: () => remove(index),
          }}
        >
          <TextField
            control={control}
            name={`packageSizes.${index}.name`}
            label="Name"
            kind="name"
          />
          <Cells>
            {Object.entries(SIDES).map(([side, label]) => (
              <NumberCell
                key={side}
                control={control}
                name={`packageSizes.${index}.${side as keyof typeof SIDES}`}
                label={`${label} cm`}
                kind="integer"
                unit="cm"
              />
            ))}
          </Cells>
        </Group>
      ))}
      <Group>
        {fields.length === 0 && (
          <Row
            icon="package-variant-closed"
            tone="accent"
            title="Start with common sizes"
            subtitle={COMMON.map(size => size.name).join(', ')}
            onPress={() => append(COMMON, { shouldFocus: false })}
          />
        )}
        {fields.length < MOST_PACKAGE_SIZES && (
          <Row
            icon="plus"
            tone="accent"
            title="Add a size"
            onPress={() => append(BLANK)}
          />
        )}
      </Group>
    </FormScreen>
  );
}
