import {
  countOf,
  type DeliveryRun,
  dueAtDoor,
  foldForSearch,
  isPositive,
  type Money,
  payInTurn,
  type RunStop,
  sumMoney,
} from '@haulbook/data';

/** The shipments that one consignee takes at one door. */
export type Visit = [RunStop, ...RunStop[]];

export const isToDeliver = ({ outcome, takenOff }: RunStop) =>
  !outcome && !takenOff;

/** It failed today, and is still in the van. */
export const mayTryAgain = ({ outcome, takenOff, status }: RunStop) =>
  Boolean(outcome) && !takenOff && status === 'OUT_FOR_DELIVERY';

/** Lost, or given to another driver: it won't come back with this one. */
export const hasLeftRun = ({ outcome, takenOff }: RunStop) =>
  Boolean(takenOff) && outcome !== 'DELIVERED';

export const comesBack = ({ outcome, takenOff }: RunStop) =>
  !takenOff && outcome !== 'DELIVERED';

export const isUncollected = (stop: RunStop) =>
  stop.outcome === 'DELIVERED' && isPositive(dueAtDoor(stop));

export const dueFor = (stops: RunStop[]) => sumMoney(stops.map(dueAtDoor));

const doorOf = ({ consignee: { name, address, city } }: RunStop) =>
  [name, address, city]
    .map(part => foldForSearch(part).replace(/[\s.,]/g, ''))
    .join('\n');

/** In the order of each one's first shipment. */
export function visitsOf(stops: RunStop[]) {
  const visits = new Map<string, Visit>();
  for (const stop of stops) {
    const door = doorOf(stop);
    visits.set(door, [...(visits.get(door) ?? []), stop] as Visit);
  }
  return [...visits.values()];
}

/** The visit that a shipment is part of, among those that stand as it does. Without one, the next. */
export function visitFor({ stops }: DeliveryRun, shipmentId?: string) {
  const isWanted = (stop: RunStop) => !shipmentId || stop.id === shipmentId;
  return (
    shipmentId ? [isToDeliver, mayTryAgain, isUncollected] : [isToDeliver]
  )
    .flatMap(standing => visitsOf(stops.filter(standing)))
    .find(visit => visit.some(isWanted));
}

/** With nothing due, the first shipment takes it all. */
export function shareOut(taken: Money, stops: RunStop[]) {
  const owing = stops.filter(stop => isPositive(dueAtDoor(stop)));
  const takers = owing.length > 0 ? owing : stops.slice(0, 1);
  return payInTurn(taken, takers, dueAtDoor);
}

export const attemptsInWords = (failures: number) =>
  failures > 0 && countOf(failures, 'failed attempt');
