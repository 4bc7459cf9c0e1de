import { rangeRight } from 'es-toolkit';

import {
  type Branch,
  formatPart,
  type ShipmentBrief,
  toLatinDigits,
} from '@haulbook/data';

import { dialogs, dotted } from '@app/components';
import { useSubmit } from '@app/data';
import { useAskWhere } from '@app/features/branches';

type Short = Pick<ShipmentBrief, 'id' | 'waybill' | 'pieces'>;

const MOST_OFFERED = 6;

/** "Found…" for a short shipment of several pieces, which moves only once they are together. */
export function useFindPieces() {
  const askWhere = useAskWhere();
  const submit = useSubmit('findPieces');

  function askHowMany({ id, waybill, pieces: all }: Short, branch: Branch) {
    const title = `How many pieces are at ${branch.code} now?`;
    const save = (pieces: number) =>
      submit(
        { id, body: { branchId: branch.id, pieces } },
        {
          summary: dotted(
            waybill,
            `${formatPart(pieces, all)} at ${branch.code}`,
          ),
          details: branch.name,
        },
      );
    const numberIn = (text: string) => Number(toLatinDigits(text));
    const type = () =>
      dialogs.prompt({
        title,
        label: 'Pieces',
        validate(text) {
          const pieces = numberIn(text);
          const fits = Number.isInteger(pieces) && pieces > 0 && pieces <= all;
          return fits ? undefined : `Enter a whole number from 1 to ${all}`;
        },
        submit: text => save(numberIn(text)),
      });
    const fewer =
      all > MOST_OFFERED
        ? [{ label: 'Only some…', onPress: type }]
        : rangeRight(1, all).map(pieces => ({
            label: formatPart(pieces, all),
            onPress: () => save(pieces),
          }));
    return dialogs.menu({
      title,
      items: [
        { label: `All ${all} pieces`, onPress: () => save(all) },
        ...fewer,
      ],
    });
  }

  return (shipment: Short) =>
    askWhere('Where was it found?', branch => askHowMany(shipment, branch));
}
