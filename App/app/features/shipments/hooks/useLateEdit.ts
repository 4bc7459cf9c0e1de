import { useEffect, useEffectEvent } from 'react';
import { isEqual, omit } from 'es-toolkit';

import type { BookingField, BookingInput } from '@haulbook/data';

import type { QueuedItem } from '@app/data';

import { type BookingForm, contactOf } from '../booking-values';
import { valuesOfLines } from '../line-values';
import { firstVersionOf } from '../unsent';

/** Types into the saved booking's form what was changed on the device after it had arrived. */
export function useLateEdit(
  { setValue }: BookingForm,
  item: QueuedItem<'createShipment'> | undefined,
) {
  const retype = useEffectEvent(() => {
    if (!item) return;
    const first = firstVersionOf(item);
    const body = omit(item.input.body as BookingInput, [
      'id',
      'returnOfId',
      'at',
      'quote',
    ]);
    const values = {
      ...body,
      consignor: contactOf(body.consignor),
      consignee: contactOf(body.consignee),
      packages: valuesOfLines(body.packages),
      freight: body.freight ?? '',
    };
    for (const name of Object.keys(values) as BookingField[]) {
      if (isEqual(body[name], first[name])) continue;
      setValue(name, values[name], { shouldDirty: true });
    }
  });
  useEffect(() => retype(), [item?.id]);
}
