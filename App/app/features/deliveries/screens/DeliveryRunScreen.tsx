import { useState } from 'react';

import { Banner, Screen } from '@app/components';
import { useCan, useIsOnline } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { RunChecklist } from '../components/RunChecklist';
import { RunStops } from '../components/RunStops';
import { useRun } from '../hooks/useRun';

export function DeliveryRunScreen({ route }: ScreenProps<'DeliveryRunDetail'>) {
  const { run, state } = useRun(route.params.id);
  const mayOperate = useCan('operate');
  const isOnline = useIsOnline();
  const [wantsStops, setWantsStops] = useState(false);
  if (!run) return <Screen title="Delivery run" state={state} />;

  // A phone can lose its signal before it hears that the run has started.
  if (!mayOperate || run.status !== 'OPEN' || (wantsStops && !isOnline)) {
    return <RunStops run={run} state={state} />;
  }
  return (
    <RunChecklist run={run} state={state}>
      {!isOnline && run.stopCount > 0 && (
        <Banner
          action={{ label: 'Show stops', onPress: () => setWantsStops(true) }}
        >
          Already on the road?
        </Banner>
      )}
    </RunChecklist>
  );
}

/** For a late parcel, once the run is out. */
export function RunChecklistScreen({
  route,
}: ScreenProps<'DeliveryRunChecklist'>) {
  const { run, state } = useRun(route.params.id);
  if (!run) return <Screen title="Delivery run" state={state} />;
  const View = run.status === 'CLOSED' ? RunStops : RunChecklist;
  return <View run={run} state={state} />;
}
