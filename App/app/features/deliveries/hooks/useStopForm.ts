import { useRef, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { z } from 'zod';

import {
  type DeliveryRun,
  field,
  invalid,
  isPositive,
  LIMITS,
  signatureInput,
} from '@haulbook/data';

import { dialogs, dotted, useFormat } from '@app/components';
import { useCan, useForm, useSubmit } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import {
  type Attempt,
  PAID_IN_CASH,
  paidSchema,
  takenFor,
  workOf,
} from '../outcomes';
import { askWhyNotDelivered, confirmExcess } from '../questions';
import { dueFor, type Visit } from '../stops';

import { useRunQueue } from './useRunQueue';

const stopFormSchema = z.object({
  /** Of several shipments, those that this step isn't about. */
  leftOut: z.array(z.string()),
  paid: paidSchema,
  receiverName: field.optionalText(LIMITS.nameLength),
  signature: signatureInput.or(z.literal('')),
});

/** One step for a door: the outcome, the money and the signature. `opened` is the visit as it first showed. */
export function useStopForm(run: DeliveryRun, opened: Visit) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { store } = useRunQueue(run.id);
  const reportStart = useSubmit('reportRunStarted');
  const isDriver = useCan('drive');
  const attempt = useRef<Attempt>(undefined);
  const isOnlyMoney = opened[0].outcome === 'DELIVERED';

  const form = useForm(stopFormSchema, {
    draft: 'stop',
    defaultValues: {
      leftOut: [],
      paid: PAID_IN_CASH,
      receiverName: opened[0].consignee.name,
      signature: '',
    },
    async onSubmit({ leftOut: _leftOut, ...entered }, formId) {
      if (chosen.length === 0) {
        throw invalid('', 'Tick at least one shipment');
      }
      if (!attempt.current && !entered.receiverName) {
        throw invalid('receiverName', 'Enter the receiver’s name');
      }
      // A draft may hold an amount that has been recorded since.
      const paid = asksMoney ? entered.paid : PAID_IN_CASH;
      const ending = {
        stops: chosen,
        how: attempt.current ?? { ...entered, paid },
      };
      if (!(await confirmExcess([ending], format))) return false;
      if (run.status === 'OPEN') {
        const input = { id: run.id, body: {} };
        await reportStart(input, { summary: run.number, wait: false });
      }
      await store(workOf(ending, { run, formId, date: format.today, format }));
      const taken = takenFor(chosen, paid);
      dialogs.toast(
        attempt.current
          ? 'Not delivered'
          : dotted(
              !isOnlyMoney && 'Delivered',
              isPositive(taken) && `${format.money(taken)} received`,
            ) || 'Nothing was recorded',
      );
      // A driver's run may be their first screen.
      if (isDriver) navigation.goBack();
      else navigation.popTo('DeliveryRunDetail', { id: run.id });
    },
  });

  // It follows the run, except while its own work is being laid over that.
  const current = opened.map(
    stop => run.stops.find(({ id }) => id === stop.id) ?? stop,
  ) as Visit;
  const [settled, setSettled] = useState({ run, visit: current });
  if (!form.isSubmitting && settled.run !== run) {
    setSettled({ run, visit: current });
  }
  const { visit } = settled;

  const { control } = form;
  const [leftOut, paid] = useWatch({ control, name: ['leftOut', 'paid'] });
  const chosen = visit.filter(stop => !leftOut.includes(stop.id));
  // Once asked for, money can be recorded even if the office has been paid meanwhile.
  const asksMoney = isPositive(dueFor([...opened, ...visit]));

  return {
    form,
    visit,
    chosen,
    isOnlyMoney,
    asksMoney,
    taken: takenFor(chosen, paid),
    toggle: (id: string) =>
      form.setValue(
        'leftOut',
        leftOut.includes(id)
          ? leftOut.filter(one => one !== id)
          : [...leftOut, id],
        { shouldDirty: true },
      ),
    notDelivered: () =>
      askWhyNotDelivered(async why => {
        attempt.current = why;
        await form.submit().finally(() => (attempt.current = undefined));
      }),
  };
}
