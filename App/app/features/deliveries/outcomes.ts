import { v5 as uuidFrom } from 'uuid';
import { z } from 'zod';

import {
  type Day,
  type DeliveryRun,
  field,
  LIMITS,
  type Money,
  NO_MONEY,
  PAYMENT_METHODS,
  type RunStop,
  STOP_OUTCOME_LABELS,
  type StopOutcome,
} from '@haulbook/data';

import { dotted, type Format } from '@app/components';
import type { Draft } from '@app/data';

import { runAfterOutcome, runAfterReceipt } from './queue/effects';
import { dueFor, shareOut } from './stops';

export const paidSchema = z.object({
  method: z.enum([...PAYMENT_METHODS, 'NOT_PAID']),
  /** Empty for exactly what is due, so that it follows a change of price. */
  amount: field.positiveMoney.or(z.literal('')),
  reference: field.optionalText(LIMITS.nameLength),
});

export type Paid = z.output<typeof paidSchema>;

export const PAID_IN_CASH: Paid = { method: 'CASH', amount: '', reference: '' };

export const takenFor = (stops: RunStop[], { method, amount }: Paid): Money =>
  method === 'NOT_PAID' ? NO_MONEY : amount || dueFor(stops);

export interface Attempt {
  attempt: Exclude<StopOutcome, 'DELIVERED'>;
  note: string;
}

interface Delivery {
  receiverName: string;
  signature?: string;
  note?: string;
  paid: Paid;
}

export interface Ending {
  stops: RunStop[];
  how: Attempt | Delivery;
}

export type StopWork = Draft<'addShipmentEvent'> | Draft<'createPayment'>;

interface Context {
  run: DeliveryRun;
  /** Each item's id comes from the form's, so that saving twice makes nothing twice. */
  formId: string;
  date: Day;
  format: Pick<Format, 'money'>;
}

function receiptsOf(
  stops: RunStop[],
  paid: Paid,
  { run, formId, date, format }: Context,
): StopWork[] {
  const { method, reference } = paid;
  if (method === 'NOT_PAID') return [];
  return shareOut(takenFor(stops, paid), stops).map(
    ({ debt: stop, amount }) => ({
      id: uuidFrom(`receipt ${stop.id}`, formId),
      name: 'createPayment',
      summary: dotted(stop.customerName, `Received ${format.money(amount)}`),
      input: {
        body: {
          ...{ direction: 'IN', date, amount, method },
          reference: method === 'CASH' ? '' : reference,
          partyId: stop.customerId,
          shipmentId: stop.id,
          runId: run.id,
          excessAsAdvance: true,
        },
      },
    }),
  );
}

function eventOf(
  stop: RunStop,
  how: Ending['how'],
  { run, formId }: Context,
): StopWork {
  const outcome = 'attempt' in how ? how.attempt : 'DELIVERED';
  const facts =
    'attempt' in how
      ? how
      : ({
          status: 'DELIVERED',
          receiverName: how.receiverName,
          signature: how.signature || undefined,
          note: how.note,
        } as const);
  return {
    id: uuidFrom(`${outcome} ${stop.id}`, formId),
    name: 'addShipmentEvent',
    summary: dotted(stop.waybill, STOP_OUTCOME_LABELS[outcome]),
    input: {
      id: stop.id,
      body: { ...facts, expectedStatus: 'OUT_FOR_DELIVERY', runId: run.id },
    },
  };
}

/** What a stop puts in the queue. Its money is first, so a phone that dies half way has kept that. */
export const workOf = ({ stops, how }: Ending, context: Context) => [
  ...('paid' in how ? receiptsOf(stops, how.paid, context) : []),
  ...stops
    .filter(stop => stop.outcome !== 'DELIVERED')
    .map(stop => eventOf(stop, how, context)),
];

export const runAfterWork = (run: DeliveryRun, work: StopWork[]) =>
  work.reduce(
    (before, item) =>
      item.name === 'createPayment'
        ? runAfterReceipt(before, item)
        : runAfterOutcome(before, item),
    run,
  );
