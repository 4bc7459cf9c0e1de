import {
  branchesOfShipment,
  conflict,
  type ExceptionKind,
  LIMITS,
  type Shipment,
  type ShipmentException,
  worksAt,
} from '@haulbook/data';

import { useCan, useConfirmation, useLimits } from '@app/data';

const WHAT_IS_SETTLED: Record<ExceptionKind, string> = {
  DAMAGED: 'the damage to',
  LOST: 'the loss of',
  UNLISTED: 'the unlisted arrival of',
};

type Shown = Pick<
  Shipment,
  'id' | 'waybill' | 'originBranchId' | 'destBranchId'
> &
  Partial<Pick<Shipment, 'exceptions' | 'currentBranchId' | 'manifest'>>;

/** Gives the "Settle…" action of one exception, for those who may. */
export function useSettleAction() {
  const hasRole = useCan(['operate', 'bill']);
  const limits = useLimits();
  const confirm = useConfirmation('settleException');

  function maySettle(shipment: Shown, { branchId }: ShipmentException) {
    const { involved } = branchesOfShipment(
      { currentBranchId: null, ...shipment },
      shipment.manifest,
    );
    return hasRole && worksAt(limits, branchId, ...involved);
  }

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
    maySettle(shipment, exception) && {
      label: 'Settle…',
      accessibilityLabel: `Settle ${WHAT_IS_SETTLED[exception.kind]} ${shipment.waybill}`,
      onPress: () => settle(shipment, exception),
    };
}
