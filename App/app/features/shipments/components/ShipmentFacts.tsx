import {
  formatPieces,
  isBelowRate,
  PAYMENT_MODE_LABELS,
  SERVICE_TYPE_LABELS,
  type ShipmentContact,
  type ShipmentSummary,
} from '@haulbook/data';

import { dotted, Group, Row, useFormat } from '@app/components';
import { addressOf, CallRow } from '@app/features/dock';

export function ContactGroup({
  title,
  contact,
}: {
  title: string;
  contact: ShipmentContact;
}) {
  return (
    <Group title={title}>
      <Row title={contact.name} subtitle={addressOf(contact)} />
      <CallRow contact={contact} />
    </Group>
  );
}

function PriceRows({ shipment }: { shipment: ShipmentSummary }) {
  const { money } = useFormat();
  const { freight, charges, amount, ratedFreight, freightReason } = shipment;
  const source = shipment.followsRate ? 'From the rates' : undefined;
  const shortfall =
    ratedFreight &&
    isBelowRate(shipment) &&
    dotted(`Below the rate of ${money(ratedFreight)}`, freightReason);
  return (
    <>
      <Row
        strong={charges.length === 0}
        title="Freight"
        subtitle={shortfall || source}
        value={money(freight)}
      />
      {charges.map((charge, index) => (
        <Row key={index} title={charge.name} value={money(charge.amount)} />
      ))}
      {charges.length > 0 && (
        <Row strong title="Total before tax" value={money(amount)} />
      )}
    </>
  );
}

export function ShipmentFacts({ shipment }: { shipment: ShipmentSummary }) {
  const format = useFormat();
  return (
    <>
      <ContactGroup title="Consignor" contact={shipment.consignor} />
      <Group title="Packages">
        {shipment.packages.map((line, index) => (
          <Row
            key={index}
            title={line.description || `Line ${index + 1}`}
            subtitle={`${line.lengthCm} × ${line.widthCm} × ${line.heightCm} cm`}
            value={
              line.totalWeightKg
                ? `${formatPieces(line.count)}, ${format.weight(line.totalWeightKg)} in all`
                : `${line.count} × ${format.weight(line.weightKg)}`
            }
          />
        ))}
        <Row
          title="Actual weight"
          value={format.weight(shipment.actualWeightKg)}
        />
        <Row
          strong
          title="Chargeable weight"
          value={format.weight(shipment.chargeableWeightKg)}
        />
      </Group>
      <Group title="Price">
        <PriceRows shipment={shipment} />
        <Row
          title="Payment"
          value={PAYMENT_MODE_LABELS[shipment.paymentMode]}
        />
        <Row
          title="Service"
          value={SERVICE_TYPE_LABELS[shipment.serviceType]}
        />
        {shipment.reference ? (
          <Row title="Reference" value={shipment.reference} monoValue />
        ) : null}
        <Row
          title="Declared value"
          value={format.money(shipment.declaredValue)}
        />
      </Group>
    </>
  );
}
