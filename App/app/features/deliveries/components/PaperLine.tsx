import { memo } from 'react';
import { useWatch } from 'react-hook-form';

import {
  dueAtDoor,
  isPositive,
  type RunStop,
  STOP_OUTCOME_LABELS,
} from '@haulbook/data';

import {
  dotted,
  Group,
  Pill,
  Row,
  type SchemaForm,
  TextField,
} from '@app/components';

import type { Attempt } from '../outcomes';
import type { CloseEntry, CloseValues } from '../paper';
import { askWhyNotDelivered } from '../questions';

import { PaidFields } from './PaidFields';

type Props = Pick<
  SchemaForm<CloseValues, CloseEntry>,
  'control' | 'setValue'
> & {
  stop: RunStop;
};

/** One line of the printed sheet. */
export const PaperLine = memo(({ stop, control, setValue }: Props) => {
  const name = `entries.${stop.id}` as const;
  const entry: CloseValues['entries'][string] | undefined = useWatch({
    control,
    name,
  });
  if (!entry) return null;
  const { attempt, reason } = entry;
  const due = dueAtDoor(stop);
  const label = attempt ? 'Undo' : 'Not delivered';

  function mark(why?: Attempt) {
    setValue(`${name}.attempt`, why?.attempt ?? '', { shouldDirty: true });
    setValue(`${name}.reason`, why?.note ?? '', { shouldDirty: true });
  }

  return (
    <Group>
      <Row
        title={stop.consignee.name}
        subtitle={dotted(stop.waybill, reason)}
        pill={
          attempt ? (
            <Pill label={STOP_OUTCOME_LABELS[attempt]} tone="danger" />
          ) : null
        }
        actions={[
          {
            label: attempt ? label : `${label}…`,
            accessibilityLabel: `${label}, ${stop.waybill}`,
            onPress: () => (attempt ? mark() : askWhyNotDelivered(mark)),
          },
        ]}
      />
      {!attempt && (
        <TextField
          control={control}
          name={`${name}.receiverName`}
          label="Received by"
          kind="name"
          placeholder="Name on the sheet"
        />
      )}
      {!attempt && isPositive(due) && (
        <PaidFields control={control} name={`${name}.paid`} due={due} compact />
      )}
    </Group>
  );
});
