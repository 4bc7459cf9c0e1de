import { useState } from 'react';
import { uniqBy } from 'es-toolkit';

import { type BankLine, isPositive, type Party } from '@haulbook/data';

import { Group, ListScreen, type LoadState, Row } from '@app/components';
import { useList, useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { useSettling } from '../hooks/useSettling';

import { Choices, type Choose, keyOfChoice } from './Choices';
import { PartySheet } from './PartySheet';
import { RecordedSheet } from './RecordedSheet';

interface Props {
  line: BankLine;
  heading: { title: string; subtitle: string; state: LoadState };
}

/** An open line: its likely answers first, and under them every party. */
export function Chooser({ line, heading }: Props) {
  const navigation = useAppNavigation();
  const { match, setAside } = useSettling();
  const [q, setQ] = useState('');
  const [party, setParty] = useState<Party>();
  const [isTicking, setIsTicking] = useState(false);
  const isIn = isPositive(line.amount);
  const kind = isIn ? 'CUSTOMER' : 'VENDOR';
  const noun = kind.toLowerCase();
  const { data, state } = useRead('getBankChoices', { id: line.id });
  const parties = useList('listParties', { query: { kind, q } });
  const choices = uniqBy(
    [line.proposal ?? [], data?.choices ?? []].flat(),
    keyOfChoice,
  );

  const choose: Choose = async (summary, body) => {
    const saved = await (body ? match(line, summary, body) : setAside(line));
    if (saved) navigation.goBack();
  };

  return (
    <>
      <ListScreen
        {...heading}
        state={data ? parties.state : state}
        search={{ placeholder: `Find a ${noun}`, onSearch: setQ }}
        listTitle={isIn ? 'A new receipt from' : 'A new payment to'}
        // They wait for the choices above them, which would push them down.
        items={data && parties.items}
        keyOf={({ id }) => id}
        renderItem={one => (
          <Row
            title={one.name}
            value={one.city}
            onPress={() => setParty(one)}
          />
        )}
        onEndReached={parties.loadMore}
        empty={{ icon: 'account-outline', title: `No ${noun}s yet` }}
      >
        {data && !q && choices.length > 0 && (
          <Group title="Choose one">
            <Choices choices={choices} choose={choose} />
          </Group>
        )}
        {data && !q && (
          <Group>
            {data.entries.length > 0 && (
              <Row
                icon="cash-multiple"
                title="Recorded payments"
                subtitle="Tick one, or all of a deposit"
                onPress={() => setIsTicking(true)}
              />
            )}
            {line.proposal?.kind !== 'SET_ASIDE' && (
              <Row
                icon="archive-outline"
                chevron={false}
                title="Set aside"
                subtitle="Wages, rent, fees or the firm’s own money"
                onPress={() => choose('Set aside', undefined)}
              />
            )}
          </Group>
        )}
      </ListScreen>
      {party && (
        <PartySheet
          {...{ line, party, choose }}
          onClose={() => setParty(undefined)}
        />
      )}
      {isTicking && data && (
        <RecordedSheet
          {...{ line, choose }}
          entries={data.entries}
          onClose={() => setIsTicking(false)}
        />
      )}
    </>
  );
}
