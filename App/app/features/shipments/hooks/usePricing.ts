import { useRef } from 'react';
import { useWatch } from 'react-hook-form';
import type { z } from 'zod';

import {
  type BookingChanges,
  requirePrice,
  type ShipmentSummary,
} from '@haulbook/data';

import { useFormat } from '@app/components';
import { useMe } from '@app/data';
import { useRates } from '@app/features/rates';

import type { PriceForm } from '../booking-values';
import {
  type FormPrice,
  needsReason,
  type PriceContext,
  type PricedValues,
  priceForm,
  priceToEdit,
} from '../form-price';
import { moneyQuestion } from '../money-notices';

export type Pricing = ReturnType<typeof usePricing>;

function whyNoPrice({ lacks }: FormPrice, hasRates: boolean) {
  if (lacks === 'rates') {
    return 'The rates aren’t on this device yet, so enter the freight';
  }
  if (!hasRates) return 'Required';
  // The fields that are missing say so themselves.
  return lacks === 'terms' ? undefined : 'No rate fits, so enter the freight';
}

/** Prices a form's values from this device's copy of the customer's rates. */
export function usePricing(
  getValues: () => PricedValues,
  customerId: string,
  subject: Pick<PriceContext, 'edited' | 'returned'>,
) {
  const { org, role } = useMe();
  const { today } = useFormat();
  const known = useRates(customerId || undefined);
  const rates = known.isComplete ? known.rates : undefined;
  const context = { rates, org, role, today, ...subject };
  const hasRates = known.rates.length > 0;
  const current = () => priceForm(getValues(), context);
  // A save that meets a colleague's edit changes the form's values, but not what was agreed.
  const shown = useRef<FormPrice>({ price: null, quote: null });

  return {
    context,
    hasRates,
    priceToSave: () => requirePrice(current().price),

    /** The form, with a Save that first notes the price on screen. */
    watchingSave: <Form extends { submit(): Promise<void> }>(form: Form) => ({
      ...form,
      submit() {
        shown.current = current();
        return form.submit();
      },
    }),

    editBody: (output: Parameters<typeof priceToEdit>[0]) =>
      priceToEdit(output, shown.current),

    moneyQuestion: (
      changes: Pick<BookingChanges, 'customerId' | 'paymentMode'>,
      edited: ShipmentSummary,
    ) =>
      moneyQuestion(
        edited,
        {
          ...changes,
          amount: priceForm(getValues(), { ...context, edited }).price?.amount,
        },
        org,
      ),

    problem() {
      const priced = current();
      const { price } = priced;
      if (!price) {
        const message = whyNoPrice(priced, hasRates);
        return message ? { path: ['freight'], message } : undefined;
      }
      return needsReason(price, context) && !price.freightReason
        ? { path: ['freightReason'], message: 'Say why it is below the rate' }
        : undefined;
    },
  };
}

/** Follows the typing. */
export function useFormPrice(control: PriceForm['control'], pricing: Pricing) {
  const values = useWatch({ control }) as PricedValues;
  return { values, ...priceForm(values, pricing.context) };
}

/** Adds the checks that need the rates. They run beside the fields' own, so that all mistakes show at once. */
export const withPriceChecks = <Schema extends z.ZodType>(
  schema: Schema,
  pricing: () => Pricing,
) =>
  schema.superRefine(
    (_values, check) => {
      const problem = pricing().problem();
      if (problem) check.addIssue({ code: 'custom', ...problem });
    },
    { when: () => true },
  );
