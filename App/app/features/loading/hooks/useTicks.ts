import { useMemo } from 'react';

import {
  type Checklist,
  type ChecklistItem,
  countOf,
  pieceCode,
} from '@haulbook/data';

import { dotted } from '@app/components';
import { useQueue, useQueued, useSubmit } from '@app/data';
import { useInTurn, useRefusals } from '@app/features/dock';

import { onSheet } from '../queue/checklist';

const nameOf = ([first, ...others]: ChecklistItem[]) =>
  first && others.length === 0
    ? first.waybill
    : countOf(others.length + 1, 'shipment');

/** A sheet's ticks and scans. Each is stored on the device first, and shows as soon as it is. */
export function useTicks({ sheet, items }: Checklist) {
  const { id, number } = sheet;
  const { flush, discard } = useQueue();
  const submitTick = useSubmit('tickLoadingSheet');
  const submitScan = useSubmit('scanOntoLoadingSheet');
  const scans = onSheet(useQueued('scanOntoLoadingSheet'), id);
  const ticks = onSheet(useQueued('tickLoadingSheet'), id);
  const queued = [...ticks, ...scans];
  const { refusals, refuse, withdraw } = useRefusals(id, queued);

  /** A new try at a shipment takes the place of its refused one. */
  async function optionsFor(name: string) {
    for (const item of queued) {
      if (item.refusal && item.details === name) await discard(item.id);
    }
    return {
      summary: dotted(name, number),
      details: name,
      wait: false,
    } as const;
  }

  async function store(some: ChecklistItem[], on: boolean, piece?: number) {
    const body = { shipmentIds: some.map(item => item.id), on, piece };
    const name = piece ? pieceCode(nameOf(some), piece) : nameOf(some);
    await submitTick({ id, body }, await optionsFor(name));
  }

  /** Takes these out of unsent ticks, which might otherwise be refused and offered for another sheet. */
  async function dropTicksOf(unticked: ChecklistItem[]) {
    const gone = new Set(unticked.map(item => item.id));
    for (const { id: itemId, input } of ticks) {
      const { shipmentIds, on } = input.body;
      if (!on || !shipmentIds.some(one => gone.has(one))) continue;
      const kept = new Set(shipmentIds.filter(one => !gone.has(one)));
      const rest = items.filter(item => kept.has(item.id));
      if (rest.length > 0) await store(rest, true);
      await discard(itemId);
    }
  }

  const tick = useInTurn(
    async (some: ChecklistItem[], on: boolean, piece?: number) => {
      await store(some, on, piece);
      if (on) withdraw(some.map(item => item.waybill));
      else await dropTicksOf(some);
    },
  );

  const scan = async (code: string, how: { via: boolean; receive?: true }) =>
    submitScan({ id, body: { code, ...how } }, await optionsFor(code));

  return {
    refusals,
    refuse,
    tickedIds: useMemo(() => new Set(sheet.shipmentIds), [sheet.shipmentIds]),
    tick,
    scan,
    hasUnsent: queued.some(item => !item.refusal),
    /** Codes that the server has yet to judge. */
    unjudged: scans
      .filter(item => !item.refusal)
      .map(item => item.input.body.code),
    /** Sends what waits, and gives what is left of this sheet's work. */
    send: async () =>
      (await flush()).filter(
        item => 'id' in item.input && item.input.id === id,
      ),
  };
}

export type Ticks = ReturnType<typeof useTicks>;
