import { useState } from 'react';

import type { PartyKind } from '@haulbook/data';

import { Filter, ListScreen, optionsOf, Row } from '@app/components';
import { useCan } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { pillOf } from '../components/pill';
import { useCanAdd, useParties } from '../hooks/useParties';
import { KIND_WORDS, PARTY_SEARCH_HINT, partySummary } from '../words';

const STATUSES = optionsOf({ active: 'Active', deactivated: 'Deactivated' });

export const CustomersSection = () => <PartySection kind="CUSTOMER" />;
export const VendorsSection = () => <PartySection kind="VENDOR" />;

function PartySection({ kind }: { kind: PartyKind }) {
  const navigation = useAppNavigation();
  const [q, setQ] = useState('');
  const [status, setStatus] = useState<string>();
  const { parties, state, loadMore } = useParties({
    kind,
    q,
    active: status ? status === 'active' : undefined,
  });
  const { one, none, purpose, icon } = KIND_WORDS[kind];
  const canImport = useCan('bill');
  const add = useCanAdd(kind) && {
    label: `New ${one}`,
    onPress: () => navigation.navigate('PartyForm', { kind }),
  };
  return (
    <ListScreen
      actions={[
        canImport && {
          label: 'Import',
          icon: 'file-import-outline',
          onPress: () =>
            navigation.navigate('ImportStart', { kind: 'PARTIES' }),
        },
        add && { ...add, icon: 'plus' },
      ]}
      search={{ placeholder: PARTY_SEARCH_HINT, onSearch: setQ }}
      filters={
        <Filter
          label="Status"
          all="All statuses"
          options={STATUSES}
          value={status}
          onChange={setStatus}
        />
      }
      filtered={status !== undefined}
      state={state}
      items={parties}
      keyOf={party => party.id}
      renderItem={party => (
        <Row
          title={party.name}
          subtitle={partySummary(party)}
          pill={pillOf(party)}
          error={party.unsent?.refusal?.detail}
          onPress={() => navigation.push('PartyDetail', { id: party.id })}
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon,
        title: none,
        message: add ? purpose : 'Accounts or an admin can add one.',
        action: add,
      }}
    />
  );
}
