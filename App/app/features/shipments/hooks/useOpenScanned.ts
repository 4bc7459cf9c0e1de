import { uniqBy } from 'es-toolkit';

import {
  cleanScan,
  readShipmentSearch,
  type ShipmentSummary,
} from '@haulbook/data';

import { useFormat } from '@app/components';
import { useAction, useCachedRows } from '@app/data';
import { useAppNavigation } from '@app/navigation';

/** For Enter in a search: opens the one shipment that a waybill, a piece's code or a reference names. */
export function useOpenScanned() {
  const navigation = useAppNavigation();
  const format = useFormat();
  const list = useAction('listShipments');
  const cachedRows = useCachedRows<ShipmentSummary>('listShipments');

  async function find(typed: string) {
    const { waybills } = readShipmentSearch(typed, format);
    const isNamed = ({ waybill }: ShipmentSummary) =>
      waybills.includes(waybill);
    const inHand = uniqBy(cachedRows(), ({ id }) => id);
    const known = inHand.find(isNamed);
    if (known) return known;
    // With no answer it goes by what is cached, as the search under the field does.
    const { items } = await list({ query: { q: typed } }).catch(() => ({
      items: inHand,
    }));
    const code = cleanScan(typed);
    const referred = items.filter(one => cleanScan(one.reference) === code);
    return items.find(isNamed) ?? (referred.length === 1 && referred[0]);
  }

  return async (typed: string) => {
    const shipment = cleanScan(typed) && (await find(typed));
    if (shipment) navigation.push('ShipmentDetail', { id: shipment.id });
    return Boolean(shipment);
  };
}
