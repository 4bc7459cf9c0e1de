import { useState } from 'react';
import { pick } from 'es-toolkit';

import {
  addDays,
  type Day,
  type Driver,
  type Pickup,
  pickupAddressOf,
  pickupInput,
  stopAt,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useAction, useForm } from '@app/data';
import { farOffQuestion, TRIP_LABELS, useTripWords } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import type { Choice } from './useShipmentChoices';

export interface PickupStart {
  /** The one to edit. */
  pickup?: Pickup;
  /** A closed one to try again. */
  copied?: Pickup;
  /** Ticked from the start. */
  shipments: Choice[];
}

const atHour = (hour: number) => `${String(hour).padStart(2, '0')}:00`;

/** Two hours from the next full one, or tomorrow morning once the day is over. */
function nextWindow(today: Day, timeNow: string) {
  const next = Math.max(Number(timeNow.slice(0, 2)) + 1, 9);
  const [date, hour] = next > 19 ? [addDays(today, 1), 9] : [today, next];
  return { date, windowFrom: atHour(hour), windowTo: atHour(hour + 2) };
}

export const addressOfFirst = ([first]: Choice[]) =>
  first?.consignor ? pickupAddressOf(first.consignor) : '';

/** A typed address carries over to a second try. A consignor's is that of whoever is still waiting. */
const addressFor = ({ copied, shipments }: PickupStart) =>
  copied && !stopAt(copied.stops, copied.address)
    ? copied.address
    : addressOfFirst(shipments);

export function usePickupForm(start: PickupStart, drivers: Driver[]) {
  const { pickup, copied, shipments } = start;
  const navigation = useAppNavigation();
  const { today, time } = useFormat();
  const create = useAction('createPickup');
  const textOf = useTripWords();
  const [firstWindow] = useState(() => nextWindow(today, time(Date.now())));
  const askAbout = (date?: Day) =>
    date && farOffQuestion('pickup', date, today);

  return useForm(pickupInput, {
    draft: 'pickup',
    defaultValues: {
      ...firstWindow,
      shipmentIds: shipments.map(one => one.id),
      address: addressFor(start),
      assignee: copied?.assignee ?? '',
      memberId: copied?.memberId ?? null,
      vendorId: copied?.vendorId ?? null,
    },
    async onSubmit(body, key) {
      const question = askAbout(body.date);
      if (question && !(await dialogs.confirm(question))) return false;
      const { id } = await create({ body }, key);
      return navigation.replace('PickupDetail', { id });
    },
    edit: pickup && {
      saveWith: 'updatePickup',
      record: pickup,
      valuesOf: record =>
        pick(record, [
          'shipmentIds',
          'date',
          'windowFrom',
          'windowTo',
          'address',
          'assignee',
          'memberId',
          'vendorId',
        ]),
      bodyOf: ({ vendorId = null, memberId = null, ...values }) => ({
        ...values,
        vendorId,
        memberId,
      }),
      confirm: changes => askAbout(changes.date),
      labels: { ...TRIP_LABELS, memberId: 'Driver’s app' },
      textOf: (path, value) =>
        path === 'memberId'
          ? (drivers.find(one => one.memberId === value)?.driverName ??
            'Nobody')
          : textOf(path, value),
      onSaved: ({ id }) => navigation.popTo('PickupDetail', { id }),
    },
  });
}
