import {
  AGEING_BUCKETS,
  AGEING_LABELS,
  isPositive,
  type Money,
  type OutstandingItem,
  sumMoney,
} from '@haulbook/data';

import { type Column, Text, useFormat, useTable } from '@app/components';

type Party = OutstandingItem;

/** Blank for nothing, so that the eye finds what is there. */
const figure = (
  title: string,
  amountOf: (party: Party) => Money,
  optional?: number,
): Column<Party> => ({
  title,
  optional,
  money(party) {
    const amount = amountOf(party);
    return isPositive(amount) && amount;
  },
});

const overdueOf = (party: Party) =>
  sumMoney(AGEING_BUCKETS.slice(1).map(bucket => party[bucket]));

/** A column for each age where they all fit, and otherwise one for all that is overdue. */
export function useBalanceTable(
  noun: string,
  parties: Party[] | undefined,
  onPress: (party: Party) => unknown,
) {
  const { money } = useFormat();
  function remarksOn(party: Party, shows: (title: string) => boolean) {
    const oldest = AGEING_BUCKETS.slice(1).findLast(age =>
      isPositive(party[age]),
    );
    return [
      oldest && shows('Overdue') && `Oldest ${AGEING_LABELS[oldest]}`,
      isPositive(party.unallocated) &&
        !shows('Unallocated') &&
        `Unallocated ${money(party.unallocated)}`,
    ].map(
      remark =>
        remark && (
          <Text key={remark} variant="caption" tone="muted">
            {remark}
          </Text>
        ),
    );
  }
  const around = (ages: Column<Party>[]): Column<Party>[] => [
    { title: noun, text: party => party.name, under: remarksOn },
    ...ages,
    figure('Unallocated', party => party.unallocated, 2),
    { title: 'Balance', strong: true, money: party => party.balance },
  ];

  const byAge = useTable(
    around(
      AGEING_BUCKETS.map(age =>
        figure(AGEING_LABELS[age], party => party[age]),
      ),
    ),
    parties,
    { onPress },
  );
  const brief = useTable(
    around([
      figure(AGEING_LABELS.notDue, party => party.notDue, 1),
      figure('Overdue', overdueOf),
    ]),
    !byAge && parties,
    { onPress },
  );
  return byAge ?? brief;
}
