import { compact } from 'es-toolkit';

import {
  cargoOnBoard,
  countOf,
  EMPTY_SHEET_MESSAGE,
  formatCargo,
  formatPart,
  type LoadingSheet,
  type ShipmentBrief,
  whyNotOnSheet,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useConfirmation, useReadOnce } from '@app/data';
import { listSome } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

/** `via` says whether freight that is bound further counts as left behind. */
export function useSheetActions(shown: LoadingSheet, via = false) {
  const { id, number, branchCode } = shown;
  const navigation = useAppNavigation();
  const format = useFormat();
  const read = useReadOnce();
  const finaliseSheet = useConfirmation('finaliseLoadingSheet');
  const transferSheet = useConfirmation('transferLoadingSheet');
  const takeOffSheet = useConfirmation('takeOffLoadingSheet');
  const reopenSheet = useConfirmation('reopenLoadingSheet');
  const deleteSheet = useConfirmation('deleteLoadingSheet');

  /** The load in figures, and a paragraph each for what is only partly on it, and not on it. */
  async function describeLoad(sheet: LoadingSheet) {
    const { items } = await read('getSheetChecklist', { id });
    const loaded = new Set(sheet.shipmentIds);
    const partial = items.flatMap(item => {
      const part = sheet.partLoaded[item.id];
      return part
        ? `${item.waybill} (${formatPart(part.length, item.pieces)})`
        : [];
    });
    const left = items
      .filter(
        item => !loaded.has(item.id) && !whyNotOnSheet(item, sheet, { via }),
      )
      .map(item => item.waybill);
    return {
      cargo: formatCargo(cargoOnBoard(sheet, sheet, items), format),
      warnings: compact([
        partial.length > 0 &&
          `Part-loaded, and so will arrive short: ${listSome(partial)}.`,
        left.length > 0 && `Left behind: ${listSome(left)}.`,
      ]),
    };
  }

  /** Asks with the server's totals, which hold every loader's ticks. */
  async function closeLoad(
    confirm: typeof finaliseSheet,
    verb: string,
    outcome: string,
  ) {
    const current = await read('getLoadingSheet', { id });
    if (current.shipmentIds.length === 0) {
      return dialogs.alert({
        title: 'Nothing is loaded',
        message: EMPTY_SHEET_MESSAGE,
      });
    }
    await confirm(current, async sheet => {
      const { cargo, warnings } = await describeLoad(sheet);
      return {
        title: `${verb} ${countOf(sheet.shipmentIds.length, 'shipment')}?`,
        message: [
          `${cargo} on ${sheet.vehicleNo}. ${outcome}`,
          ...warnings,
        ].join('\n\n'),
        confirmLabel: verb,
        covers: [sheet.shipmentIds, sheet.destBranchId],
      };
    });
  }

  return {
    finalise: () =>
      closeLoad(
        finaliseSheet,
        'Finalise',
        'You can reopen the sheet until it is on a manifest.',
      ),

    transfer: () =>
      closeLoad(
        transferSheet,
        'Transfer',
        `All of it will be at ${branchCode}, ready for delivery.`,
      ),

    reopen: () =>
      reopenSheet(shown, ({ shipmentIds }) => ({
        title: `Reopen ${number}?`,
        message: `Its ${countOf(shipmentIds.length, 'shipment')} will stay ticked. Finalise it again when the loading is done.`,
        confirmLabel: 'Reopen',
      })),

    takeOff: (shipment: ShipmentBrief) =>
      takeOffSheet(shown, ({ shipmentIds }) => ({
        title: `Take ${shipment.waybill} off this sheet?`,
        message:
          `It stays at ${branchCode}, and can go on another sheet.` +
          (shipmentIds.length === 1
            ? ` ${number} will be empty, and open again.`
            : ''),
        confirmLabel: 'Take off',
        destructive: true,
        body: { shipmentIds: [shipment.id] },
      })),

    async remove() {
      const isDeleted = await deleteSheet(shown, ({ shipmentIds }) => ({
        title: `Delete ${number}?`,
        message: shipmentIds.length
          ? `Its ${countOf(shipmentIds.length, 'shipment')} can then go on other sheets.`
          : 'Nothing is ticked on it.',
        confirmLabel: 'Delete',
        destructive: true,
      }));
      if (!isDeleted) return;
      navigation.popTo('Home', {
        screen: 'Operations',
        params: { section: 'loading' },
      });
    },
  };
}
