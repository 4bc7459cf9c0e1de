import { countOf, NO_MONEY } from '@haulbook/data';

import {
  Banner,
  DateField,
  EmptyState,
  Footer,
  FormScreen,
  Group,
  Row,
  useFormat,
} from '@app/components';
import { useParty } from '@app/features/parties';

import { useDraftForm } from '../hooks/useDraftForm';
import { creditHint } from '../words';

import { LineRow } from './LineRow';
import { OtherLineFields } from './OtherLineFields';
import { SelectSome } from './SelectSome';

type Props = Parameters<typeof useDraftForm>[0] & {
  onChangeCustomer?: () => void;
};

export function DraftForm({ onChangeCustomer, ...options }: Props) {
  const format = useFormat();
  const customer = useParty(options.customerId);
  const builder = useDraftForm(options);
  const { form, lines, chosenIds, totals } = builder;
  const { control } = form;

  return (
    <FormScreen
      title={options.draft ? 'Edit Draft' : 'New Invoice'}
      form={form}
      state={builder.state}
      list={{
        items: lines,
        keyOf: line => line.shipmentId,
        renderItem: line => (
          <LineRow
            line={line}
            checked={chosenIds.has(line.shipmentId)}
            onPress={builder.toggle}
          />
        ),
        listTitle: `${chosenIds.size} of ${lines.length} chosen`,
        filters: !options.draft && lines.length > 1 && (
          <SelectSome select={builder.select} />
        ),
        listAction: lines.length > 0 && {
          label: builder.hasAll ? 'Select none' : 'Select all',
          onPress: () => builder.select(() => !builder.hasAll),
        },
        listNote: builder.hasMore
          ? 'One invoice holds no more. Later shipments go on the next.'
          : 'This saves a draft. It gets its number when you issue it.',
        whenEmpty: (
          <EmptyState
            icon="check-all"
            title="No shipments to invoice"
            message="This customer has no booked or delivered shipments left."
          />
        ),
      }}
      footer={
        <Footer
          label="Total"
          value={format.money(totals.total)}
          notes={[
            `Subtotal ${format.money(totals.subtotal)}`,
            `Tax at ${format.number(builder.taxRatePct)}% ${format.money(totals.tax)}`,
            ...(totals.roundOff === NO_MONEY
              ? []
              : [`Round-off ${format.money(totals.roundOff)}`]),
          ]}
        />
      }
    >
      <Group>
        <Row
          title="Customer"
          value={customer?.name ?? '…'}
          onPress={!form.isDirty && onChangeCustomer}
        />
        <DateField
          control={control}
          name="issueDate"
          label="Issue date"
          hint={form.watch('issueDate') ? undefined : 'The day it is issued'}
          max={format.today}
          optional
        />
        <DateField
          control={control}
          name="dueDate"
          label="Due date"
          hint={form.watch('dueDate') ? undefined : creditHint(customer)}
          optional
        />
      </Group>
      <OtherLineFields control={control} />
      {builder.uncollectedCount > 0 && (
        <Banner tone="warning" icon="cash-clock">
          {`Select all leaves out ${countOf(builder.uncollectedCount, 'to-pay shipment')} whose money hasn’t been collected. Tick any that this customer should pay.`}
        </Banner>
      )}
    </FormScreen>
  );
}
