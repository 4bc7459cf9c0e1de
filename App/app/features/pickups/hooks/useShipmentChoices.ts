import { useEffect, useState } from 'react';
import { differenceBy, keyBy, uniqBy } from 'es-toolkit';

import {
  LIMITS,
  type Pickup,
  type ShipmentBrief,
  type ShipmentContact,
  worksAt,
} from '@haulbook/data';

import { useLimits, useList, useReadOnce, useWholeList } from '@app/data';
import { useOnlyBranchId } from '@app/features/branches';

export type Choice = ShipmentBrief & { consignor?: ShipmentContact };

const idOf = ({ id }: Choice) => id;

export function choicesOn({ shipments, stops }: Pickup): Choice[] {
  const consignors = new Map(
    stops.flatMap(stop =>
      stop.shipmentIds.map(id => [id, stop.contact] as const),
    ),
  );
  return shipments.map(one => ({ ...one, consignor: consignors.get(one.id) }));
}

/** The shipments that a pickup can take. What is ticked stays in sight, whatever the search finds. */
export function useShipmentChoices(
  own: Choice[],
  ids: string[],
  setIds: (ids: string[]) => void,
) {
  const read = useReadOnce();
  const [q, setQ] = useState('');
  const [picked, setPicked] = useState<Choice[]>([]);
  const limits = useLimits();
  const isOwn = (one: Choice) => worksAt(limits, one.originBranchId);
  const waiting = { awaitingPickup: true, originBranchId: useOnlyBranchId() };
  const query = { ...waiting, q };
  // A member of several branches could get a page of nothing but other branches' work.
  const isSifted = limits.branchIds.length > 1;
  const paged = useList('listShipments', !isSifted && { query });
  const whole = useWholeList('listShipments', isSifted && { query });
  const { items: loaded = [], page, state, hasMore } = isSifted ? whole : paged;
  const items = loaded.filter(isOwn);

  // A form that was kept from earlier may name shipments beyond the first page, or ones that have gone since.
  const inHand = keyBy([...picked, ...items, ...own], idOf);
  const { items: everyOne } = useWholeList(
    'listShipments',
    ids.some(id => !inHand[id]) && { query: waiting },
  );
  const known = {
    ...keyBy<Choice, string>(everyOne?.filter(isOwn) ?? [], idOf),
    ...inHand,
  };
  const chosen = ids.flatMap(id => known[id] ?? []);
  useEffect(() => {
    if (everyOne && chosen.length < ids.length) setIds(chosen.map(idOf));
  });

  const kept = uniqBy([...own, ...chosen], idOf);
  const choices: Choice[] = [...differenceBy(kept, items, idOf), ...items];

  function choose(shipments: Choice[]) {
    setPicked(shipments);
    setIds(shipments.map(idOf));
  }

  /** Takes in the pages that haven't been scrolled to. */
  async function chooseAll() {
    const all = uniqBy([...chosen, ...choices], idOf);
    let cursor = page?.nextCursor;
    while (cursor && all.length <= LIMITS.shipmentsAtOnce) {
      const next = await read('listShipments', {
        query: { ...query, limit: LIMITS.pageSize, cursor },
      });
      all.push(...next.items.filter(isOwn));
      cursor = next.nextCursor;
    }
    choose(uniqBy(all, idOf));
  }

  const hasUnchosen =
    chosen.length < choices.length ||
    (hasMore && chosen.length <= items.length);
  return {
    choices,
    chosen,
    choose,
    chooseAll: hasUnchosen && chooseAll,
    q,
    setQ,
    state,
    loadMore: paged.loadMore,
  };
}
