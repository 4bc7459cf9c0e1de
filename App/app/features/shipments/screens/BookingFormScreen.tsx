import { useWatch } from 'react-hook-form';

import {
  type BookingField,
  PAYMENT_MODE_LABELS,
  SERVICE_TYPE_LABELS,
} from '@haulbook/data';

import {
  Banner,
  FormScreen,
  Group,
  NumberField,
  optionsOf,
  Screen,
  SelectField,
  TextField,
} from '@app/components';
import { BranchField, useBranches } from '@app/features/branches';
import type { ScreenProps } from '@app/navigation';

import { branchOfCity } from '../autofill';
import { asPriceForm, type BookingForm } from '../booking-values';
import { BookingCreditWarning } from '../components/BookingCreditWarning';
import { BookingFooter } from '../components/BookingFooter';
import { BookingParties } from '../components/BookingParties';
import { PackageLines } from '../components/PackageLines';
import { PriceGroup } from '../components/PriceGroup';
import { ReturnMoneyBanner } from '../components/ReturnMoneyBanner';
import { useAutofill } from '../hooks/useAutofill';
import { useBookingForm } from '../hooks/useBookingForm';
import { type BookingStart, useBookingStart } from '../hooks/useBookingStart';
import { useLocks } from '../hooks/useLocks';

/** A destination that was chosen by hand stays, so this says when the city has another. */
function DestinationField(props: {
  control: BookingForm['control'];
  disabled: boolean;
}) {
  const { branches } = useBranches();
  const [city, chosenId] = useWatch({
    control: props.control,
    name: ['consignee.city', 'destBranchId'],
  });
  const local = branchOfCity(city, branches);
  const isElsewhere = local && chosenId && local.id !== chosenId;
  return (
    <BranchField
      {...props}
      name="destBranchId"
      label="To"
      hint={isElsewhere ? `The consignee is in ${local.city}` : undefined}
    />
  );
}

interface Props extends ScreenProps<'BookingForm'> {
  title: string;
  start: BookingStart;
}

function LoadedForm({ title, start, ...screen }: Props) {
  const { edited } = start;
  const { form, customer, returned, pricing } = useBookingForm(screen, start);
  const { control } = form;

  const saved = edited?.unsentBooking ? undefined : edited;
  const lockOn = useLocks(form, saved);
  const isLocked = (name: BookingField) => Boolean(lockOn(name));
  const autofill = useAutofill(form, isLocked);
  const bind = <Name extends BookingField>(name: Name) => ({
    control,
    name,
    disabled: isLocked(name),
  });
  const lock =
    lockOn('packages') ?? lockOn('customerId') ?? lockOn('destBranchId');
  const refusal = edited?.unsentBooking?.refusal;

  return (
    <FormScreen
      title={title}
      form={form}
      pinned={
        customer?.creditLimit &&
        customer.id !== saved?.customerId && (
          <BookingCreditWarning {...{ form, pricing, customer }} />
        )
      }
      footer={<BookingFooter {...{ form, pricing }} />}
    >
      {lock && <Banner tone="info">{lock.detail}</Banner>}
      {refusal && <Banner tone="warning">{refusal.detail}</Banner>}
      {returned && <ReturnMoneyBanner {...{ form, pricing, returned }} />}
      <BookingParties
        {...{ form, customer, autofill, isLocked }}
        offersRecent={!saved}
      />
      <Group title="Route and service">
        <BranchField {...bind('originBranchId')} label="From" own />
        <DestinationField {...bind('destBranchId')} />
        <SelectField
          {...bind('serviceType')}
          label="Service"
          options={optionsOf(SERVICE_TYPE_LABELS)}
        />
        <TextField
          {...bind('reference')}
          label="Reference"
          kind="code"
          placeholder="The customer’s, if any"
        />
      </Group>
      <PackageLines
        form={form}
        disabled={isLocked('packages')}
        onTyped={autofill.markTyped}
      />
      <PriceGroup
        form={asPriceForm(form)}
        pricing={pricing}
        title="Price"
        footer="Freight and charges are before tax."
        disabled={isLocked('freight')}
      >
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
      </PriceGroup>
    </FormScreen>
  );
}

function titleOf({ id, queuedId, returnOf }: ScreenParams['BookingForm']) {
  if (id || queuedId) return 'Edit Booking';
  return returnOf ? 'Book the Return' : 'New Booking';
}

export function BookingFormScreen(screen: ScreenProps<'BookingForm'>) {
  const params = screen.route.params ?? {};
  const { start, state } = useBookingStart(params);
  const title = titleOf(params);
  if (!start) return <Screen {...{ title, state }} />;
  return <LoadedForm {...screen} {...{ title, start }} />;
}
