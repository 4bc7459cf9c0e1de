import { useWatch } from 'react-hook-form';
import { omit } from 'es-toolkit';

import { type BookingInput, invalid } from '@haulbook/data';

import { dialogs } from '@app/components';
import { useForm, useOrg, useQueue, useSubmit } from '@app/data';
import { useBranches, useHomeBranch } from '@app/features/branches';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import {
  type BookingForm,
  bookingFormInput,
  copyOfBooking,
} from '../booking-values';
import { priceToBook } from '../form-price';
import { moneyTakenOver } from '../money-notices';
import { bookingSummary } from '../queue/summary';
import { type BookingDetails, firstVersionOf } from '../unsent';

import type { BookingStart } from './useBookingStart';
import { useConflictWords } from './useConflictWords';
import { useLateEdit } from './useLateEdit';
import { type Pricing, usePricing, withPriceChecks } from './usePricing';
import { useShipment } from './useShipment';

export function useBookingForm(
  { navigation, route }: ScreenProps<'BookingForm'>,
  { values, edited }: BookingStart,
) {
  const { copyOf, returnOf } = route.params ?? {};
  const org = useOrg();
  const book = useSubmit('createShipment');
  const { discard } = useQueue();
  const conflictWords = useConflictWords();
  const { branchOf } = useBranches();
  const [, setHomeBranchId] = useHomeBranch();
  const returnOfId = returnOf ?? edited?.unsentBooking?.input.body.returnOfId;
  const { shipment: returned } = useShipment(returnOfId ?? undefined);

  function queue(body: BookingInput, id: string) {
    const customerName =
      customer?.name ??
      [edited, returned].find(one => one?.customerId === body.customerId)
        ?.customerName;
    // Such as an unsent one that was discarded while this form was a draft.
    if (!customerName) throw invalid('customerId', 'Choose the customer again');
    const summary = bookingSummary(
      customerName,
      branchOf(body.originBranchId)?.code,
      branchOf(body.destBranchId)?.code,
    );
    const price = pricing.priceToSave();
    const details: BookingDetails = {
      takesOver:
        returned &&
        moneyTakenOver(returned, {
          ...body,
          amount: price.amount,
        }),
      first: edited?.unsentBooking && firstVersionOf(edited.unsentBooking),
    };
    return book(
      { body: { ...body, ...priceToBook(price), returnOfId } },
      { id, summary, details },
    );
  }

  const schema = withPriceChecks(bookingFormInput(org.country), () => pricing);
  const form = useForm(schema, {
    draft: 'booking',
    defaultValues: values,
    async onSubmit(body, id) {
      if (edited) {
        const question = pricing.moneyQuestion(body, edited);
        if (question && !(await dialogs.confirm(question))) return false;
        await queue(body, edited.id);
        return navigation.goBack();
      }
      await queue(body, id);
      if (!copyOf && !returnOf) setHomeBranchId(body.originBranchId);
      return navigation.replace('ShipmentDetail', { id });
    },
    // A queued booking that is sent while its form is open becomes an ordinary edit.
    edit: edited &&
      !edited.unsentBooking && {
        saveWith: 'updateShipment',
        record: edited,
        valuesOf: copyOfBooking,
        bodyOf: body => ({
          ...omit(body, ['id', 'returnOfId', 'at', 'quote']),
          ...pricing.editBody(body),
        }),
        confirm: (changes, record) => pricing.moneyQuestion(changes, record),
        ...conflictWords,
        async onSaved() {
          if (edited.lateEdit) await discard(edited.id);
          navigation.goBack();
        },
      },
  }) as unknown as BookingForm;
  useLateEdit(form, edited?.lateEdit);
  const customerId = useWatch({ control: form.control, name: 'customerId' });
  const customer = useParty(customerId);
  const pricing: Pricing = usePricing(form.getValues, customerId, {
    edited,
    returned,
  });

  return { form: pricing.watchingSave(form), customer, returned, pricing };
}
