import { useWatch } from 'react-hook-form';

import { countOf, rateCopyInput } from '@haulbook/data';

import { Banner, dialogs, FormScreen, Group } from '@app/components';
import { useAction, useForm } from '@app/data';
import { PartyField } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { useRateSet } from '../hooks/useRateSet';

export function RateCopyScreen({ navigation, route }: ScreenProps<'RateCopy'>) {
  const { fromCustomerId = '', toCustomerId = '' } = route.params ?? {};
  const copyRates = useAction('copyRates');
  const form = useForm(rateCopyInput, {
    draft: false,
    defaultValues: { fromCustomerId, toCustomerId },
    async onSubmit(body, id) {
      const { count } = await copyRates({ body: { ...body, replaces } }, id);
      dialogs.toast(`Copied ${countOf(count, 'rate')}`);
      if (body.toCustomerId === toCustomerId) navigation.goBack();
      else navigation.replace('RateList', { customerId: body.toCustomerId });
    },
  });
  const { control } = form;
  const [from, to] = useWatch({
    control,
    name: ['fromCustomerId', 'toCustomerId'],
  });
  const copied = useRateSet(from ?? undefined).items;
  const own = useRateSet(to).items;
  const replaces: number = (to && to !== from && own?.length) || 0;

  return (
    <FormScreen
      title="Copy Rates"
      form={form}
      saveLabel={replaces ? 'Replace' : 'Copy'}
    >
      <Group footer="With no customer to copy from, the firm’s own rates are copied.">
        <PartyField
          control={control}
          name="fromCustomerId"
          label="From"
          kind="CUSTOMER"
          hint={copied && countOf(copied.length, 'rate')}
          optional
          includeInactive
        />
        <PartyField
          control={control}
          name="toCustomerId"
          label="To"
          kind="CUSTOMER"
        />
      </Group>
      {replaces > 0 && (
        <Banner tone="warning">{`This replaces the ${countOf(replaces, 'rate')} that the customer has now.`}</Banner>
      )}
    </FormScreen>
  );
}
