import { type ReactNode, useEffect, useEffectEvent } from 'react';

import {
  addMoney,
  amountWithTax,
  hasCharge,
  isPositive,
  issuedInvoiceOf,
  type Money,
  NO_MONEY,
  subtractMoney,
  taxOn,
} from '@haulbook/data';

import {
  type Format,
  Group,
  NumberField,
  Row,
  TextField,
  useFormat,
} from '@app/components';
import { useOrg } from '@app/data';
import { describeRate } from '@app/features/rates';

import type { PriceForm } from '../booking-values';
import {
  carriesUnbilled,
  type FormPrice,
  isTypedBelowRate,
} from '../form-price';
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
  if (!rate) return 'As it was priced';
  const owner = rate.customerId ? 'Customer’s' : 'Firm’s';
  return `${owner} rate: ${describeRate(rate, format)}`;
}

/** What takes the amount to what the customer pays. */
function TaxRows({ amount }: { amount: Money }) {
  const org = useOrg();
  const format = useFormat();
  const tax = taxOn(amount, org.taxRatePct);
  const roundOff = subtractMoney(
    amountWithTax(amount, org),
    addMoney(amount, tax),
  );
  return (
    <>
      {isPositive(org.taxRatePct) && (
        <Row
          title={`Tax at ${format.number(org.taxRatePct)}%`}
          value={format.money(tax)}
        />
      )}
      {roundOff !== NO_MONEY && (
        <Row title="Round-off" value={format.money(roundOff)} />
      )}
    </>
  );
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
  const { edited } = pricing.context;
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
  const offersRate =
    Boolean(values.freight && price?.ratedFreight) &&
    !carriesUnbilled(pricing.context);

  return (
    <Group
      title={props.title}
      footer={props.footer}
      action={
        offersRate &&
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
      {price && isTypedBelowRate(price) && (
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
      {price && !(edited && issuedInvoiceOf(edited)) && (
        <TaxRows amount={price.amount} />
      )}
      {props.children}
    </Group>
  );
}
