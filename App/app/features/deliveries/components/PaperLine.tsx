import { memo } from 'react';
import { useWatch } from 'react-hook-form';
import { truncate } from 'es-toolkit/compat';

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

/** A longer header would push its action onto a line above it, beside the last stop. */
const shortened = (name: string) =>
  truncate(name, { length: 17, omission: '…' });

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

  function mark(why?: Attempt) {
    setValue(`${name}.attempt`, why?.attempt ?? '', { shouldDirty: true });
    setValue(`${name}.reason`, why?.note ?? '', { shouldDirty: true });
  }

  return (
    <Group
      title={dotted(stop.waybill, shortened(stop.consignee.name))}
      action={
        attempt
          ? {
              label: 'Undo',
              accessibilityLabel: `Undo, ${stop.waybill}`,
              onPress: () => mark(),
            }
          : {
              label: 'Not delivered',
              accessibilityLabel: `Not delivered, ${stop.waybill}`,
              onPress: () => askWhyNotDelivered(mark),
            }
      }
    >
      {attempt ? (
        <Row
          title={reason || 'No reason given'}
          pill={<Pill label={STOP_OUTCOME_LABELS[attempt]} tone="danger" />}
        />
      ) : (
        <>
          <TextField
            control={control}
            name={`${name}.receiverName`}
            label="Received by"
            kind="name"
            placeholder="Name on the sheet"
          />
          {isPositive(due) && (
            <PaidFields
              control={control}
              name={`${name}.paid`}
              due={due}
              compact
            />
          )}
        </>
      )}
    </Group>
  );
});
