import {
  BILL_STATUS_LABELS,
  compareMoney,
  isPositive,
  type Manifest,
  subtractMoney,
  sumMoney,
} from '@haulbook/data';

import { dotted, Group, Row, useFormat } from '@app/components';
import { useCan, useWholeList } from '@app/data';
import { useAppNavigation } from '@app/navigation';

/** Freight carried against the vendor's cost, and the bills for it. */
export function TripMoney({ manifest }: { manifest: Manifest }) {
  const { id, freight, revenue, margin, vendorCost, vendorId } = manifest;
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const mayBill = useCan('bill');
  const { items: bills = [], state } = useWholeList(
    'listVendorBills',
    useCan('readBilling') && { query: { manifestId: id } },
  );
  const billed = sumMoney(
    bills.filter(bill => !bill.voidedAt).map(bill => bill.amount),
  );
  const unbilled = subtractMoney(vendorCost, billed);
  const enterBill = () =>
    navigation.navigate('BillForm', {
      manifestId: id,
      vendorId: vendorId ?? undefined,
      amount: isPositive(unbilled) ? unbilled : undefined,
    });

  return (
    <Group
      title="Freight and cost"
      action={mayBill && { label: 'Enter bill', onPress: enterBill }}
      footer={state.error && `Its bills couldn’t be loaded. ${state.error}`}
    >
      <Row title="Freight carried" value={money(freight)} />
      {revenue !== freight && (
        <Row
          title="This trip’s share"
          subtitle={dotted(
            'Legs share a shipment’s freight equally',
            manifest.unlisted.length > 0 && 'unlisted parcels count too',
          )}
          value={money(revenue)}
        />
      )}
      <Row title="Vendor cost" value={money(vendorCost)} />
      <Row
        strong
        title="Margin"
        value={money(margin)}
        valueTone={compareMoney(revenue, vendorCost) < 0 ? 'danger' : undefined}
      />
      {bills.map(bill => (
        <Row
          key={bill.id}
          title={`Bill ${bill.billNo}`}
          subtitle={bill.vendorName}
          value={money(bill.amount)}
          subValue={BILL_STATUS_LABELS[bill.status]}
          dimmed={Boolean(bill.voidedAt)}
          onPress={() => navigation.push('BillDetail', { id: bill.id })}
        />
      ))}
    </Group>
  );
}
