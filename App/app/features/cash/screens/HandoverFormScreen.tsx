import { useState } from 'react';

import {
  cashDifferenceInWords,
  cashHandoverInput,
  type CashHolderDetail,
  compareMoney,
  isPositive,
  NO_MONEY,
} from '@haulbook/data';

import {
  dotted,
  FormScreen,
  Group,
  NumberField,
  Row,
  Screen,
  TextField,
  useFormat,
} from '@app/components';
import { useConfirmation, useForm, useRead } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { DifferencePill } from '../components/DifferencePill';

const schema = cashHandoverInput.omit({ holderId: true });

/** A shortfall may never be paid, so Save alone mustn't say that it was. */
function offeredCount({ kind, amount }: CashHolderDetail) {
  if (!isPositive(amount)) return NO_MONEY;
  return kind === 'DRIVER' ? '' : amount;
}

export function HandoverFormScreen({ route }: ScreenProps<'HandoverForm'>) {
  const { data, state } = useRead('getCashHolder', { id: route.params.id });
  if (!data) return <Screen title="Hand-over" state={state} />;
  return <HandoverForm holder={data} />;
}

function HandoverForm({ holder }: { holder: CashHolderDetail }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { money } = format;
  const handOver = useConfirmation('createCashHandover');
  // Cash that syncs during the count must be asked about, even once it is on screen.
  const [opened] = useState(holder);
  const form = useForm(schema, {
    draft: 'hand-over',
    defaultValues: { amount: offeredCount(opened), note: '' },
    async onSubmit(count, key) {
      const saved = await handOver(
        opened,
        ({ id, name, amount }) => ({
          title: `Take ${money(count.amount)} from ${name}?`,
          message: dotted(
            `They hold ${money(amount)}`,
            cashDifferenceInWords(count.amount, amount, format),
          ),
          confirmLabel: 'Take',
          askFirst: false,
          body: { ...count, holderId: id },
        }),
        key,
      );
      if (saved) navigation.popTo('Cash', {}, { merge: true });
      return Boolean(saved);
    },
  });
  const { control } = form;
  const counted = form.watch('amount');
  const differs = counted !== '' && compareMoney(counted, holder.amount) !== 0;

  return (
    <FormScreen
      title="Hand-over"
      subtitle={dotted(holder.name, holder.runNumber)}
      form={form}
    >
      <Group footer="This clears all that they hold. No customer’s balance changes.">
        <Row title="Recorded" value={money(holder.amount)} />
        <NumberField
          control={control}
          name="amount"
          label="Counted"
          kind="money"
          prominent
        />
        <Row
          title="Difference"
          value={counted && !differs ? 'None' : undefined}
          pill={
            differs && <DifferencePill counted={counted} held={holder.amount} />
          }
        />
        <TextField
          control={control}
          name="note"
          label="Note"
          kind="multiline"
          placeholder={differs ? 'Why it differs' : 'Optional'}
        />
      </Group>
    </FormScreen>
  );
}
