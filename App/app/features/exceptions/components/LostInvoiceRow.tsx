import { Row, useFormat } from '@app/components';
import { useCan, useWholeList } from '@app/data';
import { useAppNavigation } from '@app/navigation';

interface Props {
  shipmentId: string;
  invoice: { id: string; number: string | null };
}

/** A lost shipment's issued invoice stands, so this offers its credit note, or shows it. */
export function LostInvoiceRow({ shipmentId, invoice }: Props) {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const canBill = useCan('bill');
  const invoiceId = invoice.id;
  const { items } = useWholeList(
    'listCreditNotes',
    useCan('readBilling') && { query: { invoiceId } },
  );
  const note = items?.find(
    one => one.shipmentId === shipmentId && one.status !== 'VOID',
  );
  return note ? (
    <Row
      icon="receipt-text-minus"
      title={`Credited by ${note.number}`}
      value={money(note.total)}
      onPress={() => navigation.push('CreditNoteDetail', { id: note.id })}
    />
  ) : (
    <Row
      icon="receipt-text"
      iconTone="muted"
      title={`Billed on ${invoice.number}`}
      actions={[
        canBill &&
          items && {
            label: 'Give a credit note',
            onPress: () =>
              navigation.navigate('CreditNoteForm', { invoiceId, shipmentId }),
          },
      ]}
    />
  );
}
