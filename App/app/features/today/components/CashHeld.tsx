import { Group, Row, useFormat } from '@app/components';
import { useRead } from '@app/data';
import { HolderPill } from '@app/features/cash';
import { useAppNavigation } from '@app/navigation';

/** What a driver has to hand to Accounts. A run that is out shows its own cash. */
export function CashHeld() {
  const navigation = useAppNavigation();
  const { money } = useFormat();
  const { data } = useRead('listCashHolders', {});
  const held = data?.items.filter(({ kind }) => kind !== 'RUN') ?? [];
  if (held.length === 0) return null;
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
    </Group>
  );
}
