import { useFieldArray } from 'react-hook-form';

import {
  type Charge,
  CHARGE_NAME_LENGTH,
  FUEL_SURCHARGE,
  hasCharge,
  MOST_CHARGES,
} from '@haulbook/data';

import { dialogs, IconButton, NumberField, Row } from '@app/components';

import type { PriceForm } from '../booking-values';

const USUAL = ['Handling', 'Insurance', FUEL_SURCHARGE];

interface Props {
  control: PriceForm['control'];
  /** All that the price holds, with a rate's fuel surcharge. */
  charged: Pick<Charge, 'name'>[];
  disabled: boolean;
}

export function ChargeRows({ control, charged, disabled }: Props) {
  const { fields, append, remove } = useFieldArray({
    control,
    name: 'charges',
  });
  const taken = [...charged, ...fields];
  const add = (name: string) =>
    append(
      { name, amount: '' },
      { focusName: `charges.${fields.length}.amount` },
    );

  async function addOther() {
    const name = await dialogs.prompt({
      title: 'Add a charge',
      label: 'Name',
      confirmLabel: 'Add',
      maxLength: CHARGE_NAME_LENGTH,
      validate: text =>
        hasCharge(fields, text) ? 'It has that charge already.' : undefined,
    });
    if (name) add(name);
  }

  function choose() {
    const usual = USUAL.filter(name => !hasCharge(taken, name));
    void dialogs.menu({
      title: 'Add a charge',
      items: [
        ...usual.map(name => ({ label: name, onPress: () => add(name) })),
        { label: 'Other…', onPress: addOther },
      ],
    });
  }

  return (
    <>
      {fields.map(({ name }, index) => (
        <NumberField
          key={`${index} ${name}`}
          {...{ control, disabled }}
          name={`charges.${index}.amount`}
          label={name}
          kind="money"
          trailing={
            !disabled && (
              <IconButton
                icon="minus-circle-outline"
                size={22}
                label={`Remove ${name}`}
                onPress={() => remove(index)}
              />
            )
          }
        />
      ))}
      {!disabled && fields.length < MOST_CHARGES && (
        <Row tone="accent" title="Add a charge" onPress={choose} />
      )}
    </>
  );
}
