import { memo, useState } from 'react';

import {
  cargoOf,
  cargoOnBoard,
  type Checklist,
  type ChecklistItem,
  countOf,
  isLocalSheet,
  whyNotOnSheet,
} from '@haulbook/data';

import {
  dialogs,
  Group,
  ListScreen,
  type LoadState,
  Row,
} from '@app/components';
import {
  CargoFooter,
  CargoRow,
  Refusals,
  ScanPanel,
  Unjudged,
  useUnsentRemark,
} from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { useSheetActions } from '../hooks/useSheetActions';
import { useSheetHeading } from '../hooks/useSheetHeading';
import { useSheetScan } from '../hooks/useSheetScan';
import type { Ticks } from '../hooks/useTicks';

interface RowProps {
  item: ChecklistItem;
  isWhole: boolean;
  partLoaded: number | undefined;
  legTo: string;
  tick: Ticks['tick'];
}

/** A tap takes all of its pieces, or once they are all on, takes it off. */
const TickRow = memo(({ item, isWhole, partLoaded, legTo, tick }: RowProps) => (
  <CargoRow
    shipment={item}
    legTo={legTo}
    partLoaded={partLoaded}
    checked={isWhole}
    onPress={() => tick([item], !isWhole)}
  />
));

interface Props {
  checklist: Checklist;
  state: LoadState;
  ticks: Ticks;
}

/** The loader's checklist. */
export function OpenSheet({ checklist, state, ticks }: Props) {
  const { sheet, items } = checklist;
  const navigation = useAppNavigation();
  const unsentRemark = useUnsentRemark(ticks.hasUnsent);
  const { tickedIds, tick } = ticks;
  const ticked = items.filter(item => tickedIds.has(item.id));
  const [via, setVia] = useState(
    ticked.some(item => item.destBranchId !== sheet.destBranchId),
  );
  const scan = useSheetScan(checklist, ticks, via);
  const { finalise, transfer, remove } = useSheetActions(sheet, via);

  const shown = items.filter(
    item => tickedIds.has(item.id) || !whyNotOnSheet(item, sheet, { via }),
  );
  const unticked = shown.filter(item => !tickedIds.has(item.id));
  const isWhole = (id: string) => tickedIds.has(id) && !sheet.partLoaded[id];
  const partCount = ticked.filter(item => !isWhole(item.id)).length;
  const isLocal = isLocalSheet(sheet);

  const onceSaved = (step: () => unknown) => async () => {
    const left = await ticks.send();
    if (left.length === 0) return step();
    await dialogs.alert({
      title: 'Some ticks aren’t saved yet',
      message: left.some(item => item.refusal)
        ? 'Deal with the refusals above the list first.'
        : 'They are safe on this device, and the cloud icon says what they wait for. Finishing a sheet needs a connection.',
    });
  };
  async function untickAll() {
    const isConfirmed = await dialogs.confirm({
      title: `Untick ${countOf(ticked.length, 'shipment')}?`,
      message: 'This clears every loader’s ticks on this sheet.',
      confirmLabel: 'Untick all',
      destructive: true,
    });
    if (isConfirmed) tick(ticked, false);
  }
  const finaliseAction = { label: 'Finalise', onPress: onceSaved(finalise) };

  return (
    <ListScreen
      {...useSheetHeading(sheet, ticks.send)}
      state={state}
      menu={[
        {
          label: 'Edit sheet',
          onPress: () => navigation.navigate('SheetForm', { id: sheet.id }),
        },
        !isLocal && {
          label: via
            ? 'Hide freight bound further'
            : 'Show freight bound further',
          onPress: () => setVia(!via),
        },
        ticked.length > 0 && {
          label: 'Untick all',
          onPress: untickAll,
        },
        { label: 'Delete sheet', destructive: true, onPress: remove },
      ]}
      pinned={
        <>
          <ScanPanel {...scan} />
          <Unjudged codes={ticks.unjudged} />
          <Refusals
            refusals={ticks.refusals}
            offer={{
              cause: 'NOT_PICKED_UP',
              label: 'Receive at counter',
              accept: code => ticks.scan(code, { via, receive: true }),
            }}
          />
        </>
      }
      items={shown}
      keyOf={item => item.id}
      renderItem={item => (
        <TickRow
          item={item}
          isWhole={isWhole(item.id)}
          partLoaded={sheet.partLoaded[item.id]?.length}
          legTo={sheet.destBranchId}
          tick={tick}
        />
      )}
      listTitle={`${sheet.number} · ${ticked.length - partCount} of ${shown.length} loaded`}
      listAction={
        unticked.length > 0 && {
          label: 'Select all',
          onPress: () => tick(unticked, true),
        }
      }
      empty={{
        icon: 'package-variant-closed',
        title: `Nothing is waiting for ${sheet.destCode}`,
        message: `Shipments show here once they are picked up or received at ${sheet.branchCode}.`,
      }}
      after={
        !isLocal && (
          <Group>
            <Row
              title="Via this branch"
              subtitle={`Include freight bound beyond ${sheet.destCode}`}
              toggle={{ value: via, onChange: setVia }}
            />
          </Group>
        )
      }
      footer={
        <CargoFooter
          cargo={cargoOnBoard(cargoOf(ticked), sheet, ticked)}
          // Both at once would push the button onto a second line at every scan.
          remark={unsentRemark || (partCount > 0 && `${partCount} part-loaded`)}
          secondaryAction={isLocal && finaliseAction}
          action={
            isLocal
              ? { label: 'Local transfer', onPress: onceSaved(transfer) }
              : finaliseAction
          }
        />
      }
    />
  );
}
