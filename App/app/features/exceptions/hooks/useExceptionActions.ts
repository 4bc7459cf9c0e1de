import { compact } from 'es-toolkit';

import {
  isOnTheRoad,
  isPositive,
  issuedInvoiceOf,
  LIMITS,
  type ShipmentSummary,
} from '@haulbook/data';

import { type Action, useFormat } from '@app/components';
import { useConfirmation } from '@app/data';
import { useAskWhere } from '@app/features/branches';

import { useMarkLost } from './useMarkLost';
import { useReportDamage } from './useReportDamage';

/** What can go wrong with a shipment, and the ways back, as actions of its screen. */
export function useExceptionActions(shipment: ShipmentSummary) {
  const { money } = useFormat();
  const askWhere = useAskWhere();
  const reportDamage = useReportDamage();
  const markLost = useMarkLost();
  const confirmFound = useConfirmation('markFound');
  const confirmClose = useConfirmation('closeReturned');

  const markFound = (branchId?: string) =>
    confirmFound(shipment, ({ waybill, status, short }) => ({
      title: `Mark ${waybill} found?`,
      message:
        status === 'IN_TRANSIT' && !short
          ? 'It is expected on its vehicle again.'
          : 'It goes back into the day’s work.',
      confirmLabel: 'Mark found',
      askFirst: branchId ? false : undefined,
      body: { branchId },
    }));

  const close = () =>
    confirmClose(shipment, current => ({
      title: `Close ${current.waybill} with no return?`,
      message: compact([
        'Nothing carries it back.',
        !current.invoiceId && `Its ${money(current.amount)} won’t be invoiced.`,
        !issuedInvoiceOf(current) &&
          isPositive(current.collected) &&
          `The ${money(current.collected)} collected stays an advance for ${current.customerName}.`,
      ]).join(' '),
      prompt: { label: 'Reason', maxLength: LIMITS.noteLength },
      confirmLabel: 'Close it',
      body: reason => ({ reason }),
    }));

  return {
    damage: { label: 'Damaged…', onPress: () => reportDamage(shipment) },
    lose: {
      label: 'Lost…',
      destructive: true,
      onPress: () => markLost(shipment),
    },
    recover: {
      label: 'Found…',
      onPress: () =>
        isOnTheRoad(shipment)
          ? markFound()
          : askWhere('Where was it found?', ({ id }) => markFound(id)),
    },
    closeReturned: { label: 'Close with no return…', onPress: close },
  } satisfies Record<string, Action>;
}
