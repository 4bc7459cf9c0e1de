import { amountWithTax, NO_MONEY, type Party } from '@haulbook/data';

import { CreditWarning } from '@app/features/parties';

import { asPriceForm, type BookingForm } from '../booking-values';
import { type Pricing, useFormPrice } from '../hooks/usePricing';

interface Props {
  form: BookingForm;
  pricing: Pricing;
  customer: Party;
}

/** Follows the price as it is typed. */
export function BookingCreditWarning({ form, pricing, customer }: Props) {
  const { price } = useFormPrice(asPriceForm(form).control, pricing);
  const adding = amountWithTax(price?.amount ?? NO_MONEY, pricing.context.org);
  return <CreditWarning {...{ customer, adding }} />;
}
