import { type ReactNode, useEffect, useEffectEvent } from 'react';

import {
  amountWithTax,
  hasCharge,
  isBelowRate,
  isPositive,
  issuedInvoiceOf,
  subtractMoney,
} from '@haulbook/data';

import {
  type Format,
  Group,
  NumberField,
  Row,
  TextField,
  useFormat,
} from '@app/components';
import { describeRate } from '@app/features/rates';

import type { PriceForm } from '../booking-values';
import type { FormPrice } from '../form-price';
import { type Pricing, useFormPrice } from '../hooks/usePricing';

import { ChargeRows } from './ChargeRows';

function freightHint({ price, rate, lacks }: FormPrice, format: Format) {
  if (lacks === 'fit') return 'No rate fits';
  if (!price) return lacks === 'terms' ? 'From the rates' : undefined;
  if (!price.followsRate) {
    return price.ratedFreight
      ? `The rate gives ${format.money(price.ratedFreight)}`
      : undefined;
  }
  if (!rate) return 'The rate when it was priced';
  const owner = rate.customerId ? 'Customer’s' : 'Firm’s';
  return `${owner} rate: ${describeRate(rate, format)}`;
}

interface Props {
  form: PriceForm;
  pricing: Pricing;
  title: string;
  footer?: string;
  disabled?: boolean;
  /** Rows under the tax. */
  children?: ReactNode;
}

/** The freight, from the rates until one is typed, then the charges and the tax. */
export function PriceGroup(props: Props) {
  const { form, pricing, disabled = false } = props;
  const { control } = form;
  const { org, edited } = pricing.context;
  const format = useFormat();
  const { values, ...priced } = useFormPrice(control, pricing);
  const { price, rate } = priced;

  // The price hangs on other fields, whose changes don't check it again.
  const checkAgain = useEffectEvent(() => {
    if (form.formState.isSubmitted) {
      void form.trigger(['freight', 'freightReason']);
    }
  });
  useEffect(
    () => checkAgain(),
    [price?.freight, price?.ratedFreight, priced.lacks],
  );

  const automatic = (price?.charges ?? []).filter(
    ({ name }) => !hasCharge(values.charges, name),
  );
  const hint = freightHint(priced, format);
  const isTyped = Boolean(values.freight && price?.ratedFreight);
  const tax =
    price &&
    !(edited && issuedInvoiceOf(edited)) &&
    subtractMoney(amountWithTax(price.amount, org), price.amount);

  return (
    <Group
      title={props.title}
      footer={props.footer}
      action={
        isTyped &&
        !disabled && {
          label: 'Use the rate',
          onPress: () => form.setValue('freight', '', { shouldDirty: true }),
        }
      }
    >
      <NumberField
        {...{ control, disabled }}
        name="freight"
        label="Freight"
        kind="money"
        hint={pricing.hasRates || price?.ratedFreight ? hint : undefined}
        filledIn={
          price && !values.freight ? format.money(price.freight) : undefined
        }
      />
      {price && isBelowRate(price) && (
        <TextField
          {...{ control, disabled }}
          name="freightReason"
          label="Reason"
          placeholder="Why it is below the rate"
        />
      )}
      {automatic.map(({ name, amount }) => (
        <Row
          key={name}
          title={name}
          subtitle={
            price?.followsRate && rate
              ? `${format.number(rate.fuelPct)}%`
              : undefined
          }
          value={format.money(amount)}
        />
      ))}
      <ChargeRows {...{ control, disabled }} charged={automatic} />
      {tax && isPositive(org.taxRatePct) && (
        <Row
          title={`Tax at ${format.number(org.taxRatePct)}%`}
          value={format.money(tax)}
        />
      )}
      {props.children}
    </Group>
  );
}
