import { formatDate, formatMoney, fromHundredths, type Region } from '../core';
import { methodAndReference } from '../payments';
import { newFlag } from '../reconciliation';

import type { EntryFacts, LineFacts } from './facts';

const moneyOn = (
  { amount, date }: { amount: number; date: string },
  region: Region,
) =>
  `${formatMoney(fromHundredths(Math.abs(amount)), region)} ${amount < 0 ? 'out' : 'in'} on ${formatDate(date)}`;

export const flagOpenLine = (line: LineFacts, region: Region) =>
  newFlag('BANK_LINE_OPEN', [line.id], {
    title: 'Statement line not matched',
    detail: `${line.description} · ${moneyOn(line, region)}`,
    bankLineId: line.id,
    amount: fromHundredths(line.amount),
    date: line.date,
  });

export const flagNotOnStatement = (payment: EntryFacts, region: Region) =>
  newFlag('NOT_ON_STATEMENT', [payment.paymentId ?? ''], {
    title: 'Not on the bank statement',
    detail: `${payment.partyName} · ${moneyOn(payment, region)} · ${methodAndReference(payment)}`,
    partyId: payment.partyId,
    paymentId: payment.paymentId,
    amount: fromHundredths(Math.abs(payment.amount)),
    date: payment.date,
  });

export const flagReversedMatch = (
  line: LineFacts,
  paymentId: string,
  region: Region,
) =>
  newFlag('MATCH_REVERSED', [line.id, paymentId], {
    title: 'Matched payment was reversed',
    detail: `${line.description} · ${moneyOn(line, region)}, and no line shows the money going back`,
    paymentId,
    bankLineId: line.id,
    date: line.date,
  });
