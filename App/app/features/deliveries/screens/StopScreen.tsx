import { useState } from 'react';

import {
  cargoOf,
  countOf,
  type DeliveryRun,
  dueAtDoor,
  formatCargo,
  isPositive,
  type RunStop,
} from '@haulbook/data';

import {
  Banner,
  dialogs,
  dotted,
  EmptyState,
  Footer,
  FormScreen,
  Group,
  Row,
  Screen,
  SignatureField,
  TextField,
  useFormat,
} from '@app/components';
import { useReportDamage } from '@app/features/exceptions';
import type { ScreenProps } from '@app/navigation';

import { PaidFields } from '../components/PaidFields';
import { callAction } from '../components/StopRows';
import { useRun } from '../hooks/useRun';
import { useStopForm } from '../hooks/useStopForm';
import { dueFor, type Visit, visitFor } from '../stops';

function DamagedRow({ visit, branchId }: { visit: Visit; branchId: string }) {
  const report = useReportDamage();
  const mark = (stop: RunStop) => report(stop, { branchId });
  const damaged = visit.filter(stop => stop.damaged).map(stop => stop.waybill);
  const isOne = visit.length === 1;
  const choose = () =>
    dialogs.menu({
      title: 'Which is damaged?',
      items: visit.map(one => ({
        label: one.waybill,
        onPress: () => mark(one),
      })),
    });
  return (
    <Row
      title="Damaged"
      value={damaged.length === 0 ? 'No' : isOne ? 'Yes' : damaged.join(', ')}
      valueTone={damaged.length > 0 ? 'danger' : undefined}
      onPress={isOne ? () => mark(visit[0]) : choose}
    />
  );
}

/** What a colleague did to a shipment while its stop was open. */
const newsOf = (stop: RunStop, before?: RunStop) =>
  stop.takenOff
    ? `${stop.waybill} has left this run: ${stop.takenOff}.`
    : stop.outcome === 'DELIVERED' && before?.outcome !== 'DELIVERED'
      ? `${stop.waybill} has been marked delivered already.`
      : [];

interface Props {
  run: DeliveryRun;
  opened: Visit;
  /** The run went to someone else, and is shown as it was last seen. */
  isGone?: boolean;
}

function StopForm({ run, opened, isGone }: Props) {
  const format = useFormat();
  const { form, visit, chosen, isOnlyMoney, asksMoney, taken, ...stop } =
    useStopForm(run, opened);
  const { control } = form;
  const [{ consignee, waybill }] = visit;
  const news = visit.flatMap((one, index) => newsOf(one, opened[index]));
  const contents = dotted(
    visit.length > 1 ? countOf(visit.length, 'shipment') : waybill,
    formatCargo(cargoOf(visit), format),
  );

  return (
    <FormScreen
      title="Stop"
      form={form}
      barAction={
        isOnlyMoney
          ? undefined
          : {
              label: 'Not delivered',
              onPress: stop.notDelivered,
              disabled: form.isSubmitting,
            }
      }
      footer={
        <Footer
          label={isPositive(taken) ? 'Collect' : 'Nothing to collect'}
          value={isPositive(taken) ? format.money(taken) : undefined}
          action={{
            label: isOnlyMoney ? 'Record' : 'Delivered',
            onPress: form.submit,
            busy: form.isSubmitting,
          }}
        />
      }
    >
      {isGone && (
        <Banner tone="warning">
          This run is no longer yours. You can still record this stop.
        </Banner>
      )}
      {news.length > 0 && <Banner tone="warning">{news.join('\n')}</Banner>}
      <Group>
        <Row
          title={consignee.name}
          subtitle={`${consignee.address}\n${contents}`}
          actions={[callAction(consignee)]}
        />
      </Group>
      {visit.length > 1 && (
        <Group
          title="Shipments"
          footer="One that you untick stays on your list."
        >
          {visit.map(one => (
            <Row
              key={one.id}
              mono
              title={one.waybill}
              subtitle={dotted(
                one.customerName,
                formatCargo(cargoOf([one]), format),
              )}
              value={isPositive(dueAtDoor(one)) && format.money(dueAtDoor(one))}
              checked={chosen.includes(one)}
              onPress={() => stop.toggle(one.id)}
            />
          ))}
        </Group>
      )}
      {asksMoney && (
        <Group title="Money">
          <PaidFields control={control} name="paid" due={dueFor(chosen)} />
        </Group>
      )}
      {!isOnlyMoney && (
        <>
          <Group title="Receiver">
            <TextField
              control={control}
              name="receiverName"
              label="Name"
              kind="name"
            />
            <DamagedRow visit={visit} branchId={run.branchId} />
          </Group>
          <SignatureField
            control={control}
            name="signature"
            label="Signature"
          />
        </>
      )}
    </FormScreen>
  );
}

export function StopScreen({ route }: ScreenProps<'DeliveryStop'>) {
  const { id, shipmentId } = route.params;
  const { run, state } = useRun(id);
  // The stop stays open whatever happens to it, since money may be changing hands.
  const [opened, setOpened] = useState<Visit>();
  const found = !opened && run && visitFor(run, shipmentId);
  if (found) setOpened(found);
  const [lastSeen, setLastSeen] = useState(run);
  if (run && run !== lastSeen) setLastSeen(run);
  if (lastSeen && opened) {
    return <StopForm run={lastSeen} opened={opened} isGone={state.isGone} />;
  }
  return (
    <Screen title="Stop" state={state}>
      {run && (
        <EmptyState
          icon="check-circle-outline"
          title="Nothing is left to do here"
        />
      )}
    </Screen>
  );
}
