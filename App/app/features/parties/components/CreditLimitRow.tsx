import { Pill, Row, useFormat } from '@app/components';

import { useCredit } from '../hooks/useCredit';
import type { ShownParty } from '../hooks/useParties';
import { describeCreditUsed } from '../words';

export function CreditLimitRow({ party }: { party: ShownParty }) {
  const format = useFormat();
  const credit = useCredit(party);
  if (!party.creditLimit) return null;
  return (
    <Row
      title="Credit limit"
      subtitle={credit?.figures && describeCreditUsed(credit.figures, format)}
      value={format.money(party.creditLimit)}
      pill={
        credit?.standing === 'REACHED' && (
          <Pill label="Reached" tone="warning" />
        )
      }
    />
  );
}
