import { useState } from 'react';

import {
  countOf,
  noteOfEvent,
  SHIPMENT_STATUS_LABELS,
  type ShipmentEventInput,
} from '@haulbook/data';

import {
  dialogs,
  dotted,
  Group,
  Pill,
  Row,
  TimelineRow,
  useFormat,
} from '@app/components';
import { queuePill, useMendActions } from '@app/features/sync';

import type { ShownShipment } from '../unsent';

const SHOWN_AT_FIRST = 4;

type Words = Pick<ShipmentEventInput, 'status' | 'note' | 'receiverName'>;

/** A note that moved nothing is its own title. */
const titleOf = ({ status, note }: Words) =>
  status ? SHIPMENT_STATUS_LABELS[status] : (note ?? '');

const noteOf = ({ status, note, receiverName }: Words) =>
  [receiverName && `Received by ${receiverName}`, status && note]
    .filter(Boolean)
    .join('. ');

/** Newest first, with what this device has yet to send on top. */
export function Timeline({ shipment }: { shipment: ShownShipment }) {
  const format = useFormat();
  const mendActionsFor = useMendActions();
  const [showsAll, setShowsAll] = useState(false);
  const { unsentBooking, unsentEvents, status } = shipment;
  const events = [...shipment.events].reverse();
  const current = events.find(event => event.status === status);
  const earlier = events.length - SHOWN_AT_FIRST;
  // A row that says "1 earlier event" would take as much room as the event.
  const isCut = !showsAll && earlier > 1;
  const isMissing = events.length === 0 && !unsentBooking;

  return (
    <Group title="Timeline">
      {[...unsentEvents].reverse().map(item => (
        <Row
          key={item.id}
          dimmed
          icon="clock-outline"
          iconTone="muted"
          title={titleOf({
            ...item.input.body,
            note: noteOfEvent(item.input.body),
          })}
          subtitle={dotted(
            format.dateTime(item.queuedAt),
            noteOf(item.input.body),
          )}
          pill={<Pill {...queuePill(item)} />}
          error={item.refusal?.detail}
          onPress={() => dialogs.menu({ items: mendActionsFor(item) })}
        />
      ))}
      {unsentBooking && (
        <TimelineRow
          dimmed
          title="Booked"
          detail={dotted(
            format.dateTime(shipment.createdAt),
            shipment.originName,
          )}
        />
      )}
      {(isCut ? events.slice(0, SHOWN_AT_FIRST) : events).map(event => (
        <TimelineRow
          key={event.id}
          title={titleOf(event)}
          detail={dotted(
            format.dateTime(event.at),
            event.branchName,
            event.userName,
          )}
          note={noteOf(event)}
          current={event === current}
        />
      ))}
      {isCut && (
        <Row
          title={countOf(earlier, 'earlier event')}
          tone="accent"
          onPress={() => setShowsAll(true)}
        />
      )}
      {isMissing && (
        <Row dimmed title="The full timeline shows once it has loaded" />
      )}
    </Group>
  );
}
