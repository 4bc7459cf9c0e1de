import { mapValues, pick } from 'es-toolkit';
import type { z } from 'zod';

import { type NamedRate, rateInput, SERVICE_TYPE_LABELS } from '@haulbook/data';

import {
  DateField,
  dotted,
  FormScreen,
  Group,
  NumberField,
  optionsOf,
  Row,
  Screen,
  SelectField,
  useFormat,
} from '@app/components';
import {
  useAction,
  useConfirmation,
  useForm,
  useListed,
  useRead,
} from '@app/data';
import { BranchField } from '@app/features/branches';
import { PartyField } from '@app/features/parties';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { describeLane, describeRate, describeTier } from '../words';

const FIELDS = rateInput.keyof().options;
const EMPTY = mapValues(rateInput.shape, () => '');
type Values = z.input<typeof rateInput>;

// A row saved with no price by mistake would make bookings free.
const schema = rateInput.refine(
  rate => rate.base ?? rate.perKg ?? rate.perPiece ?? rate.minimum,
  'Enter a price, or a base price of 0 for no charge',
);

const LABELS = {
  customerId: 'Customer',
  originBranchId: 'From',
  destBranchId: 'To',
  serviceType: 'Service',
  upToKg: 'Up to',
  validFrom: 'First day',
  validTo: 'Last day',
  base: 'Base price',
  includedKg: 'Weight included',
  perKg: 'Each further kg',
  perPiece: 'Each piece',
  minimum: 'Minimum',
  fuelPct: 'Fuel surcharge',
};

/** Zeros show as empty fields, but for the base price, so that the rate still has a price. */
const valuesOf = (rate: NamedRate) =>
  ({
    ...mapValues(pick(rate, FIELDS), value =>
      Number(value) === 0 ? '' : value,
    ),
    base: rate.base,
  }) as Values;

export function RateFormScreen({ route }: ScreenProps<'RateForm'>) {
  const { id, customerId } = route.params;
  const { data, state } = useRead('getRate', id && { id });
  const listed = useListed('listRates', id);
  const rate = state.isGone ? undefined : (data ?? listed);
  return id && !rate ? (
    <Screen title="Edit Rate" state={state} />
  ) : (
    <RateForm {...{ rate, customerId }} />
  );
}

function RateForm({
  rate,
  customerId = '',
}: {
  rate?: NamedRate;
  customerId?: string;
}) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const createRate = useAction('createRate');
  const deleteRate = useConfirmation('deleteRate');
  const form = useForm(schema, {
    draft: 'rate',
    defaultValues: { ...EMPTY, customerId } as Values,
    async onSubmit(body, id) {
      await createRate({ body }, id);
      navigation.goBack();
    },
    edit: rate && {
      saveWith: 'updateRate',
      record: rate,
      valuesOf,
      bodyOf: output =>
        mapValues(EMPTY, (_, name) => output[name] ?? null) as Values,
      labels: LABELS,
      onSaved: () => navigation.goBack(),
    },
  });
  const bind = (name: keyof typeof LABELS) => ({
    control: form.control,
    name,
    label: LABELS[name],
  });

  async function askToDelete(shown: NamedRate) {
    const deleted = await deleteRate(shown, current => ({
      title: 'Delete this rate?',
      message: `${dotted(describeLane(current), describeTier(current, format))}: ${describeRate(current, format)}. Bookings keep their prices.`,
      confirmLabel: 'Delete',
      destructive: true,
    }));
    if (!deleted) return;
    form.onDiscard?.();
    navigation.goBack();
  }

  return (
    <FormScreen title={rate ? 'Edit Rate' : 'New Rate'} form={form}>
      <Group title="Applies to" footer="What is left empty fits every booking.">
        <PartyField {...bind('customerId')} kind="CUSTOMER" optional />
        <BranchField {...bind('originBranchId')} none="Any branch" />
        <BranchField {...bind('destBranchId')} none="Any branch" />
        <SelectField
          {...bind('serviceType')}
          none="Any service"
          options={optionsOf(SERVICE_TYPE_LABELS)}
        />
        <NumberField
          {...bind('upToKg')}
          kind="decimal"
          unit="kg"
          placeholder="Any weight"
        />
      </Group>
      <Group
        title="Price"
        footer="Before tax, by chargeable weight. The surcharge is a share of the freight."
      >
        <NumberField {...bind('base')} kind="money" />
        <NumberField {...bind('includedKg')} kind="decimal" unit="kg" />
        <NumberField {...bind('perKg')} kind="price" />
        <NumberField {...bind('perPiece')} kind="price" />
        <NumberField {...bind('minimum')} kind="money" />
        <NumberField {...bind('fuelPct')} kind="decimal" unit="%" />
      </Group>
      <Group title="In force" footer="Bookings already made keep their prices.">
        <DateField {...bind('validFrom')} optional />
        <DateField {...bind('validTo')} optional />
      </Group>
      {rate && (
        <Group>
          <Row
            tone="danger"
            title="Delete rate"
            onPress={() => askToDelete(rate)}
          />
        </Group>
      )}
    </FormScreen>
  );
}
