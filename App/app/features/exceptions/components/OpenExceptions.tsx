import {
  EXCEPTION_LABELS,
  issuedInvoiceOf,
  type Shipment,
} from '@haulbook/data';

import { dialogs, dotted, Group, Pill, Row, useFormat } from '@app/components';
import { useQueued } from '@app/data';
import { queuePill, useMendActions } from '@app/features/sync';

import { useSettleAction } from '../hooks/useSettleAction';

import { EXCEPTION_ICONS } from './icons';
import { LostInvoiceRow } from './LostInvoiceRow';

/** What has gone wrong with a shipment and isn't settled, with marks that this device has yet to send. */
export function OpenExceptions({ shipment }: { shipment: Shipment }) {
  const format = useFormat();
  const settleAction = useSettleAction();
  const mendActionsFor = useMendActions();
  const { id, exceptions } = shipment;
  const unsent = useQueued('reportDamage').filter(item => item.input.id === id);
  const invoice =
    exceptions.some(({ kind }) => kind === 'LOST') && issuedInvoiceOf(shipment);
  if (exceptions.length + unsent.length === 0) return null;

  return (
    <Group title="To settle">
      {exceptions.map(exception => (
        <Row
          key={exception.id}
          {...EXCEPTION_ICONS[exception.kind]}
          title={EXCEPTION_LABELS[exception.kind]}
          subtitle={`${exception.note}\n${dotted(
            format.dateTime(exception.at),
            exception.branchName,
          )}`}
          actions={[settleAction(shipment, exception)]}
        />
      ))}
      {unsent.map(item => (
        <Row
          key={item.id}
          {...EXCEPTION_ICONS.DAMAGED}
          title={EXCEPTION_LABELS.DAMAGED}
          subtitle={item.input.body.note}
          pill={<Pill {...queuePill(item)} />}
          error={item.refusal?.detail}
          onPress={() => dialogs.menu({ items: mendActionsFor(item) })}
        />
      ))}
      {invoice && <LostInvoiceRow shipmentId={id} invoice={invoice} />}
    </Group>
  );
}
