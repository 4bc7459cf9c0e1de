import { useState } from 'react';
import { xor } from 'es-toolkit';

import {
  allocateOldestFirst,
  type BankLine,
  isPositive,
  type Party,
  subtractMoney,
  sumMoney,
} from '@haulbook/data';

import {
  Footer,
  Group,
  ListScreen,
  Row,
  Sheet,
  useFormat,
} from '@app/components';
import { useRead, useWholeList } from '@app/data';
import { DueText, outcomeOf } from '@app/features/documents';

import { Choices, type Choose } from './Choices';

interface Props {
  line: BankLine;
  party: Party;
  choose: Choose;
  onClose: () => void;
}

/** What a chosen party has paid: one of the likely answers, or documents ticked by hand. */
export function PartySheet({ line, party, choose, onClose }: Props) {
  const { money } = useFormat();
  const [ticked, setTicked] = useState<string[]>([]);
  const query = { partyId: party.id };
  const { data } = useRead('getBankChoices', { id: line.id, query });
  const { items, state } = useWholeList('listOpenDocuments', { query });
  const amount = line.amount.replace('-', '');
  const allocations = allocateOldestFirst(
    amount,
    items?.filter(({ id }) => ticked.includes(id)) ?? [],
  );
  const shares = new Map(allocations.map(one => [one.docId, one.amount]));
  const total = sumMoney(shares.values());
  const left = subtractMoney(amount, total);
  const noun = party.kind === 'CUSTOMER' ? 'invoices' : 'bills';

  return (
    <Sheet title={party.name} onClose={onClose}>
      <ListScreen
        title={party.name}
        subtitle={`${money(line.amount)} · ${line.description}`}
        state={state}
        listTitle={`Or tick its ${noun}`}
        items={items}
        keyOf={document => document.id}
        renderItem={document => {
          const share = shares.get(document.id);
          return (
            <Row
              mono
              title={document.number}
              subtitle={<DueText {...document} />}
              value={money(document.balance)}
              subValue={share && outcomeOf(share, document.balance, money)}
              checked={ticked.includes(document.id)}
              onPress={() => setTicked(xor(ticked, [document.id]))}
            />
          );
        }}
        empty={{ icon: 'receipt-text-outline', title: `No open ${noun}` }}
        footer={
          allocations.length > 0 && (
            <Footer
              label={
                isPositive(left) ? `${money(left)} left over` : 'All of it'
              }
              value={money(total)}
              action={{
                label: 'Record',
                onPress: () =>
                  choose(`Record ${money(amount)} for ${party.name}`, {
                    ...query,
                    allocations,
                  }),
              }}
            />
          )
        }
      >
        {data && (
          <Group title="Choose one">
            <Choices choices={data.choices} choose={choose} />
          </Group>
        )}
      </ListScreen>
    </Sheet>
  );
}
