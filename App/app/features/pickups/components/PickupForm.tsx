import { cargoOf } from '@haulbook/data';

import {
  Banner,
  DateField,
  dotted,
  EmptyState,
  FormScreen,
  Group,
  SearchField,
  SelectField,
  TextField,
  TimeField,
  useField,
} from '@app/components';
import { useRead } from '@app/data';
import {
  addressOf,
  CargoFooter,
  CargoRow,
  useFilledFrom,
} from '@app/features/dock';
import { CarrierField } from '@app/features/parties';

import {
  addressOfFirst,
  type PickupStart,
  usePickupForm,
} from '../hooks/usePickupForm';
import { type Choice, useShipmentChoices } from '../hooks/useShipmentChoices';

export function PickupForm({
  title,
  ...start
}: PickupStart & { title: string }) {
  // Only those who are marked as drivers need a pickup sent to them.
  const drivers = (useRead('listDrivers', {}).data?.items ?? []).filter(
    one =>
      one.driver || (one.memberId && one.memberId === start.pickup?.memberId),
  );
  const form = usePickupForm(start, drivers);
  const { control } = form;
  const ticked = useField({ control, name: 'shipmentIds' });
  const { choices, chosen, choose, chooseAll, q, setQ, state, loadMore } =
    useShipmentChoices(
      start.shipments,
      ticked.value as string[],
      ticked.onChange,
    );
  const chosenIds = new Set(chosen.map(({ id }) => id));
  function nameDriver(memberId: string) {
    const name = drivers.find(one => one.memberId === memberId)?.driverName;
    const typed = form.getValues('assignee');
    const isFilledIn = !typed || drivers.some(one => one.driverName === typed);
    if (isFilledIn)
      form.setValue('assignee', name ?? '', { shouldDirty: true });
  }

  useFilledFrom(form, 'address', addressOfFirst(chosen));

  const toggle = (shipment: Choice) =>
    choose(
      chosenIds.has(shipment.id)
        ? chosen.filter(({ id }) => id !== shipment.id)
        : [...chosen, shipment],
    );

  return (
    <FormScreen
      title={title}
      form={form}
      state={state}
      pinned={ticked.error && <Banner tone="danger">{ticked.error}</Banner>}
      footer={<CargoFooter cargo={cargoOf(chosen)} />}
      list={{
        items: choices,
        keyOf: shipment => shipment.id,
        renderItem: shipment => (
          <CargoRow
            shipment={shipment}
            subtitle={dotted(
              shipment.customerName,
              shipment.consignor && addressOf(shipment.consignor),
            )}
            checked={chosenIds.has(shipment.id)}
            onPress={() => toggle(shipment)}
          />
        ),
        listTitle: 'Booked shipments',
        listAction: chooseAll && { label: 'Select all', onPress: chooseAll },
        onEndReached: loadMore,
        whenEmpty: (
          <EmptyState
            icon="package-variant-closed"
            title={q ? 'No matches' : 'Nothing to collect'}
            message="Booked shipments that are on no other pickup show here."
          />
        ),
      }}
    >
      <Group>
        <DateField control={control} name="date" label="Date" />
        <TimeField control={control} name="windowFrom" label="From" />
        <TimeField control={control} name="windowTo" label="Until" />
        {drivers.length > 0 && (
          <SelectField
            control={control}
            name="memberId"
            label="Driver’s app"
            none="Nobody"
            options={drivers.map(one => ({
              value: one.memberId ?? '',
              label: one.driverName,
            }))}
            onChange={nameDriver}
          />
        )}
        <TextField
          control={control}
          name="assignee"
          label="Driver or vehicle"
          kind="name"
        />
        <CarrierField control={control} name="vendorId" />
        <TextField
          control={control}
          name="address"
          label="Address"
          kind="multiline"
          placeholder="Fills in from the first shipment"
        />
      </Group>
      <SearchField placeholder="Waybill or customer" onSearch={setQ} />
    </FormScreen>
  );
}
