import { countOf } from '@haulbook/data';

import {
  Banner,
  Columns,
  dotted,
  type LoadState,
  Screen,
  Stack,
  useFormat,
} from '@app/components';
import { unbroken } from '@app/features/dock';
import { OpenExceptions } from '@app/features/exceptions';
import { useLeaveIfDiscarded } from '@app/features/parties';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { FreightSheet } from '../components/FreightSheet';
import { MoneyTaken } from '../components/MoneyTaken';
import { NextSteps } from '../components/NextSteps';
import { ProofOfDelivery } from '../components/ProofOfDelivery';
import { ContactGroup, ShipmentFacts } from '../components/ShipmentFacts';
import { ShipmentLinks } from '../components/ShipmentLinks';
import { ShipmentPills } from '../components/ShipmentPills';
import { Timeline } from '../components/Timeline';
import { useShipment } from '../hooks/useShipment';
import { useShipmentActions } from '../hooks/useShipmentActions';
import type { ShownShipment } from '../unsent';
import { whereaboutsOf } from '../whereabouts';

function ShipmentDetail({
  shipment,
  state,
}: {
  shipment: ShownShipment;
  state: LoadState;
}) {
  const format = useFormat();
  const navigation = useAppNavigation();
  const { main, buttons, menu, label, correction } =
    useShipmentActions(shipment);
  const consignee = (
    <ContactGroup title="Consignee" contact={shipment.consignee} />
  );
  // The driver needs the address and the phone before the history.
  const isOut = shipment.status === 'OUT_FOR_DELIVERY';
  const whereabouts = whereaboutsOf(shipment);
  const refusal = shipment.unsentBooking?.refusal;
  return (
    <Screen
      title={shipment.waybill}
      monoTitle={!shipment.unsentBooking}
      subtitle={`${shipment.customerName}\n${dotted(
        `${shipment.originName} → ${shipment.destName}`,
        unbroken(countOf(shipment.pieces, 'piece')),
        format.weight(shipment.chargeableWeightKg),
      )}`}
      pills={<ShipmentPills shipment={shipment} />}
      actions={[label]}
      {...{ menu, state }}
    >
      {refusal && <Banner tone="danger">{refusal.detail}</Banner>}
      {shipment.lateEdit && (
        <Banner
          tone="warning"
          action={{
            label: 'Apply it',
            onPress: () =>
              navigation.navigate('BookingForm', { id: shipment.id }),
          }}
        >
          This was saved as first entered, before your change.
        </Banner>
      )}
      {whereabouts && (
        <Banner tone={shipment.short ? 'danger' : 'info'}>{whereabouts}</Banner>
      )}
      <Columns>
        <Stack>
          <NextSteps main={main} others={buttons} />
          <OpenExceptions shipment={shipment} />
          {isOut && consignee}
          <MoneyTaken shipment={shipment} />
          <Timeline shipment={shipment} />
          <ProofOfDelivery shipment={shipment} />
          <ShipmentLinks shipment={shipment} />
        </Stack>
        <Stack>
          {!isOut && consignee}
          <ShipmentFacts shipment={shipment} />
        </Stack>
      </Columns>
      {correction && <FreightSheet shipment={shipment} {...correction} />}
    </Screen>
  );
}

export function ShipmentDetailScreen({ route }: ScreenProps<'ShipmentDetail'>) {
  const { shipment, state } = useShipment(route.params.id);
  useLeaveIfDiscarded(shipment && Boolean(shipment.unsentBooking), state);
  if (!shipment) return <Screen title="Shipment" state={state} />;
  return <ShipmentDetail {...{ shipment, state }} />;
}
