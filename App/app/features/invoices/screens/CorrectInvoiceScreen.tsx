import { useState } from 'react';
import { attempt } from 'es-toolkit';

import {
  checkVoidable,
  type InvoiceDetail,
  isPositive,
  leftToCredit,
  matchesSearch,
  type Refusal,
} from '@haulbook/data';

import {
  dotted,
  Group,
  ListScreen,
  Row,
  Screen,
  SearchField,
  useFormat,
} from '@app/components';
import { useRead } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { useVoidInvoice } from '../hooks/useVoidInvoice';

const SEARCH_FROM = 10;

export function CorrectInvoiceScreen({ route }: ScreenProps<'CorrectInvoice'>) {
  const { data, state } = useRead('getInvoice', { id: route.params.id });
  if (!data) return <Screen title="Correct" state={state} />;
  return <Choices invoice={data} />;
}

/** Asks what is wrong, and leads to the correction that fits. */
function Choices({ invoice }: { invoice: InvoiceDetail }) {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const { askToVoid, askToReissue } = useVoidInvoice();
  const [q, setQ] = useState('');
  const { id, lines, opening } = invoice;
  const [whyNoVoid] = attempt<void, Refusal>(() => checkVoidable(invoice));
  const canCredit =
    invoice.status !== 'VOID' && isPositive(leftToCredit(invoice));
  const credit = (more: { shipmentId?: string; inFull?: true }) =>
    navigation.replace('CreditNoteForm', { invoiceId: id, ...more });

  async function voidAndReissue() {
    const voided = await askToVoid(invoice, { toReissue: true });
    if (!voided) return;
    if (opening)
      return navigation.replace('OpeningInvoiceForm', { copyOf: id });
    const draft = await askToReissue(voided);
    navigation.goBack();
    if (draft) navigation.push('InvoiceDetail', { id: draft.id });
  }

  return (
    <ListScreen
      title="What is wrong?"
      subtitle={`${invoice.number} · ${invoice.customerName}`}
      items={lines.filter(line =>
        matchesSearch(`${line.waybill} ${line.reference} ${line.consignee}`, q),
      )}
      keyOf={line => line.shipmentId}
      listTitle="Or credit one shipment"
      listNote="Amounts are before tax. The invoice itself never changes."
      renderItem={({ shipmentId, waybill, reference, route, amount }) => {
        const left = leftToCredit(invoice, shipmentId);
        return (
          <Row
            mono
            title={waybill}
            subtitle={dotted(reference, route)}
            value={money(amount)}
            subValue={left !== amount && `${money(left)} left to credit`}
            disabled={!canCredit || !isPositive(left)}
            onPress={() => credit({ shipmentId })}
          />
        );
      }}
      filtered={q !== ''}
      empty={{
        icon: 'book-arrow-right',
        title: 'No shipments',
        message: opening
          ? 'This invoice came from your old books.'
          : 'This invoice bills only other lines.',
      }}
    >
      <Group>
        <Row
          icon="receipt-text-minus"
          title="It charges too much"
          subtitle={
            canCredit
              ? 'Make a credit note for any amount'
              : 'Nothing is left to credit'
          }
          disabled={!canCredit}
          onPress={() => credit({})}
        />
        {whyNoVoid && canCredit && (
          <Row
            icon="receipt-text-remove"
            title="None of it is due"
            subtitle="Make a credit note for all of it"
            onPress={() => credit({ inFull: true })}
          />
        )}
        <Row
          icon="file-replace-outline"
          title="It charges too little, or its details are wrong"
          subtitle={
            whyNoVoid?.detail ??
            (opening
              ? 'Void it, and enter it again'
              : 'Void it, and reissue it as a draft to edit')
          }
          disabled={Boolean(whyNoVoid)}
          onPress={voidAndReissue}
        />
        {isPositive(invoice.balance) && (
          <Row
            icon="plus-minus-variant"
            title="It is right, but won’t be paid in full"
            subtitle="Enter withheld tax, a discount or a write-off"
            onPress={() =>
              navigation.replace('AdjustmentForm', {
                docType: 'INVOICE',
                docId: id,
              })
            }
          />
        )}
      </Group>
      {lines.length >= SEARCH_FROM && (
        <SearchField placeholder="Find a waybill" onSearch={setQ} />
      )}
    </ListScreen>
  );
}
