import { PICKUP_STATUS_LABELS, type Shipment, worksAt } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';
import { useCan, useLimits } from '@app/data';
import { useAppNavigation } from '@app/navigation';

type Linked =
  | 'PickupDetail'
  | 'LoadingSheet'
  | 'ManifestDetail'
  | 'DeliveryRunDetail'
  | 'InvoiceDetail'
  | 'ShipmentDetail';

export function ShipmentLinks({ shipment }: { shipment: Shipment }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const canReadBilling = useCan('readBilling');
  // A run shows its cash, which only its own branch may see.
  const seesRun = worksAt(useLimits(), shipment.destBranchId);
  const { pickup, sheet, manifest, run, invoice, returnOf, returnedBy } =
    shipment;
  const open =
    (screen: Linked, { id }: { id: string }) =>
    () =>
      navigation.push(screen, { id });

  return (
    <Group title="Linked">
      <Row
        title="Customer"
        value={shipment.customerName}
        onPress={() =>
          navigation.push('PartyDetail', { id: shipment.customerId })
        }
      />
      {pickup && (
        <Row
          title="Pickup"
          value={`${format.day(pickup.date)}, ${PICKUP_STATUS_LABELS[pickup.status].toLowerCase()}`}
          onPress={open('PickupDetail', pickup)}
        />
      )}
      {sheet && (
        <Row
          title="Loading sheet"
          value={sheet.number}
          monoValue
          onPress={open('LoadingSheet', sheet)}
        />
      )}
      {manifest && (
        <Row
          title="Manifest"
          value={manifest.number}
          monoValue
          onPress={open('ManifestDetail', manifest)}
        />
      )}
      {run && (
        <Row
          title="Delivery run"
          value={run.number}
          monoValue
          onPress={seesRun && open('DeliveryRunDetail', run)}
        />
      )}
      {invoice && (
        <Row
          title="Invoice"
          value={invoice.number ?? 'Draft'}
          monoValue={invoice.number !== null}
          onPress={canReadBilling && open('InvoiceDetail', invoice)}
        />
      )}
      {returnOf && (
        <Row
          title="Return of"
          value={returnOf.waybill}
          monoValue
          onPress={open('ShipmentDetail', returnOf)}
        />
      )}
      {returnedBy && (
        <Row
          title="Going back as"
          value={returnedBy.waybill}
          monoValue
          onPress={open('ShipmentDetail', returnedBy)}
        />
      )}
    </Group>
  );
}
