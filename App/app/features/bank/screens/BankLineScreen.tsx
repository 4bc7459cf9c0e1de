import { methodAndReference } from '@haulbook/data';

import { dotted, Group, Row, Screen, useFormat } from '@app/components';
import { useCan, useRead } from '@app/data';
import { ShortList } from '@app/features/documents';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { Chooser } from '../components/Chooser';
import { LinePill, REVERSED_SINCE } from '../components/Standing';
import { useSettling } from '../hooks/useSettling';

function PaymentLink({ id }: { id: string }) {
  const navigation = useAppNavigation();
  const { money, shortDate } = useFormat();
  const { data: payment } = useRead('getPayment', { id });
  return (
    <Row
      title={payment?.partyName ?? 'Payment'}
      subtitle={
        payment && dotted(shortDate(payment.date), methodAndReference(payment))
      }
      value={payment && money(payment.amount)}
      subValue={payment?.reversedOn && 'Reversed'}
      onPress={() => navigation.push('PaymentDetail', { id })}
    />
  );
}

export function BankLineScreen({ route }: ScreenProps<'BankLine'>) {
  const { money, date } = useFormat();
  const canBill = useCan('bill');
  const { undo } = useSettling();
  const { data: line, state } = useRead('getBankLine', { id: route.params.id });
  if (!line) return <Screen state={state} />;
  const { description, reference, proposal, paymentIds } = line;
  const heading = {
    title: money(line.amount),
    subtitle: dotted(
      description,
      !description.includes(reference) && reference,
      date(line.date),
      line.account,
    ),
    state,
  };
  const isOpen = line.state === 'OPEN';
  if (isOpen && canBill) return <Chooser {...{ line, heading }} />;

  return (
    <Screen {...heading} pills={<LinePill line={line} />}>
      <Group>
        <Row
          title={line.outcome ?? proposal?.summary ?? 'No proposal'}
          subtitle={proposal?.reason}
          error={line.reversed ? REVERSED_SINCE : undefined}
        />
      </Group>
      {paymentIds.length > 0 && (
        <Group title="In the books">
          <ShortList
            items={paymentIds}
            renderItem={(id, index) => <PaymentLink key={index} id={id} />}
          />
        </Group>
      )}
      {canBill && (
        <Group>
          <Row tone="danger" title="Undo" onPress={() => undo(line)} />
        </Group>
      )}
    </Screen>
  );
}
