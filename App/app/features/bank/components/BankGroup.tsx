import { sum } from 'es-toolkit';

import {
  addDays,
  type Day,
  describeLineCounts,
  type Reconciliation,
} from '@haulbook/data';

import { Group, Pill, Row } from '@app/components';
import { useAppNavigation } from '@app/navigation';

interface Props {
  counts: NonNullable<Reconciliation['bank']>;
  /** The end of the period before. */
  after: Day | null;
  to: Day;
}

/** A period's statement lines. */
export function BankGroup({ counts, after, to }: Props) {
  const navigation = useAppNavigation();
  const { open } = counts;
  return (
    <Group title="Bank">
      <Row
        chevron
        title="Statement lines"
        subtitle={describeLineCounts(counts)}
        pill={
          open > 0 ? (
            <Pill tone="warning" label={`${open} to match`} />
          ) : (
            <Pill tone="success" label={`All ${sum(Object.values(counts))}`} />
          )
        }
        onPress={() =>
          navigation.push('BankStatement', {
            from: after ? addDays(after, 1) : undefined,
            to,
            view: open > 0 ? 'OPEN' : 'DONE',
          })
        }
      />
    </Group>
  );
}
