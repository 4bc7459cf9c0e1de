import { Linking } from 'react-native';
import { sumBy } from 'es-toolkit';

import {
  countOf,
  dueAtDoor,
  formatPhone,
  formatPieces,
  type RunStop,
} from '@haulbook/data';

import { dotted, Row, Text, useFormat } from '@app/components';
import { unbroken } from '@app/features/dock';

import {
  attemptsInWords,
  hasLeftRun,
  isUncollected,
  type Visit,
} from '../stops';
import { momentOf } from '../wording';

import { StopPills } from './StopPills';

export const callAction = ({ name, phone }: RunStop['consignee']) => ({
  label: 'Call',
  accessibilityLabel: `Call ${name}, ${formatPhone(phone)}`,
  onPress: () => Linking.openURL(`tel:${phone}`),
});

export function VisitRow({
  visit,
  onPress,
}: {
  visit: Visit;
  onPress?: () => unknown;
}) {
  const [{ consignee, waybill }] = visit;
  const { name, address } = consignee;
  const contents = dotted(
    visit.length > 1 ? countOf(visit.length, 'shipment') : waybill,
    unbroken(formatPieces(sumBy(visit, stop => stop.pieces))),
    attemptsInWords(Math.max(...visit.map(stop => stop.attempts))),
  );
  return (
    <Row
      title={name}
      subtitle={`${address}\n${contents}`}
      pill={<StopPills stops={visit} />}
      onPress={onPress}
      actions={[callAction(consignee)]}
    />
  );
}

interface Props {
  stop: RunStop;
  isUnsent: boolean;
  onPress?: () => unknown;
}

/** A stop that is over, or that a closed run never made. */
export function EndedRow({ stop, isUnsent, onPress }: Props) {
  const format = useFormat();
  const { outcome, outcomeAt, takenOff } = stop;
  return (
    <Row
      title={stop.consignee.name}
      subtitle={dotted(
        stop.waybill,
        outcomeAt && momentOf(outcomeAt, format),
        stop.reason || stop.receiverName,
        hasLeftRun(stop) ? takenOff : !outcome && 'Not visited',
        stop.signed && 'signed',
        isUnsent ? 'waiting to sync' : stop.late && 'synced after the close',
      )}
      pill={outcome && <StopPills stops={[stop]} />}
      dimmed={!outcome}
      onPress={onPress}
    >
      {isUncollected(stop) && (
        <Text variant="caption" tone="warning">
          {`${format.money(dueAtDoor(stop))} not collected`}
        </Text>
      )}
    </Row>
  );
}
