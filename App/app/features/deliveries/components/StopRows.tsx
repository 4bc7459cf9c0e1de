import { Linking } from 'react-native';
import { sumBy } from 'es-toolkit';

import {
  countOf,
  dueAtDoor,
  formatPhone,
  formatPieces,
  type RunStop,
} from '@haulbook/data';

import { dotted, Row, Stack, Text, useFormat } from '@app/components';
import { unbroken } from '@app/features/dock';
import { useIsWide } from '@app/theme';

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

/** On a phone, a longer name has no room between its pills and Call. */
const LONGEST_BESIDE_PILLS = 20;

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
  const pills = <StopPills stops={visit} />;
  const isCrowded = !useIsWide() && name.length > LONGEST_BESIDE_PILLS;
  return (
    <Row
      title={name}
      subtitle={`${address}\n${contents}`}
      pill={!isCrowded && pills}
      onPress={onPress}
      actions={[callAction(consignee)]}
    >
      {isCrowded && (
        <Stack row gap="xs">
          {pills}
        </Stack>
      )}
    </Row>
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
        stop.reason ||
          (stop.receiverName !== stop.consignee.name && stop.receiverName),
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
