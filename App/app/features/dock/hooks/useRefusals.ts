import { useEffect, useRef } from 'react';
import { Vibration } from 'react-native';

import { readScan } from '@haulbook/data';

import { type QueuedItem, usePreference, useQueue } from '@app/data';

const MOST_KEPT = 200;

interface Refusal {
  text: string;
  /** Why, as the code of the server's refusal or one of the screen's own. */
  cause?: string;
  /** What was scanned. */
  scanned?: string;
}

export interface Refused extends Refusal {
  dismiss(): unknown;
}

const isSame = (a: Refusal, b: Refusal) =>
  a.text === b.text && a.scanned === b.scanned;

/** The loader is looking at the next parcel, and not at the screen. */
function useVibrationOnRise(count: number) {
  const last = useRef(count);
  useEffect(() => {
    if (count > last.current) Vibration.vibrate();
    last.current = count;
  }, [count]);
}

/**
 * What was refused on a checklist: queued items by the server, and scans by the
 * phone itself. An item's `details` name what it is about, such as a waybill.
 */
export function useRefusals(recordId: string, queued: QueuedItem[]) {
  const { discard } = useQueue();
  const [own = [], setOwn] = usePreference<Refusal[]>(`refusals ${recordId}`);
  const forget = (isDealtWith: (one: Refusal) => boolean) =>
    setOwn((all = []) => {
      const rest = all.filter(one => !isDealtWith(one));
      return rest.length > 0 ? rest : undefined;
    });

  const byServer = queued.flatMap(({ id, details, refusal }): Refused[] => {
    if (!refusal?.detail) return [];
    const { detail, code } = refusal;
    const scanned = String(details);
    const isNamed = [scanned, readScan(scanned).code].some(name =>
      detail.includes(name),
    );
    const text = isNamed ? detail : `${scanned}: ${detail}`;
    return [{ text, cause: code, scanned, dismiss: () => discard(id) }];
  });
  const byPhone = own.map(refusal => ({
    ...refusal,
    dismiss: () => forget(one => isSame(one, refusal)),
  }));
  useVibrationOnRise(byServer.length);

  return {
    refusals: [...byServer, ...byPhone] as Refused[],
    refuse(text: string, about?: Omit<Refusal, 'text'>) {
      const refusal = { text, ...about };
      Vibration.vibrate();
      setOwn((all = []) =>
        [...all.filter(one => !isSame(one, refusal)), refusal].slice(
          -MOST_KEPT,
        ),
      );
    },
    /** For shipments that have been accepted after all. */
    withdraw(waybills: string[]) {
      const isAbout = ({ text }: Refusal) =>
        waybills.some(waybill => text.startsWith(`${waybill} `));
      if (own.some(isAbout)) forget(isAbout);
    },
  };
}
