import type { Party } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';
import { usePermissions, useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import type { ShownParty } from '../hooks/useParties';

/** What this role can start for the party. */
export function PartyActions({
  party: { id, kind, active },
}: {
  party: Party;
}) {
  const { navigate } = useAppNavigation();
  const can = usePermissions();
  const isCustomer = kind === 'CUSTOMER';
  const canBook = isCustomer && active && can('operate');
  if (!canBook && !can('bill')) return null;
  return (
    <Group>
      {canBook && (
        <Row
          icon="package-variant-closed-plus"
          tone="accent"
          title="New booking"
          onPress={() => navigate('BookingForm', { customerId: id })}
        />
      )}
      {canBook && (
        <Row
          icon="file-import-outline"
          tone="accent"
          title="Import bookings"
          onPress={() =>
            navigate('ImportStart', { kind: 'BOOKINGS', customerId: id })
          }
        />
      )}
      {can('bill') && isCustomer && (
        <Row
          icon="receipt-text-plus-outline"
          tone="accent"
          title="New invoice"
          onPress={() => navigate('InvoiceBuilder', { customerId: id })}
        />
      )}
      {can('bill') && !isCustomer && active && (
        <Row
          icon="receipt-text-plus-outline"
          tone="accent"
          title="New bill"
          onPress={() => navigate('BillForm', { vendorId: id })}
        />
      )}
      {can('bill') && (
        <Row
          icon="cash-plus"
          tone="accent"
          title="Record payment"
          onPress={() =>
            navigate('PaymentForm', {
              partyId: id,
              direction: isCustomer ? 'IN' : 'OUT',
            })
          }
        />
      )}
    </Group>
  );
}

/** The party's lists that this role can read. */
export function PartyRecords({
  party: { id, kind, name: title, unsent },
}: {
  party: ShownParty;
}) {
  const { push } = useAppNavigation();
  const format = useFormat();
  const seesBilling = usePermissions()('readBilling') && !unsent;
  const { data: ledger } = useRead(
    'getLedger',
    seesBilling && { id, query: { limit: 1 } },
  );
  const isCustomer = kind === 'CUSTOMER';
  if (!isCustomer && !seesBilling) return null;
  return (
    <Group title="Records">
      {seesBilling && (
        <Row
          title="Ledger"
          value={ledger && `Balance ${format.money(ledger.closingBalance)}`}
          onPress={() => push('PartyLedger', { id })}
        />
      )}
      {isCustomer && (
        <Row
          title="Shipments"
          onPress={() => push('ShipmentList', { title, customerId: id })}
        />
      )}
      {isCustomer && !unsent && (
        <Row
          title="Rates"
          onPress={() => push('RateList', { customerId: id })}
        />
      )}
      {seesBilling && isCustomer && (
        <Row
          title="Invoices"
          onPress={() => push('InvoiceList', { title, customerId: id })}
        />
      )}
      {seesBilling && !isCustomer && (
        <Row title="Bills" onPress={() => push('BillList', { vendorId: id })} />
      )}
      {seesBilling && (
        <Row
          title="Payments"
          onPress={() => push('PaymentList', { title, partyId: id })}
        />
      )}
    </Group>
  );
}
