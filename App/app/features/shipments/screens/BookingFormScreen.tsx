import { noop } from 'es-toolkit';

import { Banner, FormScreen, Screen, useIsOpening } from '@app/components';
import type { ScreenProps } from '@app/navigation';

import { asPriceForm } from '../booking-values';
import { BookingCreditWarning } from '../components/BookingCreditWarning';
import { BookingFooter } from '../components/BookingFooter';
import { BookingParties } from '../components/BookingParties';
import { BookingPayment } from '../components/BookingPayment';
import { BookingRoute } from '../components/BookingRoute';
import { PackageLines } from '../components/PackageLines';
import { PriceGroup } from '../components/PriceGroup';
import { ReturnMoneyBanner } from '../components/ReturnMoneyBanner';
import { useAutofill } from '../hooks/useAutofill';
import { useBookingForm } from '../hooks/useBookingForm';
import { type BookingStart, useBookingStart } from '../hooks/useBookingStart';
import { useLocks } from '../hooks/useLocks';

interface Props extends ScreenProps<'BookingForm'> {
  title: string;
  start: BookingStart;
}

function LoadedForm({ title, start, ...screen }: Props) {
  const { edited } = start;
  const { form, customer, returned, pricing } = useBookingForm(screen, start);
  const { control, setValue, setFocus } = form;

  const saved = edited?.unsentBooking ? undefined : edited;
  const { lockOn, isLocked } = useLocks(form, saved);
  const autofill = useAutofill(form, isLocked);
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
      <BookingRoute {...{ control, isLocked }} />
      <PackageLines
        {...{ control, setValue, setFocus }}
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
        <BookingPayment {...{ control, isLocked }} />
      </PriceGroup>
    </FormScreen>
  );
}

function titleOf({ id, queuedId, returnOf }: ScreenParams['BookingForm']) {
  if (id || queuedId) return 'Edit Booking';
  return returnOf ? 'Book the Return' : 'New Booking';
}

function OpenForm(props: Omit<Props, 'start'>) {
  const { start, state } = useBookingStart(props.route.params ?? {});
  if (!start) return <Screen title={props.title} state={state} />;
  return <LoadedForm {...props} start={start} />;
}

const NOT_READY = { label: 'Save', disabled: true, onPress: noop };

/** Its rules and rates take a while to set up, so the bar is painted without them. */
export function BookingFormScreen(screen: ScreenProps<'BookingForm'>) {
  const title = titleOf(screen.route.params ?? {});
  if (useIsOpening()) return <Screen title={title} actions={[NOT_READY]} />;
  return <OpenForm {...screen} title={title} />;
}
