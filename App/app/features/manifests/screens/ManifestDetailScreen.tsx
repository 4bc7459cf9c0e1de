import { cargoOnBoard, NO_SHEETS_MESSAGE, partLoadedOn } from '@haulbook/data';

import { Columns, dotted, ListScreen } from '@app/components';
import { useRead } from '@app/data';
import { CargoFooter, CargoRow, routeOf, unbroken } from '@app/features/dock';
import { ShipmentStatusPill } from '@app/features/shipments';
import type { ScreenProps } from '@app/navigation';

import { ManifestPill, ShortPill } from '../components/ManifestPill';
import { TripFacts } from '../components/TripFacts';
import { TripMoney } from '../components/TripMoney';
import { useManifestActions } from '../hooks/useManifestActions';

export function ManifestDetailScreen({
  navigation,
  route,
}: ScreenProps<'ManifestDetail'>) {
  const { id } = route.params;
  const { data: manifest, state } = useRead('getManifest', { id });
  const { share, nextStep, menu } = useManifestActions(manifest);
  const shortIds = new Set(manifest?.shortShipmentIds);
  const unlistedIds = new Set(manifest?.unlisted.map(one => one.id));
  const partLoaded = manifest ? partLoadedOn(manifest) : {};
  const missingIds = new Set(manifest?.missingShipmentIds);
  const sectionOf = ({ id: shipmentId }: { id: string }) =>
    unlistedIds.has(shipmentId)
      ? 'Unlisted'
      : shortIds.has(shipmentId)
        ? 'Short on receipt'
        : 'Shipments';
  const exceptionsFirst = manifest && [
    ...manifest.shipments.filter(one => shortIds.has(one.id)),
    ...manifest.unlisted.filter(one => manifest.pieceCounts[one.id]),
    ...manifest.shipments.filter(one => !shortIds.has(one.id)),
  ];

  return (
    <ListScreen
      title={manifest?.number ?? 'Manifest'}
      monoTitle={Boolean(manifest)}
      subtitle={
        manifest &&
        dotted(
          routeOf(manifest.originCode, manifest.destCode),
          unbroken(manifest.vehicleNo),
          manifest.vendorName,
        )
      }
      pills={
        manifest && (
          <>
            <ManifestPill status={manifest.status} />
            <ShortPill count={manifest.missingShipmentIds.length} />
          </>
        )
      }
      state={state}
      actions={[share]}
      menu={menu}
      items={exceptionsFirst}
      keyOf={shipment => shipment.id}
      sectionOf={sectionOf}
      renderItem={shipment => (
        <CargoRow
          shipment={shipment}
          legTo={manifest?.destBranchId}
          remark={
            missingIds.has(shipment.id) && `${shipment.piecesMissing} missing`
          }
          partLoaded={partLoaded[shipment.id]?.length}
          pill={<ShipmentStatusPill shipment={shipment} />}
          onPress={() => navigation.push('ShipmentDetail', { id: shipment.id })}
        />
      )}
      empty={{
        icon: 'clipboard-list-outline',
        ...(manifest?.dispatchedAt
          ? {
              title: 'Nothing is left on it',
              message: 'Its shipments arrived on another vehicle.',
            }
          : { title: 'No sheets left', message: NO_SHEETS_MESSAGE }),
      }}
      footer={
        manifest && (
          <CargoFooter
            cargo={cargoOnBoard(manifest, { partLoaded }, manifest.shipments)}
            action={nextStep}
          />
        )
      }
    >
      {manifest && (
        <Columns>
          <TripFacts manifest={manifest} />
          <TripMoney manifest={manifest} />
        </Columns>
      )}
    </ListScreen>
  );
}
