import {
  compareMoney,
  field,
  type Money,
  parseTypedNumber,
  payInTurn,
  PAYMENT_METHOD_LABELS,
  type Pickup,
  subtractMoney,
} from '@haulbook/data';

import { dialogs, dotted, optionsOf, useFormat } from '@app/components';
import { useSubmit } from '@app/data';

export interface Sender {
  name: string;
  dues: Pickup['toCollect'];
  total: Money;
}

/** Records what a sender pays at their door, with or without a signal. */
export function useCollect(pickup: Pickup) {
  const { money, today, country, currency } = useFormat();
  const record = useSubmit('createPayment');

  function differenceOf(taken: Money, due: Money) {
    const order = compareMoney(taken, due);
    if (order === 0) return undefined;
    return order < 0
      ? `${money(subtractMoney(due, taken))} stays to be collected.`
      : `${money(due)} is due. It is all recorded, and the rest is flagged for Accounts.`;
  }

  async function collect({ name, dues, total }: Sender, taken = total) {
    const method = await dialogs.choose({
      title: `Take ${money(taken)} from ${name}?`,
      notice: differenceOf(taken, total),
      options: optionsOf(PAYMENT_METHOD_LABELS),
      initialValue: 'CASH',
      confirmLabel: 'Record',
    });
    if (!method) return;
    for (const { debt, amount } of payInTurn(taken, dues, due => due.amount)) {
      const { shipmentId, customerId: partyId } = debt;
      const shipment = pickup.shipments.find(({ id }) => id === shipmentId);
      const summary = dotted(
        shipment?.customerName,
        `Received ${money(amount)}`,
      );
      await record(
        {
          body: {
            ...{ direction: 'IN', date: today, method, amount },
            ...{ partyId, shipmentId, runId: null, excessAsAdvance: true },
          },
        },
        { summary, wait: false },
      );
    }
    dialogs.toast(`${money(taken)} received`);
  }

  function readAmount(text: string): { amount?: Money; error?: string } {
    const typed = parseTypedNumber(text, { country, currency, decimals: 2 });
    if ('error' in typed) return typed;
    const { data, error } = field.positiveMoney.safeParse(typed.value);
    return { amount: data, error: error?.issues[0]?.message };
  }

  async function collectAnotherAmount(sender: Sender) {
    const text = await dialogs.prompt({
      title: `What does ${sender.name} pay?`,
      message: `${money(sender.total)} is due.`,
      label: 'Amount taken',
      inputMode: 'decimal',
      confirmLabel: 'Next',
      validate: typed => readAmount(typed).error,
    });
    if (text) await collect(sender, readAmount(text).amount);
  }

  return { collect, collectAnotherAmount };
}
