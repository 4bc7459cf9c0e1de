import { useWatch } from 'react-hook-form';
import { z } from 'zod';

import {
  addMoney,
  field,
  priceShipment,
  SERVICE_TYPE_LABELS,
  SERVICE_TYPES,
  weighPackages,
} from '@haulbook/data';

import {
  Banner,
  DateField,
  Footer,
  Group,
  NumberField,
  optionsOf,
  Screen,
  SegmentsField,
  useFormat,
} from '@app/components';
import { useForm } from '@app/data';
import { BranchField, useHomeBranch } from '@app/features/branches';
import { PartyField } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { FittingRates } from '../components/FittingRates';
import { useRates } from '../hooks/useRates';

const trial = z.object({
  customerId: z.string(),
  originBranchId: z.string(),
  destBranchId: z.string(),
  serviceType: field.oneOf(SERVICE_TYPES),
  weightKg: z.string(),
  pieces: z.int(),
  bookedOn: z.string(),
});

export function RateTrialScreen({ route }: ScreenProps<'RateTrial'>) {
  const format = useFormat();
  const [homeBranchId = ''] = useHomeBranch();
  const { control } = useForm(trial, {
    draft: false,
    defaultValues: {
      customerId: route.params?.customerId ?? '',
      originBranchId: homeBranchId,
      destBranchId: '',
      serviceType: 'STANDARD',
      weightKg: '',
      pieces: 1,
      bookedOn: format.today,
    },
  });
  const values = useWatch({ control }) as z.output<typeof trial>;
  const { rates, isComplete, state } = useRates(values.customerId);

  const lot = {
    count: 1,
    weightKg: values.weightKg || '0',
    lengthCm: 0,
    widthCm: 0,
    heightCm: 0,
  };
  const { chargeableWeightKg } = weighPackages([lot], 1);
  const booking = {
    ...values,
    chargeableWeightKg,
    pieces: values.pieces || 1,
    bookedOn: values.bookedOn || format.today,
  };
  const isAsked = isComplete && Number(values.weightKg) > 0;
  const price = isAsked && priceShipment(rates, booking);

  return (
    <Screen
      title="Try a Weight"
      state={state}
      footer={
        price && (
          <Footer
            label={`${format.weight(chargeableWeightKg)}, before tax`}
            value={format.money(addMoney(price.freight, price.fuelSurcharge))}
            notes={[
              `Freight ${format.money(price.freight)}`,
              `Fuel ${format.money(price.fuelSurcharge)}`,
            ]}
          />
        )
      }
    >
      <SegmentsField
        control={control}
        name="serviceType"
        label="Service"
        options={optionsOf(SERVICE_TYPE_LABELS)}
      />
      <Group>
        <NumberField
          control={control}
          name="weightKg"
          label="Weight"
          kind="decimal"
          unit="kg"
          autoFocus
        />
        <NumberField
          control={control}
          name="pieces"
          label="Pieces"
          kind="integer"
        />
        <BranchField
          control={control}
          name="originBranchId"
          label="From"
          none="Any branch"
        />
        <BranchField
          control={control}
          name="destBranchId"
          label="To"
          none="Any branch"
        />
        <PartyField
          control={control}
          name="customerId"
          label="Customer"
          kind="CUSTOMER"
          optional
        />
        <DateField control={control} name="bookedOn" label="Booked on" />
      </Group>
      {isAsked && !price && (
        <Banner tone="warning">
          No rate fits, so its freight would be typed.
        </Banner>
      )}
      {price && <FittingRates {...{ rates, booking }} />}
    </Screen>
  );
}
