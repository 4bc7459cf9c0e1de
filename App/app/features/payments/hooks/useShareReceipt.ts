import { methodAndReference } from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useOrg, useShareFile } from '@app/data';
import { shareLink } from '@app/platform/share';

import type { PaymentEntry } from '../form';

interface Receipt extends PaymentEntry {
  waybill: string;
  partyName: string;
  /** A to-pay shipment is paid by someone other than its customer. */
  isToPay: boolean;
}

/** Shares the receipt's PDF or, while it is still in the queue, its words. */
export function useShareReceipt() {
  const { name } = useOrg();
  const format = useFormat();
  const sharePdf = useShareFile('getReceiptPdf');

  return async (
    { id, status }: { id: string; status: string },
    receipt: Receipt,
  ) => {
    const { waybill, partyName, isToPay, amount, date } = receipt;
    if (status === 'saved') return sharePdf({ id }, `Receipt ${waybill}`);
    const { wasCopied } = await shareLink(
      [
        `${name}: receipt`,
        `Received ${format.money(amount)} ${isToPay ? 'on account of' : 'from'} ${partyName}`,
        `Shipment: ${waybill}`,
        `${format.date(date)} · ${methodAndReference(receipt)}`,
      ].join('\n'),
    );
    if (wasCopied)
      dialogs.toast('The receipt is copied. Pending until it syncs');
  };
}
