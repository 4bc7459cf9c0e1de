import { countOf, formatCargo, type Manifest } from '@haulbook/data';

import { type Action, type Maybe, useFormat } from '@app/components';
import { useConfirmation, useOperatesAt, useShareFile } from '@app/data';
import { listSome } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

interface ManifestActions {
  share?: Action;
  nextStep?: Maybe<Action>;
  menu?: Maybe<Action>[];
}

/** What the role may do with a manifest in its status. */
export function useManifestActions(manifest?: Manifest): ManifestActions {
  const navigation = useAppNavigation();
  const format = useFormat();
  const maySend = useOperatesAt(manifest?.originBranchId);
  const mayReceive = useOperatesAt(manifest?.destBranchId);
  const sharePdf = useShareFile('getManifestPdf');
  const dispatchManifest = useConfirmation('dispatchManifest');
  const deleteManifest = useConfirmation('deleteManifest');
  if (!manifest) return {};

  const { id, number, status, billed } = manifest;
  const share: Action = {
    label: 'Share PDF',
    icon: 'export-variant',
    onPress: () => sharePdf({ id }, number),
  };

  const edit = () => navigation.navigate('ManifestForm', { id });
  const unload = () => navigation.push('ManifestReceive', { id });
  if (status === 'RECEIVED') {
    return {
      share,
      menu: [
        mayReceive && { label: 'Scan more pieces', onPress: unload },
        maySend &&
          !billed && { label: 'Correct vendor or cost', onPress: edit },
      ],
    };
  }
  if (status === 'DISPATCHED') {
    return {
      share,
      nextStep: mayReceive && { label: 'Receive', onPress: unload },
      menu: [
        maySend && { label: 'Change vehicle, vendor or cost', onPress: edit },
      ],
    };
  }

  if (!maySend) return { share };

  const dispatch = () =>
    dispatchManifest(manifest, draft => ({
      title: `Dispatch ${countOf(draft.shipmentIds.length, 'shipment')} to ${draft.destCode}?`,
      message: `${formatCargo(draft, format)} on ${draft.vehicleNo}. Nothing can be taken off afterwards.`,
      confirmLabel: 'Dispatch',
      covers: draft.shipmentIds,
    }));
  const remove = async () => {
    const isDeleted = await deleteManifest(manifest, ({ sheets }) => ({
      title: `Delete ${number}?`,
      message: sheets.length
        ? `${listSome(sheets.map(sheet => sheet.number))} will stay final, and can go on another manifest.`
        : 'It has no sheets.',
      confirmLabel: 'Delete',
      destructive: true,
    }));
    if (!isDeleted) return;
    navigation.popTo('Home', {
      screen: 'Operations',
      params: { section: 'manifests' },
    });
  };
  return {
    share,
    nextStep:
      manifest.sheets.length > 0
        ? { label: 'Dispatch', onPress: dispatch }
        : { label: 'Add sheets', onPress: edit },
    menu: [
      { label: 'Edit manifest', onPress: edit },
      { label: 'Delete draft', destructive: true, onPress: remove },
    ],
  };
}
