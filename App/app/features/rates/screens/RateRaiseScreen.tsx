import { useMemo } from 'react';
import { useWatch } from 'react-hook-form';

import {
  addDays,
  checksumOfRates,
  countOf,
  field,
  planRaise,
  rateRaiseInput,
  unpackRates,
} from '@haulbook/data';

import {
  Banner,
  DateField,
  dialogs,
  FormScreen,
  Group,
  NumberField,
  Row,
  SegmentsField,
  useFormat,
} from '@app/components';
import { useAction, useForm, useWholeList } from '@app/data';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { describeRate } from '../words';

const EXAMPLES = 5;

const SETS = [
  { value: 'standard', label: 'The firm’s' },
  { value: 'all', label: 'Customers’ too' },
];

const schema = rateRaiseInput
  .pick({ percent: true, from: true })
  .extend({ set: field.text() });

export function RateRaiseScreen({
  navigation,
  route,
}: ScreenProps<'RateRaise'>) {
  const { customerId } = route.params ?? {};
  const format = useFormat();
  const customer = useParty(customerId);
  const raiseRates = useAction('raiseRates');
  const { items: cards, state } = useWholeList('listRateCards', {
    query: { customerId },
  });
  const form = useForm(schema, {
    draft: 'raise',
    defaultValues: {
      percent: '',
      from: addDays(format.today, 1),
      set: 'standard',
    },
    async onSubmit({ set, ...raise }, id) {
      const body = {
        ...raise,
        customerId,
        standard: set === 'standard',
        checksum: checksumOfRates(rates),
      };
      const { count } = await raiseRates({ body }, id);
      dialogs.toast(`Raised ${countOf(count, 'rate')}`);
      navigation.goBack();
    },
  });
  const { control } = form;
  const [percent, from, set] = useWatch({
    control,
    name: ['percent', 'from', 'set'],
  });
  const rates = useMemo(
    () =>
      (cards ?? [])
        .filter(card => set === 'all' || card.id === (customerId ?? ''))
        .flatMap(unpackRates),
    [cards, set, customerId],
  );
  const plan = useMemo(
    () => (from ? planRaise(rates, '0', from) : []),
    [rates, from],
  );
  const raisedAgain = plan.filter(step => !step.isCopy).length;
  const examples =
    Number(percent) > 0
      ? plan
          .slice(0, EXAMPLES)
          .flatMap(({ old }) => planRaise([old], percent, from))
      : [];

  return (
    <FormScreen
      title="Raise Rates"
      subtitle={customer?.name}
      form={form}
      state={state}
      saveLabel="Raise"
    >
      {!customerId && (
        <SegmentsField
          control={control}
          name="set"
          label="Rates"
          options={SETS}
        />
      )}
      <Group footer="Earlier days keep the old rates, and bookings keep their prices. The fuel surcharge stays as it is.">
        <NumberField
          control={control}
          name="percent"
          label="Raise by"
          kind="decimal"
          unit="%"
          autoFocus
        />
        <DateField control={control} name="from" label="From" />
      </Group>
      {raisedAgain > 0 && (
        <Banner tone="warning">
          {`${countOf(raisedAgain, 'rate')} already set for that day or later, such as by an earlier raise, will go up too.`}
        </Banner>
      )}
      {examples.length > 0 && (
        <Group
          title={`${countOf(plan.length, 'rate')} will go up`}
          footer={
            plan.length > EXAMPLES && `And ${plan.length - EXAMPLES} more.`
          }
        >
          {examples.map(({ old, raised }, index) => (
            <Row
              key={index}
              title={describeRate(raised, format)}
              subtitle={`Was ${describeRate(old, format)}`}
            />
          ))}
        </Group>
      )}
    </FormScreen>
  );
}
