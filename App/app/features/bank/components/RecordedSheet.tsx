import { useState } from 'react';
import { capitalize, xor } from 'es-toolkit';

import {
  type BankChoices,
  type BankLine,
  countOf,
  entryNoun,
  isFeeWithinLimit,
  isPositive,
  subtractMoney,
  sumMoney,
  toHundredths,
} from '@haulbook/data';

import {
  dotted,
  Footer,
  ListScreen,
  Row,
  Sheet,
  useFormat,
} from '@app/components';

import type { Choose } from './Choices';

interface Props {
  line: BankLine;
  entries: BankChoices['entries'];
  choose: Choose;
  onClose: () => void;
}

/** Ticks the payments that a deposit or a settlement is made of. */
export function RecordedSheet({ line, entries, choose, onClose }: Props) {
  const { money, shortDate } = useFormat();
  const [ticked, setTicked] = useState<number[]>([]);
  const chosen = entries.filter(({ entryNo }) => ticked.includes(entryNo));
  const total = sumMoney(chosen.map(({ amount }) => amount));
  const fee = subtractMoney(total, line.amount);
  const fits = isFeeWithinLimit(toHundredths(total), toHundredths(line.amount));

  return (
    <Sheet title="Recorded payments" onClose={onClose}>
      <ListScreen
        title="Recorded payments"
        subtitle={`${money(line.amount)} · ${line.description}`}
        items={entries}
        keyOf={entry => String(entry.entryNo)}
        renderItem={entry => (
          <Row
            title={entry.partyName}
            subtitle={dotted(
              shortDate(entry.date),
              capitalize(entryNoun(entry)),
              entry.reference,
            )}
            value={money(entry.amount)}
            checked={ticked.includes(entry.entryNo)}
            onPress={() => setTicked(xor(ticked, [entry.entryNo]))}
          />
        )}
        empty={{
          icon: 'cash-multiple',
          title: 'None near this date',
          message: 'Payments that are on another line aren’t listed.',
        }}
        footer={
          <Footer
            label={
              !fits
                ? `The line is ${money(line.amount)}`
                : isPositive(fee)
                  ? `Less a fee of ${money(fee)}`
                  : 'They add up'
            }
            value={money(total)}
            action={{
              label: 'Match',
              disabled: !fits,
              onPress: () =>
                choose(`Match ${countOf(chosen.length, 'payment')}`, {
                  entryNos: chosen.map(({ entryNo }) => entryNo),
                }),
            }}
          />
        }
      />
    </Sheet>
  );
}
