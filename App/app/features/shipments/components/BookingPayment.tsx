import { memo } from 'react';

import { PAYMENT_MODE_LABELS } from '@haulbook/data';

import { NumberField, optionsOf, SelectField } from '@app/components';

import { bindWith, type BookingFields } from '../booking-values';

/** The rows under the price. Memoised, as the route is. */
export const BookingPayment = memo(function Payment(fields: BookingFields) {
  const bind = bindWith(fields);
  return (
    <>
      <SelectField
        {...bind('paymentMode')}
        label="Payment"
        options={optionsOf(PAYMENT_MODE_LABELS)}
      />
      <NumberField
        {...bind('declaredValue')}
        label="Declared value"
        kind="money"
      />
    </>
  );
});
