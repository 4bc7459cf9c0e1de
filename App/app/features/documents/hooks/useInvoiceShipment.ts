import {
  amountWithTax,
  conflict,
  isPositive,
  type ShipmentSummary,
} from '@haulbook/data';

import { useFormat } from '@app/components';
import { useConfirmation, useOrg } from '@app/data';
import { useAppNavigation } from '@app/navigation';

/** Asks, issues an invoice for this shipment alone, and opens it. */
export function useInvoiceShipment() {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const org = useOrg();
  const invoice = useConfirmation('invoiceShipment');

  return async (shown: ShipmentSummary) => {
    const saved = await invoice(shown, shipment => {
      const { waybill, amount, customerName, collected } = shipment;
      if (shipment.invoiceId) {
        throw conflict('ALREADY_INVOICED', `${waybill} has just been invoiced`);
      }
      const paid = isPositive(collected)
        ? ` The ${money(collected)} that was collected goes towards it.`
        : '';
      return {
        title: `Issue an invoice for ${waybill}?`,
        message: `${money(amountWithTax(amount, org))} to ${customerName}, dated today.${paid} Its price can’t be edited afterwards.`,
        confirmLabel: 'Issue',
      };
    });
    if (saved) navigation.push('InvoiceDetail', { id: saved.answer.id });
  };
}
