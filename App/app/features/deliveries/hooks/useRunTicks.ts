import { useState } from 'react';

import {
  cleanScan,
  countOf,
  type DeliveryRun,
  formatPieces,
  LIMITS,
  matchScan,
  type RunStop,
} from '@haulbook/data';

import { attempt, dotted } from '@app/components';
import { useQueue, useQueued, useSubmit } from '@app/data';
import {
  type ScanAnswer,
  useInTurn,
  useRefusals,
  useUnsentRemark,
} from '@app/features/dock';

import { detailsOf, type TickDetails } from '../queue/checklist';
import { attemptsInWords } from '../stops';

const nameOf = ([first, ...others]: RunStop[]) =>
  first && others.length === 0
    ? first.waybill
    : countOf(others.length + 1, 'shipment');

/** A run's ticks and scans. Each is stored on the device first, and shows as soon as it is. */
export function useRunTicks(run: DeliveryRun, items: RunStop[]) {
  const { id, number } = run;
  const { discard } = useQueue();
  const submitTick = useSubmit('tickDeliveryRun');
  const submitScan = useSubmit('scanOntoDeliveryRun');
  const queued = [
    ...useQueued('tickDeliveryRun'),
    ...useQueued('scanOntoDeliveryRun'),
  ]
    .filter(item => item.input.id === id)
    .map(item => ({ ...item, details: detailsOf(item).name }));
  const { refusals, refuse, withdraw } = useRefusals(id, queued);
  const [last, setLast] = useState<{ code: string; isRepeat: boolean }>();
  const tickedIds = new Set(run.shipmentIds);
  const unjudged = queued
    .filter(item => item.name === 'scanOntoDeliveryRun' && !item.refusal)
    .map(item => item.details);

  /** A new try at a shipment takes the place of its refused one. */
  async function optionsFor(details: TickDetails) {
    for (const item of queued) {
      if (item.refusal && item.details === details.name) await discard(item.id);
    }
    const summary = dotted(details.name, number);
    return { summary, details, wait: false } as const;
  }

  const tick = useInTurn(async (stops: RunStop[], on: boolean) => {
    await submitTick(
      { id, body: { shipmentIds: stops.map(stop => stop.id), on } },
      await optionsFor({ name: nameOf(stops), stops: on ? stops : undefined }),
    );
    if (on) withdraw(stops.map(stop => stop.waybill));
  });

  function onScan(typed: string) {
    const code = (cleanScan(typed) || typed).slice(0, LIMITS.nameLength);
    const match = matchScan(code, items);
    const isRepeat = 'found' in match && tickedIds.has(match.found.id);
    setLast({ code, isRepeat });
    if (isRepeat || unjudged.includes(code)) return;
    if ('ambiguous' in match) return refuse(match.ambiguous);
    if ('found' in match) return tick([match.found], true);
    // It may have arrived since the list was read; if not, the server knows why.
    void attempt(async () =>
      submitScan({ id, body: { code } }, await optionsFor({ name: code })),
    );
  }

  /** From the run as it stands, so that a tick which is then refused stops looking accepted. */
  function answer(): ScanAnswer | undefined {
    const match = last && matchScan(last.code, items);
    if (!match || !('found' in match) || !tickedIds.has(match.found.id)) return;
    const { waybill, consignee, pieces, attempts } = match.found;
    if (last.isRepeat) {
      return { tone: 'info', text: `${waybill} is already ticked` };
    }
    const facts = [formatPieces(pieces), attemptsInWords(attempts)];
    return { tone: 'success', text: dotted(waybill, consignee.name, ...facts) };
  }

  const remark = useUnsentRemark(queued.some(item => !item.refusal));

  return {
    tickedIds,
    tick,
    refusals,
    scan: { onScan, answer: answer() },
    unjudged,
    remark,
  };
}
