import {
  addMoney,
  isPositive,
  type Money,
  NO_MONEY,
  subtractMoney,
} from '@haulbook/data';

import { Banner, useFormat } from '@app/components';
import { useIsOnline } from '@app/data';

import { useCredit } from '../hooks/useCredit';
import type { ShownParty } from '../hooks/useParties';

interface Props {
  customer: ShownParty;
  /** The booking's price so far, with tax. */
  adding: Money;
}

/** For a customer with a credit limit. Only a role that reads billing is told any figure. */
export function CreditWarning({ customer, adding }: Props) {
  const format = useFormat();
  const isOnline = useIsOnline();
  const credit = useCredit(customer);
  const { name, creditLimit } = customer;
  if (!creditLimit) return null;
  if (!credit) {
    return (
      !isOnline && (
        <Banner>{`${name} has a credit limit, which can’t be checked offline.`}</Banner>
      )
    );
  }

  const { standing, figures } = credit;
  const over = figures
    ? subtractMoney(addMoney(figures.used, adding), creditLimit)
    : NO_MONEY;
  const isOver = isPositive(over);
  if (standing === 'WITHIN' && !isOver) return null;
  const verdict = isOver
    ? `will be ${format.money(over)} over`
    : standing === 'NEAR'
      ? 'is close to'
      : 'has reached';
  return (
    <Banner tone="warning">
      {`${name} ${verdict} their credit limit${isOnline ? '' : ', as last checked online'}. You can still book.`}
    </Banner>
  );
}
