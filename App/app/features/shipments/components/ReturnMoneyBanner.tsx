import { NO_MONEY, type ShipmentSummary } from '@haulbook/data';

import { Banner } from '@app/components';

import { asPriceForm, type BookingForm } from '../booking-values';
import { type Pricing, useFormPrice } from '../hooks/usePricing';
import { moneyNotices } from '../money-notices';

interface Props {
  form: BookingForm;
  pricing: Pricing;
  returned: ShipmentSummary;
}

/** Says, as the return is typed, what becomes of the money paid for the returned shipment. */
export function ReturnMoneyBanner({ form, pricing, returned }: Props) {
  const { price } = useFormPrice(asPriceForm(form).control, pricing);
  const { customerId, paymentMode } = form.getValues();
  const notice = moneyNotices(returned, pricing.context.org)?.bookReturn({
    customerId,
    amount: price?.amount ?? NO_MONEY,
    paymentMode,
  });
  return notice ? <Banner tone="info">{notice}</Banner> : null;
}
