import type { ReactNode } from 'react';

import {
  cargoOnBoard,
  type Checklist,
  type ChecklistItem,
  hasSheetLeft,
  isLocalSheet,
} from '@haulbook/data';

import { dialogs, ListScreen, type LoadState } from '@app/components';
import { useOperatesAt } from '@app/data';
import { CargoFooter, CargoRow } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { useSheetActions } from '../hooks/useSheetActions';
import { useSheetHeading } from '../hooks/useSheetHeading';

interface Props {
  checklist: Checklist;
  state: LoadState;
  children: ReactNode;
}

/** A final sheet with its next step, or any sheet for a role that only reads. */
export function SheetContents({
  checklist: { sheet, items },
  state,
  children,
}: Props) {
  const navigation = useAppNavigation();
  const mayOperate = useOperatesAt(sheet.branchId);
  const { transfer, takeOff, reopen } = useSheetActions(sheet);
  const mayTakeOff = mayOperate && !hasSheetLeft(sheet);
  const onSheet = new Set(sheet.shipmentIds);
  const { manifestId } = sheet;

  function onPressShipment(item: ChecklistItem) {
    const open = () => navigation.push('ShipmentDetail', { id: item.id });
    if (!mayTakeOff) return open();
    void dialogs.menu({
      title: item.waybill,
      items: [
        { label: 'Open shipment', onPress: open },
        {
          label: 'Take off this sheet',
          destructive: true,
          onPress: () => takeOff(item),
        },
      ],
    });
  }

  const createManifest = mayTakeOff &&
    !manifestId && {
      label: 'Create manifest',
      onPress: () => navigation.navigate('ManifestForm', { sheetId: sheet.id }),
    };
  const transferLocally = createManifest &&
    isLocalSheet(sheet) && {
      label: 'Local transfer',
      onPress: transfer,
    };
  const openManifest = manifestId && {
    label: 'Open manifest',
    onPress: () =>
      navigation.navigate('ManifestDetail', { id: manifestId }, { pop: true }),
  };

  return (
    <ListScreen
      {...useSheetHeading(sheet)}
      state={state}
      menu={[
        mayOperate && !manifestId && { label: 'Reopen sheet', onPress: reopen },
      ]}
      items={items.filter(item => onSheet.has(item.id))}
      keyOf={item => item.id}
      renderItem={item => (
        <CargoRow
          shipment={item}
          legTo={sheet.destBranchId}
          partLoaded={sheet.partLoaded[item.id]?.length}
          onPress={() => onPressShipment(item)}
        />
      )}
      listTitle={
        sheet.number + (manifestId ? ` · on ${sheet.manifestNumber}` : '')
      }
      listNote={
        mayTakeOff && 'Tap a shipment loaded by mistake to take it off.'
      }
      empty={{ icon: 'package-variant-closed', title: 'Nothing is loaded yet' }}
      footer={
        <CargoFooter
          cargo={cargoOnBoard(sheet, sheet, items)}
          secondaryAction={transferLocally && createManifest}
          action={openManifest || transferLocally || createManifest}
        />
      }
    >
      {children}
    </ListScreen>
  );
}
