import { uniq } from 'es-toolkit';

import { type Day, foldForSearch, matchesSearch, searchWords } from '../core';
import { readScan } from '../dock/scan';

import type { ShipmentBrief } from './schema';
import {
  type Findable,
  matchesSearchTerms,
  readSearchTerms,
} from './search-terms';
import { waybillOf } from './terms';
import { readTypedDay } from './typed-day';

interface SearchSetting {
  today: Day;
  country: string;
}

/** Fewer digits than this are looked for only at the end of a waybill. */
const FEWEST_MIDDLE_DIGITS = 4;
const MOST_DATE_WORDS = 3;

/** A date at either end of the words, and the customer that the rest name. */
function readDated(words: string[], setting: SearchSetting) {
  for (let size = Math.min(MOST_DATE_WORDS, words.length); size > 0; size--) {
    const splits = [
      { date: words.slice(0, size), rest: words.slice(size) },
      { date: words.slice(-size), rest: words.slice(0, -size) },
    ];
    for (const { date, rest } of splits) {
      const day = readTypedDay(date.join(' '), setting);
      if (day) return { day, customer: rest.join(' ') };
    }
  }
  return undefined;
}

/** Everything that a search could mean. The server and the cache both go by it. */
export function readShipmentSearch(query: string, setting: SearchSetting) {
  const compact = foldForSearch(query)
    .replace(/[\s#-]/g, '')
    .toUpperCase();
  const start = /^[A-Z0-9]+$/.test(compact) ? compact : undefined;
  const [, code, serial] = /^(.*[A-Z])(\d+)$/.exec(start ?? '') ?? [];
  const lastDigits = /^\d{1,15}$/.test(compact) ? compact : undefined;
  return {
    /** As typed, with the zeros that people leave out, and as a scanner read it. */
    waybills: uniq([
      start,
      code && serial && waybillOf(code, serial),
      readScan(query).code,
    ]).filter((waybill): waybill is string => Boolean(waybill)),
    start,
    lastDigits,
    middleDigits:
      compact.length >= FEWEST_MIDDLE_DIGITS ? lastDigits : undefined,
    dated: readDated(searchWords(query), setting),
    customer: query,
    readings: readSearchTerms(query, setting.country),
  };
}

type ShipmentSearch = ReturnType<typeof readShipmentSearch>;

/** The twin of the server's search, for shipments that are already in hand. */
export function matchesShipmentSearch(
  shipment: Findable &
    Pick<ShipmentBrief, 'waybill' | 'customerName' | 'bookedOn'>,
  {
    waybills,
    start,
    lastDigits,
    middleDigits,
    dated,
    customer,
    readings,
  }: ShipmentSearch,
) {
  const { waybill, customerName, bookedOn } = shipment;
  return Boolean(
    waybills.includes(waybill) ||
    (start && waybill.startsWith(start)) ||
    (lastDigits && waybill.endsWith(lastDigits)) ||
    (middleDigits && waybill.includes(middleDigits)) ||
    (dated?.day === bookedOn && matchesSearch(customerName, dated.customer)) ||
    matchesSearch(customerName, customer) ||
    matchesSearchTerms(shipment, readings),
  );
}
