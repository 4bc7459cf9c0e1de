import {
  conflict,
  type ExceptionKind,
  LIMITS,
  type Shipment,
  type ShipmentException,
} from '@haulbook/data';

import { useCan, useConfirmation } from '@app/data';

const WHAT_IS_SETTLED: Record<ExceptionKind, string> = {
  DAMAGED: 'the damage to',
  LOST: 'the loss of',
  UNLISTED: 'the unlisted arrival of',
};

type Shown = Pick<Shipment, 'id' | 'waybill'> &
  Partial<Pick<Shipment, 'exceptions'>>;

/** Gives the "Settle…" action of one exception, for those who may. */
export function useSettleAction() {
  const maySettle = [useCan('operate'), useCan('bill')].some(Boolean);
  const confirm = useConfirmation('settleException');

  const settle = (shipment: Shown, { id, kind, note }: ShipmentException) =>
    confirm(shipment, ({ waybill, exceptions }) => {
      if (exceptions && !exceptions.some(open => open.id === id)) {
        throw conflict('ALREADY_SETTLED', 'Someone has settled this already');
      }
      const after = kind === 'LOST' ? ', and can still be found' : '';
      return {
        title: `Settle ${WHAT_IS_SETTLED[kind]} ${waybill}?`,
        message: `“${note}”\n\nIt leaves the dashboard${after}.`,
        prompt: {
          label: 'What was done',
          optional: true,
          maxLength: LIMITS.noteLength,
        },
        confirmLabel: 'Settle',
        body: text => ({ exceptionId: id, note: text }),
      };
    });

  return (shipment: Shown, exception: ShipmentException) =>
    maySettle && {
      label: 'Settle…',
      accessibilityLabel: `Settle ${WHAT_IS_SETTLED[exception.kind]} ${shipment.waybill}`,
      onPress: () => settle(shipment, exception),
    };
}
