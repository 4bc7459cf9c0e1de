import { useState } from 'react';

import { countOf, type DeliveryRun } from '@haulbook/data';

import {
  Banner,
  DateField,
  dotted,
  EmptyState,
  FormScreen,
  Group,
  type LoadState,
  Screen,
  useFormat,
} from '@app/components';
import type { ScreenProps } from '@app/navigation';

import { CloseFigures, CloseFooter } from '../components/CloseFigures';
import { PaperLine } from '../components/PaperLine';
import { RefusedWork } from '../components/RefusedWork';
import { useCloseForm } from '../hooks/useCloseForm';
import { useIsMine } from '../hooks/useIsMine';
import { useRun } from '../hooks/useRun';
import { isToDeliver } from '../stops';

const TITLE = 'Close the run';

function CloseForm({ run, state }: { run: DeliveryRun; state: LoadState }) {
  const { today } = useFormat();
  const isMine = useIsMine()(run);
  const { form, saveOutcomes, unsent, isLate } = useCloseForm(run);
  const { control, setValue } = form;
  const lines = run.stops.filter(isToDeliver);
  const hasLines = lines.length > 0;
  const waiting = unsent.filter(item => !item.refusal).length;

  return (
    <FormScreen
      title={TITLE}
      subtitle={dotted(
        run.number,
        run.driverName,
        countOf(run.stopCount, 'stop'),
      )}
      {...{ form, state }}
      saveLabel="Close"
      barAction={
        hasLines
          ? {
              label: 'Save',
              accessibilityLabel: 'Save the outcomes, and leave the run open',
              onPress: saveOutcomes,
              disabled: form.isSubmitting,
            }
          : undefined
      }
      footer={<CloseFooter form={form} />}
    >
      {run.status === 'CLOSED' && !form.isSubmitting && (
        <Banner tone="warning">{`${run.closedBy} has closed this run.`}</Banner>
      )}
      {waiting > 0 && !form.isSubmitting && (
        <Banner tone="warning">
          {`This device has ${countOf(waiting, 'item')} of this run to send. They are counted here, and go before the close.`}
        </Banner>
      )}
      <RefusedWork unsent={unsent} />
      {hasLines && (
        <Banner tone={run.memberId && !isMine ? 'warning' : 'info'}>
          {run.memberId && !isMine
            ? `${run.driverName} uses the app. Let their phone sync first, or money that is entered here as well will count twice.`
            : 'A name marks a stop delivered. One that is left empty goes back to the branch.'}
        </Banner>
      )}
      {hasLines && isLate && (
        <Group footer="The money that is entered here takes this date.">
          <DateField
            control={control}
            name="date"
            label="Day of the round"
            max={today}
          />
        </Group>
      )}
      {lines.map(stop => (
        <PaperLine key={stop.id} {...{ stop, control, setValue }} />
      ))}
      <CloseFigures run={run} control={control} />
    </FormScreen>
  );
}

export function CloseRunScreen({ route }: ScreenProps<'DeliveryRunClose'>) {
  const { run, state } = useRun(route.params.id);
  // What was typed stays on screen if a colleague closes it meanwhile.
  const [wasOut, setWasOut] = useState(false);
  if (run?.status === 'OUT' && !wasOut) setWasOut(true);
  if (run && wasOut) return <CloseForm run={run} state={state} />;
  return (
    <Screen title={TITLE} state={state}>
      {run && (
        <EmptyState
          icon="truck-delivery-outline"
          title={`${run.number} ${run.status === 'OPEN' ? 'hasn’t started' : 'is closed'}`}
        />
      )}
    </Screen>
  );
}
