import type { ReportedTrip } from '@haulbook/data';

import { dotted, Group, Pill, Row, useFormat } from '@app/components';
import { useList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { dateColumn } from '../components/columns';
import { ReportList } from '../components/ReportList';
import {
  isNegative,
  lossTone,
  percentText,
  tripsText,
} from '../components/words';
import { useExport } from '../hooks/useExport';
import { usePeriod } from '../hooks/usePeriod';

const LOSS = <Pill label="Loss" tone="danger" />;

const lossOrShare = ({ margin, freight }: ReportedTrip) =>
  isNegative(margin) ? LOSS : percentText(margin, freight);

export function TripsReportScreen(props: ScreenProps<'TripsReport'>) {
  const format = useFormat();
  const { money } = format;
  const chosen = usePeriod(props);
  const input = { query: chosen.period };
  const list = useList('listTripMargins', input);
  const totals = list.page?.totals;
  return (
    <ReportList
      title="Trips"
      chosen={chosen}
      list={list}
      keyOf={trip => trip.id}
      listTitle={totals?.trips ? tripsText(totals) : undefined}
      columns={[
        {
          title: 'Manifest',
          code: trip => trip.number,
          under: (trip, shows) => !shows('Date') && format.shortDate(trip.date),
        },
        { ...dateColumn(format), optional: 1 },
        {
          title: 'Lane',
          text: trip => trip.lane,
          under: trip => trip.vendorName ?? trip.vehicleNo,
        },
        { title: 'Freight', money: trip => trip.freight },
        { title: 'Cost', money: trip => trip.cost },
        {
          title: 'Margin',
          strong: true,
          money: trip => trip.margin,
          under: lossOrShare,
        },
      ]}
      rowOf={trip => ({
        title: trip.lane,
        subtitle: `${dotted(trip.number, format.shortDate(trip.date))}\n${money(trip.freight)} less ${money(trip.cost)}`,
        value: money(trip.margin),
        valueTone: lossTone(trip.margin),
        pill: isNegative(trip.margin) && LOSS,
        chevron: false,
      })}
      onPress={({ id }) => props.navigation.push('ManifestDetail', { id })}
      onExport={useExport('exportTripMargins', input, 'Trips')}
      listNote="A trip counts on the day that it was dispatched. A shipment that goes through a hub gives each leg an equal share."
      empty={{ icon: 'truck-fast', title: 'No trips were dispatched' }}
    >
      {totals && totals.trips > 0 && (
        <Group>
          <Row title="Freight" value={money(totals.freight)} />
          <Row title="Cost" value={money(totals.cost)} />
          <Row
            strong
            title="Margin"
            value={money(totals.margin)}
            valueTone={lossTone(totals.margin)}
            subValue={percentText(totals.margin, totals.freight)}
          />
        </Group>
      )}
    </ReportList>
  );
}
