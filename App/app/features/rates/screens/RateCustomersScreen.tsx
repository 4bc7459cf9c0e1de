import { useState } from 'react';

import { countOf, matchesSearch } from '@haulbook/data';

import { ListScreen, Row } from '@app/components';
import { useCan, useWholeList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

export function RateCustomersScreen({
  navigation,
}: ScreenProps<'RateCustomers'>) {
  const [q, setQ] = useState('');
  const { items, state } = useWholeList('listRateCards', {});
  const add = useCan('bill') && {
    label: 'New Rate',
    onPress: () => navigation.navigate('RateForm', {}),
  };
  return (
    <ListScreen
      title="Customers’ Rates"
      search={{ placeholder: 'Customer', onSearch: setQ }}
      state={state}
      items={items
        ?.filter(card => card.id && matchesSearch(card.name, q))
        .sort((a, b) => a.name.localeCompare(b.name))}
      keyOf={card => card.id}
      renderItem={({ id, name, rows }) => (
        <Row
          title={name}
          value={countOf(rows.length, 'rate')}
          valueTone="muted"
          onPress={() => navigation.push('RateList', { customerId: id })}
        />
      )}
      empty={{
        icon: 'tag-outline',
        title: 'No customer has rates of their own',
        action: add,
      }}
    />
  );
}
