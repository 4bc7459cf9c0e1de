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
import { describeCreditUsed } from '../words';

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
  const title = isOver
    ? `${name} will be ${format.money(over)} over their credit limit`
    : `${name} ${standing === 'NEAR' ? 'is close to' : 'has reached'} their credit limit`;
  return (
    <Banner tone="warning" title={title}>
      {[
        figures
          ? `${describeCreditUsed(figures, format)}, against ${format.money(creditLimit)}.`
          : 'Accounts can tell you more.',
        !isOnline && 'This is as last checked online.',
        'You can still book.',
      ]
        .filter(Boolean)
        .join(' ')}
    </Banner>
  );
}
