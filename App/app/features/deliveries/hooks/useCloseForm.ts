import { useEffect, useRef } from 'react';

import {
  cashDifferenceInWords,
  conflict,
  countOf,
  countsAsStop,
  type DeliveryRun,
  invalid,
  isPositive,
  LIMITS,
  localTime,
  type Money,
  NO_MONEY,
  sumMoney,
} from '@haulbook/data';

import { dialogs, type Format, useFormat } from '@app/components';
import { useConfirmation, useForm } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { PAID_IN_CASH, runAfterWork, workOf } from '../outcomes';
import { BLANK_ENTRY, closeFormSchema, endingsOf } from '../paper';
import { confirmExcess } from '../questions';
import { comesBack, dueFor, isToDeliver, isUncollected } from '../stops';

import { useRunQueue } from './useRunQueue';

/** All that the screen shows of a run. It is asked only if a stop has no outcome, or after a change. */
function closeOf(
  run: DeliveryRun,
  counted: { cashHandedIn: Money; note: string },
  format: Format,
) {
  const { number, stops, deliveredCount, cashCollected } = run;
  if (run.status === 'CLOSED') {
    throw conflict('RUN_CLOSED', `${run.closedBy} has just closed ${number}`);
  }
  const { cashHandedIn, note } = counted;
  const difference = cashDifferenceInWords(cashHandedIn, cashCollected, format);
  const unvisited = stops.filter(isToDeliver).length;
  const uncollected = dueFor(stops.filter(isUncollected));
  const lines = [
    `${deliveredCount} delivered, and ${stops.filter(comesBack).length} back at the branch.`,
    unvisited > 0 && `No outcome is known for ${countOf(unvisited, 'stop')}.`,
    `${format.money(cashCollected)} collected, and ${format.money(cashHandedIn)} handed in${difference ? `: ${difference}` : ''}.`,
    isPositive(uncollected) &&
      `${format.money(uncollected)} is delivered, and not collected.`,
  ];
  return {
    title: `Close ${number}?`,
    message: lines.filter(Boolean).join('\n'),
    confirmLabel: 'Close run',
    covers: [
      stops.filter(countsAsStop).map(({ id, outcome }) => [id, outcome]),
      sumMoney(run.receipts.map(({ amount }) => amount)),
    ],
    askFirst: unvisited > 0 ? undefined : (false as const),
    prompt:
      difference && !note
        ? { label: 'Note on the difference', maxLength: LIMITS.noteLength }
        : undefined,
    body: (typed: string) => ({ cashHandedIn, note: note || typed }),
  };
}

/** The evening's form: outcomes from paper go through the queue, and then the run is closed. */
export function useCloseForm(run: DeliveryRun) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { store, sendBefore, unsent } = useRunQueue(run.id);
  const closeRun = useConfirmation('closeDeliveryRun');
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
      if (!onlyOutcomes.current) checkCount(shown, typed.cashHandedIn, note);
      if (!(await confirmExcess(endings, format))) return false;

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

  function checkCount(
    { cashCollected }: DeliveryRun,
    handedIn: Money,
    note: string,
  ) {
    if (!handedIn && isPositive(cashCollected)) {
      throw invalid('cashHandedIn', 'Count the cash, and enter it');
    }
    const difference =
      handedIn && cashDifferenceInWords(handedIn, cashCollected, format);
    if (difference && !note) {
      throw invalid('note', `Say why it is ${difference}`);
    }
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
