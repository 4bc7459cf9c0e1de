import { compact } from 'es-toolkit';

import {
  conflict,
  countOf,
  isPositive,
  issuedInvoiceOf,
  LIMITS,
  type Shipment,
  whyShipmentCantBeLost,
} from '@haulbook/data';

import { useFormat } from '@app/components';
import { useAction, useConfirmation } from '@app/data';

/** Asks why, and says what becomes of the shipment's invoice and money. */
export function useMarkLost() {
  const { money } = useFormat();
  const read = useAction('getShipment');
  const confirm = useConfirmation('markLost');

  function statementOf(shipment: Shipment) {
    const why = whyShipmentCantBeLost(shipment);
    if (why) throw conflict('CANNOT_BE_LOST', why);
    const { waybill, invoice, collected, customerName } = shipment;
    const arrived = shipment.short
      ? shipment.pieces - shipment.piecesMissing
      : 0;
    const issued = issuedInvoiceOf(shipment);
    return {
      title: `Mark ${waybill} lost?`,
      message: compact([
        'It leaves every checklist and count of open work, and can still be found.',
        arrived > 0 &&
          `This marks all of it, also the ${countOf(arrived, 'piece')} that arrived.`,
        issued &&
          `Invoice ${issued.number} stands, and Accounts can give a credit note.`,
        invoice && !issued && 'It comes off its draft invoice.',
        !issued &&
          isPositive(collected) &&
          `The ${money(collected)} collected becomes an advance for ${customerName}.`,
      ]).join('\n\n'),
      covers: shipment.status,
      prompt: { label: 'Reason', maxLength: LIMITS.noteLength },
      confirmLabel: 'Mark lost',
      destructive: true,
      body: (reason: string) => ({ reason }),
    };
  }

  // A checklist's row doesn't hold the money, so the shipment is read first.
  return async ({ id }: { id: string }) =>
    confirm(await read({ id }), statementOf);
}
