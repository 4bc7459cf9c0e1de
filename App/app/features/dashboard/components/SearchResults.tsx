import type { ReactNode } from 'react';

import {
  matchesDocument,
  matchesTripSearch,
  partyMatches,
} from '@haulbook/data';

import { Banner, EmptyState, Group, Row, Spinner } from '@app/components';
import { useCan, useList } from '@app/data';
import { InvoiceRow } from '@app/features/invoices';
import { ManifestRow } from '@app/features/manifests';
import { ShipmentRow, useShipments } from '@app/features/shipments';
import { useAppNavigation } from '@app/navigation';

const SHOWN = 5;

/** The best few of each kind, found by the lists' own searches. */
export function SearchResults({ q }: { q: string }) {
  const { push } = useAppNavigation();
  const query = { q, limit: SHOWN };
  const { shipments, state } = useShipments({}, q);
  const parties = useList(
    'listParties',
    { query },
    { matches: party => partyMatches(party, q) },
  );
  const invoices = useList('listInvoices', useCan('readBilling') && { query }, {
    matches: invoice =>
      matchesDocument({ ...invoice, partyName: invoice.customerName }, q),
  });
  const manifests = useList(
    'listManifests',
    { query },
    {
      matches: manifest => matchesTripSearch(manifest, q),
    },
  );
  const states = [state, parties.state, invoices.state, manifests.state];
  const failed = states.find(each => each.error);
  const isEmpty = ![
    shipments,
    parties.items,
    invoices.items,
    manifests.items,
  ].some(found => found?.length);

  return (
    <>
      {failed && (
        <Banner
          tone="warning"
          action={{ label: 'Retry', onPress: failed.refetch }}
        >
          {failed.error}
        </Banner>
      )}
      <Found title="Parties" items={parties.items}>
        {({ id, name, kind }) => (
          <Row
            key={id}
            title={name}
            value={kind === 'CUSTOMER' ? 'Customer' : 'Vendor'}
            onPress={() => push('PartyDetail', { id })}
          />
        )}
      </Found>
      <Found
        title="Shipments"
        items={shipments}
        onMore={() => push('ShipmentList', { title: 'Shipments', q })}
      >
        {shipment => (
          <ShipmentRow key={shipment.id} dated shipment={shipment} />
        )}
      </Found>
      <Found title="Invoices" items={invoices.items}>
        {invoice => <InvoiceRow key={invoice.id} invoice={invoice} />}
      </Found>
      <Found title="Manifests" items={manifests.items}>
        {manifest => <ManifestRow key={manifest.id} manifest={manifest} />}
      </Found>
      {isEmpty && states.some(each => each.isLoading) ? (
        <Spinner />
      ) : (
        isEmpty &&
        !failed && (
          <EmptyState
            icon="magnify"
            title="Nothing found"
            message="Try the last digits of a waybill or a phone, a reference, or the start of a name."
          />
        )
      )}
    </>
  );
}

interface FoundProps<Item> {
  title: string;
  items: Item[] | undefined;
  onMore?: () => void;
  children: (item: Item) => ReactNode;
}

function Found<Item>({ title, items, onMore, children }: FoundProps<Item>) {
  if (!items?.length) return null;
  return (
    <Group
      title={title}
      action={
        onMore && items.length > SHOWN && { label: 'See all', onPress: onMore }
      }
    >
      {items.slice(0, SHOWN).map(children)}
    </Group>
  );
}
