import { useMemo } from 'react';
import { useWatch } from 'react-hook-form';
import { cloneDeep, mapValues } from 'es-toolkit';
import { NIL } from 'uuid';

import { type DeliveryRun, dueAtDoor, NO_MONEY } from '@haulbook/data';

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
import { comesBack, isToDeliver, isUncollected } from '../stops';

import { CollectedRows, DifferenceRow } from './CashRows';

type Form = SchemaForm<CloseValues, CloseEntry>;

/** The run as it will close, with what has been typed from paper. */
function useRunAsEntered(run: DeliveryRun, control: Form['control']) {
  const { today, money } = useFormat();
  // Only a name's first letter changes a figure, so a long round isn't added up at each key.
  const entries = useWatch({
    control,
    name: 'entries',
    compute: typed =>
      mapValues(typed, entry => ({
        ...cloneDeep(entry),
        receiverName: entry.receiverName.trim().slice(0, 1),
      })),
  });
  return useMemo(() => {
    const context = { run, formId: NIL, date: today, format: { money } };
    return runAfterWork(
      run,
      endingsOf(run, entries).flatMap(ending => workOf(ending, context)),
    );
  }, [run, entries, today, money]);
}

export function CloseFigures({
  run,
  control,
}: { run: DeliveryRun } & Pick<Form, 'control'>) {
  const format = useFormat();
  const shown = useRunAsEntered(run, control);
  const handedIn = useWatch({ control, name: 'cashHandedIn' });
  const back = shown.stops.filter(comesBack);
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
            back.length > 0 &&
              back.every(stop => stop.status !== 'RETURNED') &&
              'offered for the next run',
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
