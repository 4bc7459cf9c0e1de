import { useEffect, useEffectEvent, useRef, useState } from 'react';

import {
  compareMoney,
  isPositive,
  NO_MONEY,
  type Refusal,
  type ShipmentSummary,
} from '@haulbook/data';

import {
  attempt,
  Banner,
  dialogs,
  Footer,
  FormScreen,
  Group,
  Row,
  Screen,
  useFormat,
} from '@app/components';
import { useCan, useForm } from '@app/data';
import { useShipment } from '@app/features/shipments';

import {
  blankPayment,
  type PaymentEntry,
  paymentFormSchema,
  type PaymentValues,
} from '../form';
import { useRecordPayment } from '../hooks/useRecordPayment';
import { useShareReceipt } from '../hooks/useShareReceipt';

import { PaymentFields } from './PaymentFields';

/** Refusals of where the money was to go, not of the money itself. */
const DOES_NOT_FIT = ['OVER_COLLECTION', 'NOT_COLLECTABLE'];

interface Props {
  shipmentId: string;
  queuedId?: string;
  /** Those of the queued receipt that is being mended. */
  values?: PaymentValues;
  refusal?: string;
}

/** Money taken at the counter or the door, for one shipment. */
export function CollectForm(props: Props) {
  const { shipment, state } = useShipment(props.shipmentId);
  // A booking that syncs meanwhile leaves the queue before its record arrives.
  const [first, setFirst] = useState(shipment);
  if (shipment && !first) setFirst(shipment);
  const known = shipment ?? first;
  if (!known) return <Screen title="Collect" state={state} />;
  return <Receipt {...props} shipment={known} />;
}

function Receipt({
  shipmentId,
  queuedId,
  values,
  refusal,
  shipment: {
    waybill,
    customerId,
    customerName: partyName,
    toCollect,
    runId,
    paymentMode,
  },
}: Props & { shipment: ShipmentSummary }) {
  const { today, money } = useFormat();
  // A queued receipt is already counted as collected, so the server judges its edits.
  const left = queuedId ? undefined : (toCollect ?? NO_MONEY);
  const record = useRecordPayment(queuedId);
  const shareReceipt = useShareReceipt();
  const wantsReceipt = useRef(false);
  const isToPay = paymentMode === 'TO_PAY';
  // A sender pays at a counter, wherever the shipment is by then.
  const isAtDoor = !useCan('bill') && isToPay;

  async function save(entry: PaymentEntry, id: string) {
    const more = {
      partyId: customerId,
      shipmentId,
      allocations: [],
      runId: isAtDoor ? runId : null,
    };
    const send = (excessAsAdvance?: true) =>
      record(entry, { ...more, excessAsAdvance }, { id, partyName });
    /** It may be a typing error, but money that was taken is never refused. */
    const sendIfTaken = async (why: string) =>
      (await dialogs.confirm({
        title: `Did you take ${money(entry.amount)}?`,
        message: `${why}. If you did, it is all recorded, and what doesn’t fit is flagged for Accounts.`,
        confirmLabel: 'Record it all',
        cancelLabel: 'Go back',
      })) && send(true);

    if (left && compareMoney(entry.amount, left) > 0) {
      return sendIfTaken(
        isPositive(left)
          ? `Only ${money(left)} is left to collect`
          : `${waybill} has been paid already`,
      );
    }
    return send().catch((thrown: Refusal) =>
      DOES_NOT_FIT.includes(thrown.code)
        ? sendIfTaken(thrown.detail)
        : Promise.reject(thrown),
    );
  }

  const form = useForm(paymentFormSchema, {
    draft: 'collect',
    defaultValues: values ?? {
      ...blankPayment(today),
      partyId: customerId,
      amount: left && isPositive(left) ? left : '',
      method: 'CASH',
    },
    async onSubmit(entry, id) {
      const outcome = await save(entry, id);
      if (outcome && wantsReceipt.current) {
        void attempt(() =>
          shareReceipt(outcome, { ...entry, waybill, partyName, isToPay }),
        );
      }
      return outcome;
    },
  });

  // An amount that wasn't typed follows a change of price.
  const offered = useRef(left);
  const followPrice = useEffectEvent(() => {
    if (!left || !isPositive(left) || form.isSavingNow()) return;
    if (form.getValues('amount') === offered.current)
      form.setValue('amount', left);
    offered.current = left;
  });
  useEffect(() => followPrice(), [left]);

  async function recordAndShare() {
    wantsReceipt.current = true;
    await form.submit();
    wantsReceipt.current = false;
  }

  return (
    <FormScreen
      title="Collect"
      form={form}
      footer={
        <Footer
          secondaryAction={{
            label: 'Record and share',
            accessibilityLabel: 'Record and share the receipt',
            onPress: recordAndShare,
            disabled: form.isSubmitting,
          }}
          action={{
            label: 'Record',
            onPress: form.submit,
            busy: form.isSubmitting,
          }}
        />
      }
    >
      {refusal && <Banner tone="warning">{refusal}</Banner>}
      <Group>
        <Row
          mono
          title={waybill}
          subtitle={partyName}
          value={left && money(left)}
          subValue={left && 'to collect, with tax'}
        />
      </Group>
      <Group footer="It goes to this shipment’s invoice, now or when that is issued.">
        <PaymentFields control={form.control} />
      </Group>
    </FormScreen>
  );
}
