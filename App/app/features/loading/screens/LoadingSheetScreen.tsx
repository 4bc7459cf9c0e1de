import type { ReactNode } from 'react';

import type { Checklist } from '@haulbook/data';

import { type LoadState, Screen } from '@app/components';
import { useOperatesAt, useRead } from '@app/data';
import { Refusals } from '@app/features/dock';
import type { ScreenProps } from '@app/navigation';

import { OpenSheet } from '../components/OpenSheet';
import { SheetContents } from '../components/SheetContents';
import { Stranded } from '../components/Stranded';
import { useStranded } from '../hooks/useStranded';
import { useTicks } from '../hooks/useTicks';

interface Props {
  checklist: Checklist;
  state: LoadState;
  children: ReactNode;
}

/** Holds the ticks, so that one refused by another loader's Finalise stays in sight. */
function SheetView({ children, ...props }: Props) {
  const ticks = useTicks(props.checklist);
  const mayOperate = useOperatesAt(props.checklist.sheet.branchId);
  if (mayOperate && props.checklist.sheet.status === 'OPEN') {
    return <OpenSheet {...props} ticks={ticks} />;
  }
  return (
    <SheetContents {...props}>
      {children}
      <Refusals refusals={ticks.refusals} />
    </SheetContents>
  );
}

export function LoadingSheetScreen({ route }: ScreenProps<'LoadingSheet'>) {
  const { id } = route.params;
  const { data: checklist, state } = useRead('getSheetChecklist', { id });
  const { names } = useStranded(id);
  const stranded = <Stranded sheetId={id} names={names} />;
  if (state.isGone && names) {
    return (
      <Screen title="Loading sheet" subtitle="This sheet has been deleted">
        {stranded}
      </Screen>
    );
  }
  if (!checklist) return <Screen title="Loading sheet" state={state} />;
  return (
    <SheetView key={id} checklist={checklist} state={state}>
      {stranded}
    </SheetView>
  );
}
