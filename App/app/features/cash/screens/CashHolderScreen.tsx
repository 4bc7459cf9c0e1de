import { type CashHolderDetail, isPositive, NO_MONEY } from '@haulbook/data';

import {
  Banner,
  dialogs,
  dotted,
  Footer,
  Group,
  ListScreen,
  Row,
  Screen,
  useFormat,
} from '@app/components';
import { useCan, useRead, useShareFile } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { HolderPill } from '../components/HolderPill';
import { ENTRY_TITLES } from '../words';

function noticeOf({ kind, amount }: CashHolderDetail) {
  if (kind === 'RUN') return 'This cash is counted when the run is closed.';
  return isPositive(amount) || amount === NO_MONEY
    ? undefined
    : 'More was handed in than is recorded. Receipts may still be on the driver’s phone.';
}

export function CashHolderScreen({
  route,
  navigation,
}: ScreenProps<'CashHolder'>) {
  const { id } = route.params;
  const { money, dayOf, time } = useFormat();
  const isDriver = useCan('drive');
  const canBill = useCan('bill');
  const canReadBilling = useCan('readBilling');
  const shareReceipt = useShareFile('getReceiptPdf');
  const { data: holder, state } = useRead('getCashHolder', { id });
  if (!holder) return <Screen state={state} />;
  const { kind, amount, entries, entryCount } = holder;
  const notice = noticeOf(holder);

  function opening(entry: CashHolderDetail['entries'][number]) {
    const { paymentId, shipmentId, runId, waybill } = entry;
    if (paymentId && canReadBilling) {
      return () => navigation.push('PaymentDetail', { id: paymentId });
    }
    // A driver has no shipment's screen, and a sender at a pickup may want the receipt.
    if (paymentId && waybill && isDriver && entry.kind === 'RECEIPT') {
      const onPress = () =>
        shareReceipt({ id: paymentId }, `Receipt ${waybill}`);
      return () =>
        dialogs.menu({
          title: waybill,
          items: [{ label: 'Share the receipt', onPress }],
        });
    }
    if (shipmentId && !isDriver) {
      return () => navigation.push('ShipmentDetail', { id: shipmentId });
    }
    return runId && runId !== id
      ? () => navigation.push('DeliveryRunDetail', { id: runId })
      : undefined;
  }

  return (
    <ListScreen
      title={holder.name}
      subtitle={dotted('Cash held', holder.branchCode)}
      pills={<HolderPill {...holder} />}
      state={state}
      items={entries}
      keyOf={entry => String(entry.number)}
      sectionOf={entry => dayOf(entry.at)}
      renderItem={entry => (
        <Row
          title={ENTRY_TITLES[entry.kind]}
          subtitle={dotted(entry.waybill ?? entry.runNumber, time(entry.at))}
          value={money(entry.amount)}
          onPress={opening(entry)}
        />
      )}
      listNote={
        entryCount > entries.length
          ? `The latest ${entries.length} of ${entryCount} since the last hand-over`
          : undefined
      }
      footer={
        <Footer
          label="Holds"
          value={money(amount)}
          action={
            canBill &&
            kind !== 'RUN' &&
            amount !== NO_MONEY && {
              label: isPositive(amount) ? 'Take hand-over' : 'Clear',
              onPress: () => navigation.navigate('HandoverForm', { id }),
            }
          }
        />
      }
      empty={{ icon: 'cash-check', title: 'All handed over' }}
    >
      {notice && <Banner tone="info">{notice}</Banner>}
      {holder.runNumber && (
        <Group>
          <Row
            title={`Run ${holder.runNumber}`}
            subtitle={holder.closeNote}
            onPress={() => navigation.push('DeliveryRunDetail', { id })}
          />
        </Group>
      )}
    </ListScreen>
  );
}
