import {
  countOf,
  firstOpenDay,
  invoiceRunInput,
  latestDay,
  usualRunDate,
  usualRunEnd,
} from '@haulbook/data';

import {
  Banner,
  DateField,
  FormScreen,
  Group,
  Row,
  useFormat,
} from '@app/components';
import { useAction, useForm, useList, useOrg } from '@app/data';
import type { ScreenProps } from '@app/navigation';

export function InvoiceRunFormScreen({
  navigation,
}: ScreenProps<'InvoiceRunForm'>) {
  const { today, date } = useFormat();
  const firstOpen = firstOpenDay(useOrg().closedThrough, today);
  const create = useAction('createInvoiceRun');
  const { items: runs } = useList('listInvoiceRuns', { query: {} });
  const unfinished = runs?.find(run => run.draftCount > 0);
  const open = (id: string) => navigation.replace('InvoiceRun', { id });
  const form = useForm(invoiceRunInput, {
    draft: 'invoice run',
    defaultValues: {
      upTo: usualRunEnd(today),
      issueDate: '',
      includeBooked: false,
    },
    onSubmit: async (body, key) => open((await create({ body }, key)).id),
  });
  const { control } = form;
  const [upTo, issueDate] = form.watch(['upTo', 'issueDate']);

  return (
    <FormScreen title="New Invoice Run" saveLabel="Draft" form={form}>
      {unfinished && (
        <Banner
          tone="warning"
          action={{ label: 'Open it', onPress: () => open(unfinished.id) }}
        >
          {`The run up to ${date(unfinished.upTo)} still has ${countOf(unfinished.draftCount, 'draft')}. A new run leaves those shipments out.`}
        </Banner>
      )}
      <Group footer="Each customer gets a draft of their delivered shipments. To-pay shipments whose money hasn’t been collected are left out. Nothing is issued until you have reviewed it.">
        <DateField
          control={control}
          name="upTo"
          label="Booked up to"
          max={today}
        />
        <DateField
          control={control}
          name="issueDate"
          label="Issue date"
          hint={
            issueDate
              ? undefined
              : date(usualRunDate(upTo, { today, firstOpen }))
          }
          min={latestDay(upTo, firstOpen)}
          max={today}
          optional
        />
        <Row
          title="Also those still Booked"
          toggle={{
            value: Boolean(form.watch('includeBooked')),
            onChange: value =>
              form.setValue('includeBooked', value, { shouldDirty: true }),
          }}
        />
      </Group>
    </FormScreen>
  );
}
