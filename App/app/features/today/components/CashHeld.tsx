import { sumMoney } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';
import { useQueued, useRead } from '@app/data';
import { HolderPill } from '@app/features/cash';
import { useAppNavigation } from '@app/navigation';

/** What a driver has to hand to Accounts. A run that is out shows its own cash. */
export function CashHeld() {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const { data } = useRead('listCashHolders', {});
  const held = data?.items.filter(({ kind }) => kind !== 'RUN') ?? [];
  const unsent = useQueued('createPayment')
    .map(({ input }) => input.body)
    .filter(({ method, runId }) => method === 'CASH' && !runId);
  if (held.length === 0 && unsent.length === 0) return null;
  return (
    <Group title="Cash to hand over">
      {held.map(holder => (
        <Row
          key={holder.id}
          title={
            holder.runNumber ? `Run ${holder.runNumber}` : 'Taken outside a run'
          }
          value={money(holder.amount)}
          pill={<HolderPill {...holder} />}
          onPress={() => navigation.push('CashHolder', { id: holder.id })}
        />
      ))}
      {unsent.length > 0 && (
        <Row
          title="Not synced yet"
          value={money(sumMoney(unsent.map(({ amount }) => amount)))}
          onPress={() => navigation.push('SyncQueue')}
        />
      )}
    </Group>
  );
}
