import { useEffect, useRef } from 'react';

import {
  conflict,
  countOf,
  type DeliveryRun,
  localTime,
  NO_MONEY,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useConfirmation, useForm, useIsOnline, useReadOnce } from '@app/data';
import { listSome } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { checkCount, closeOf } from '../closing';
import { type Ending, PAID_IN_CASH, runAfterWork, workOf } from '../outcomes';
import {
  BLANK_ENTRY,
  closeFormSchema,
  endingsOf,
  enteredTwice,
} from '../paper';
import { confirmExcess } from '../questions';
import { isToDeliver } from '../stops';

import { useRunQueue } from './useRunQueue';

/** The evening's form: outcomes from paper go through the queue, and then the run is closed. */
export function useCloseForm(run: DeliveryRun) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { store, sendBefore, unsent } = useRunQueue(run.id);
  const closeRun = useConfirmation('closeDeliveryRun');
  const read = useReadOnce();
  const isOnline = useIsOnline();
  const onlyOutcomes = useRef(false);
  const day = localTime(
    format.timeZone,
    new Date(run.startedAt ?? Date.now()),
  ).day;
  const ids = run.stops.filter(isToDeliver).map(stop => stop.id);

  const form = useForm(closeFormSchema, {
    draft: 'close',
    defaultValues: {
      entries: Object.fromEntries(ids.map(id => [id, BLANK_ENTRY])),
      date: day < format.today ? day : format.today,
      cashHandedIn: '',
      note: '',
    },
    async onSubmit({ entries, date, note, ...typed }, formId) {
      const endings = endingsOf(run, entries);
      const work = endings.flatMap(ending =>
        workOf(ending, { run, formId, date, format }),
      );
      const shown = runAfterWork(run, work);
      const counted = { cashHandedIn: typed.cashHandedIn || NO_MONEY, note };
      if (!onlyOutcomes.current) checkCount(shown, { ...typed, note }, format);
      if (!(await confirmExcess(endings, format))) return false;

      await checkNotEntered(endings);
      await store(work);
      // If an outcome is refused, its line comes back, and must not offer the money again.
      for (const { name, input } of work) {
        if (name !== 'createPayment') continue;
        const paid = { ...PAID_IN_CASH, method: 'NOT_PAID' } as const;
        form.setValue(`entries.${input.body.shipmentId}.paid`, paid);
      }
      if (onlyOutcomes.current) {
        dialogs.toast(`${countOf(endings.length, 'outcome')} entered`);
      } else {
        if (!(await sendBefore('the run is closed'))) return false;
        // The screen's figures have no version, so they are compared with the server's.
        const saved = await closeRun({ ...shown, version: undefined }, record =>
          closeOf(record, counted, format),
        );
        if (!saved) return false;
        dialogs.toast(`${run.number} is closed`);
      }
      navigation.popTo('DeliveryRunDetail', { id: run.id });
    },
  });

  /** The screen can be seconds behind, and queued money is never refused. */
  async function checkNotEntered(endings: Ending[]) {
    if (!isOnline || endings.length === 0) return;
    const latest = await read('getDeliveryRun', { id: run.id }).catch(
      () => run,
    );
    const twice = enteredTwice(endings, latest).map(stop => stop.waybill);
    if (twice.length === 0) return;
    throw conflict(
      'STOP_CHANGED',
      `Someone else has just changed ${listSome(twice)}. Nothing was saved, so check the figures and try again`,
    );
  }

  // A shipment may join the run while this is open.
  const { getValues, setValue } = form;
  useEffect(() => {
    for (const id of ids) {
      if (!getValues('entries')[id]) setValue(`entries.${id}`, BLANK_ENTRY);
    }
  });

  async function saveOutcomes() {
    onlyOutcomes.current = true;
    await form.submit().finally(() => (onlyOutcomes.current = false));
  }

  return { form, saveOutcomes, unsent, isLate: day < format.today };
}
