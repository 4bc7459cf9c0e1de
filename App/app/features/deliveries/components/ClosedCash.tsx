import { type DeliveryRun, NO_MONEY } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';

import { CollectedRows, DifferenceRow } from './CashRows';

export function ClosedCash({ run }: { run: DeliveryRun }) {
  const format = useFormat();
  const { closedAt, closedBy, closeNote } = run;
  const handedIn = run.cashHandedIn ?? NO_MONEY;
  return (
    <Group
      title="Cash"
      footer={
        closedAt && `Closed by ${closedBy} · ${format.dateTime(closedAt)}`
      }
    >
      <CollectedRows run={run} />
      <Row title="Handed in" value={format.money(handedIn)} strong />
      <DifferenceRow collected={run.cashCollected} handedIn={handedIn} />
      {closeNote !== '' && <Row title="Note" subtitle={closeNote} />}
    </Group>
  );
}
