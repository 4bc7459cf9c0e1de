import { Pill, Row, useFormat } from '@app/components';

import { useCredit } from '../hooks/useCredit';
import type { ShownParty } from '../hooks/useParties';

export function CreditLimitRow({ party }: { party: ShownParty }) {
  const format = useFormat();
  const credit = useCredit(party);
  if (!party.creditLimit) return null;
  const figures = credit?.figures;
  return (
    <Row
      title="Credit limit"
      subtitle={
        figures &&
        `${format.money(figures.used)} used, counting ${format.money(figures.notInvoiced)} not yet invoiced`
      }
      value={format.money(party.creditLimit)}
      pill={
        credit?.standing === 'REACHED' && (
          <Pill label="Reached" tone="warning" />
        )
      }
    />
  );
}
