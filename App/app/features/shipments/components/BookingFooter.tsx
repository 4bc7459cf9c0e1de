import {
  amountWithTax,
  Exact,
  issuedInvoiceOf,
  weighPackages,
} from '@haulbook/data';

import { Footer, useFormat } from '@app/components';

import { asPriceForm, type BookingForm } from '../booking-values';
import { type Pricing, useFormPrice } from '../hooks/usePricing';
import { linesSoFar } from '../line-values';

interface Props {
  form: BookingForm;
  pricing: Pricing;
}

/** Follows the typing: the weight, and where rates give it, what the customer pays. */
export function BookingFooter({ form, pricing }: Props) {
  const format = useFormat();
  const { org, edited } = pricing.context;
  const { values, price } = useFormPrice(asPriceForm(form).control, pricing);
  const { chargeableWeightKg, actualWeightKg, volumetricWeightKg } =
    weighPackages(linesSoFar(values.packages ?? []), org.volumetricDivisor);
  const chargeable = format.weight(chargeableWeightKg);

  // An issued invoice has a tax rate of its own.
  if (!price || !pricing.hasRates || (edited && issuedInvoiceOf(edited))) {
    return (
      <Footer
        label="Chargeable weight"
        value={chargeable}
        notes={[
          `Actual ${format.weight(actualWeightKg)}`,
          `Volumetric ${format.weight(volumetricWeightKg)}`,
        ]}
      />
    );
  }
  const isBulky = new Exact(volumetricWeightKg).gt(actualWeightKg);
  return (
    <Footer
      label={`${chargeable} chargeable${isBulky ? ', by volume' : ''}`}
      value={format.money(amountWithTax(price.amount, org))}
      action={{ label: 'Save', onPress: form.submit, busy: form.isSubmitting }}
    />
  );
}
