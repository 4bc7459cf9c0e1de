import {
  cashDifferenceInWords,
  countOf,
  type DeliveryRun,
  type Money,
  sumMoney,
} from '@haulbook/data';

import { dotted, Pill, Row, useFormat } from '@app/components';

export function CollectedRows({ run }: { run: DeliveryRun }) {
  const { money } = useFormat();
  const cash = run.receipts.filter(({ method }) => method === 'CASH');
  const others = run.receipts.filter(({ method }) => method !== 'CASH');
  const late = cash.filter(receipt => receipt.late).length;
  return (
    <>
      {others.length > 0 && (
        <Row
          title="Paid in other ways"
          subtitle={`${countOf(others.length, 'receipt')}, not counted as cash`}
          value={money(sumMoney(others.map(({ amount }) => amount)))}
          valueTone="muted"
        />
      )}
      <Row
        title="Collected"
        subtitle={dotted(
          countOf(cash.length, 'receipt'),
          late > 0 && `${late} synced after the close`,
        )}
        value={money(run.cashCollected)}
      />
    </>
  );
}

interface Props {
  collected: Money;
  /** Empty until it has been counted. */
  handedIn: Money | '';
}

export function DifferenceRow({ collected, handedIn }: Props) {
  const format = useFormat();
  const words = handedIn && cashDifferenceInWords(handedIn, collected, format);
  return (
    <Row
      title="Difference"
      value={!words && (handedIn ? 'None' : 'Not counted yet')}
      pill={words ? <Pill label={words} tone="danger" /> : null}
    />
  );
}
