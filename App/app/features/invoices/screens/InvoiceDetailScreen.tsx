import { useCallback } from 'react';

import { countOf } from '@haulbook/data';

import {
  Button,
  Group,
  ListScreen,
  Row,
  Screen,
  useFormat,
} from '@app/components';
import { useConfirmation, useListed, useRead, useShareFile } from '@app/data';
import { AdjustmentsGroup } from '@app/features/adjustments';
import { CreditNotesGroup } from '@app/features/credit-notes';
import {
  advanceStatement,
  DocumentPills,
  PayActions,
  PaymentsGroup,
  VoidBanner,
} from '@app/features/documents';
import type { ScreenProps } from '@app/navigation';

import { InvoiceSummary } from '../components/InvoiceSummary';
import { LineRow } from '../components/LineRow';
import { useInvoiceActions } from '../hooks/useInvoiceActions';

const NO_LINES = {
  opening: {
    icon: 'book-arrow-right',
    title: 'Opening invoice',
    message: 'It came from your old books, so it has no shipments here.',
  },
  debitNote: {
    icon: 'cash-refund',
    title: 'Debit note',
    message:
      'This was refunded from a payment that was later reversed, so it is owed back.',
  },
  draft: {
    icon: 'package-variant',
    title: 'No shipments',
    message:
      'A draft needs a shipment or another line before it can be issued.',
  },
  otherLines: {
    icon: 'package-variant',
    title: 'No shipments',
    message: 'It bills only the lines above.',
  },
} as const;

export function InvoiceDetailScreen({
  route,
  navigation,
}: ScreenProps<'InvoiceDetail'>) {
  const { id } = route.params;
  const { data: detail, state } = useRead('getInvoice', { id });
  const listed = useListed('listInvoices', id);
  const invoice = detail ?? listed;
  const { main, correct, edit, menu } = useInvoiceActions(invoice);
  const sharePdf = useShareFile('getInvoicePdf');
  const applyAdvance = useConfirmation('applyAdvanceToInvoice');
  const format = useFormat();
  const openShipment = useCallback(
    (shipmentId: string) =>
      navigation.push('ShipmentDetail', { id: shipmentId }),
    [navigation],
  );
  if (!invoice) return <Screen state={state} />;
  const { number, customerName, shipmentIds, otherLines, opening } = invoice;
  const kindIfEmpty =
    (opening && 'opening') ||
    (invoice.debitNote && 'debitNote') ||
    (otherLines.length > 0 ? 'otherLines' : 'draft');
  const replacedBy = detail?.replacedBy;
  const title = number ?? 'Draft invoice';

  return (
    <ListScreen
      {...{ title, state, menu }}
      monoTitle={number !== null}
      subtitle={
        invoice.debitNote ? `Debit note · ${customerName}` : customerName
      }
      pills={<DocumentPills document={invoice} />}
      actions={[
        edit,
        {
          label: 'Share PDF',
          icon: 'export-variant',
          onPress: () => sharePdf({ id }, title),
        },
      ]}
      items={detail?.lines}
      keyOf={line => line.shipmentId}
      listTitle={countOf(shipmentIds.length, 'shipment')}
      renderItem={line => <LineRow line={line} onPress={openShipment} />}
      empty={NO_LINES[kindIfEmpty]}
    >
      <VoidBanner {...invoice} />
      {replacedBy && (
        <Group>
          <Row
            title={opening ? 'Entered again as' : 'Reissued as'}
            value={replacedBy.number ?? 'A draft'}
            monoValue={replacedBy.number !== null}
            onPress={() =>
              navigation.push('InvoiceDetail', { id: replacedBy.id })
            }
          />
        </Group>
      )}
      {main && <Button {...main} />}
      <PayActions
        direction="IN"
        partyId={invoice.customerId}
        document={invoice}
        applyAdvance={() =>
          applyAdvance(invoice, current => advanceStatement(current, format))
        }
      />
      {correct && <Button kind="tinted" {...correct} />}
      <InvoiceSummary invoice={invoice} />
      {detail && (
        <>
          <PaymentsGroup payments={detail.payments} />
          <CreditNotesGroup {...detail} />
          <AdjustmentsGroup adjustments={detail.adjustments} />
        </>
      )}
      {otherLines.length > 0 && (
        <Group title="Other lines">
          {otherLines.map(({ description, amount }, index) => (
            <Row key={index} title={description} value={format.money(amount)} />
          ))}
        </Group>
      )}
    </ListScreen>
  );
}
