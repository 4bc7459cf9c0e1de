import { chunk } from 'es-toolkit';

import { countOf, LIMITS } from '@haulbook/data';

import { dialogs } from '@app/components';
import { useReadOnce, useShareFile } from '@app/data';

type Choice = { shipmentIds: string[] } | { importId: string };

const queriesOf = (choice: Choice) =>
  'importId' in choice
    ? [choice]
    : chunk(choice.shipmentIds, LIMITS.pageSize).map(ids => ({
        shipmentIds: ids.join(),
      }));

/** Shares many shipments' labels as one PDF, or offers the parts of a job too long for one. */
export function useShareLabels() {
  const read = useReadOnce();
  const share = useShareFile('getLabelsPdf');

  return async (choice: Choice) => {
    const files = [];
    for (const query of queriesOf(choice)) {
      const { parts } = await read('listLabelParts', { query });
      for (const { part, firstWaybill, lastWaybill, pages } of parts) {
        const name = [...new Set([firstWaybill, lastWaybill])].join(' to ');
        files.push({
          label: `${name} · ${countOf(pages, 'label')}`,
          onPress: () => share({ query: { ...query, part } }, `Labels ${name}`),
        });
      }
    }
    const [first, second] = files;
    if (!first) {
      return dialogs.alert({
        title: 'No labels to print',
        message:
          'A booking has labels once it has a waybill, unless it is cancelled.',
      });
    }
    if (!second) return first.onPress();
    return dialogs.menu({
      title: `These labels fill ${files.length} PDFs`,
      items: files,
    });
  };
}
