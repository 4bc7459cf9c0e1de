import { useWatch } from 'react-hook-form';
import { NIL } from 'uuid';

import {
  countsAsStop,
  type DeliveryRun,
  dueAtDoor,
  NO_MONEY,
} from '@haulbook/data';

import {
  dotted,
  Footer,
  Group,
  NumberField,
  Row,
  type SchemaForm,
  TextField,
  useFormat,
} from '@app/components';
import { useCan } from '@app/data';
import { listSome } from '@app/features/dock';

import { runAfterWork, workOf } from '../outcomes';
import { type CloseEntry, type CloseValues, endingsOf } from '../paper';
import { isToDeliver, isUncollected } from '../stops';

import { CollectedRows, DifferenceRow } from './CashRows';

type Form = SchemaForm<CloseValues, CloseEntry>;

/** The run as it will close, with what has been typed from paper. */
export function CloseFigures({
  run,
  control,
}: { run: DeliveryRun } & Pick<Form, 'control'>) {
  const format = useFormat();
  const [entries, handedIn] = useWatch({
    control,
    name: ['entries', 'cashHandedIn'],
  });
  const context = { run, formId: NIL, date: format.today, format };
  const shown = runAfterWork(
    run,
    endingsOf(run, entries).flatMap(ending => workOf(ending, context)),
  );
  const back = shown.stops.filter(
    stop => countsAsStop(stop) && stop.outcome !== 'DELIVERED',
  );
  const unvisited = shown.stops.filter(isToDeliver).length;
  const uncollected = shown.stops.filter(isUncollected);

  return (
    <>
      <Group title="Outcomes">
        <Row title="Delivered" value={shown.deliveredCount} valueTone="text" />
        <Row
          title="Back at branch"
          subtitle={dotted(
            listSome(back.map(stop => stop.waybill)),
            unvisited > 0 && `${unvisited} with no outcome`,
            back.length > 0 && 'offered for the next run',
          )}
          value={back.length}
          valueTone="text"
        />
      </Group>
      <Group title="Cash">
        <CollectedRows run={shown} />
        <NumberField
          control={control}
          name="cashHandedIn"
          label="Handed in"
          kind="money"
          prominent
        />
        <DifferenceRow collected={shown.cashCollected} handedIn={handedIn} />
        <TextField
          control={control}
          name="note"
          label="Note"
          placeholder="For a difference"
        />
      </Group>
      {uncollected.length > 0 && (
        <Group title="Delivered, not collected">
          {uncollected.map(stop => (
            <Row
              key={stop.id}
              title={stop.consignee.name}
              subtitle={stop.waybill}
              value={format.money(dueAtDoor(stop))}
              valueTone="warning"
            />
          ))}
        </Group>
      )}
    </>
  );
}

export function CloseFooter({ form }: { form: Form }) {
  const { money } = useFormat();
  const handedIn = useWatch({ control: form.control, name: 'cashHandedIn' });
  // What an admin takes in has been handed over.
  const holds = !useCan('bill');
  return (
    <Footer
      label={holds ? 'You will hold' : 'Handed in'}
      value={money(handedIn || NO_MONEY)}
      action={{
        label: 'Close run',
        onPress: form.submit,
        busy: form.isSubmitting,
      }}
    />
  );
}
