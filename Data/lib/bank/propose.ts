import type { BankFacts } from './books';
import { proposeBounces } from './bounces';
import { depositSteps } from './deposits';
import { newPaymentSteps } from './new-payments';
import { proposeSetAside } from './proposals';
import { recordedSteps } from './recorded';
import { isCommonKey } from './text';
import { startWork, type Work } from './work';

function proposeSettingAside(work: Work) {
  for (const waiting of work.waiting) {
    const { line, setAside, wasMatched, leads } = waiting;
    if (!setAside) continue;
    const owed = leads.find(
      ({ name, party }) =>
        name === 'FULL' && work.books.balancesOf(party).length > 0,
    );
    const isUsualAmount = [setAside.lowest, setAside.highest].includes(
      line.amount,
    );
    const doubt =
      (wasMatched && 'Such text was set aside before, and also matched') ||
      (owed && `Set aside before, but the text names ${owed.party.name}`) ||
      (isCommonKey(line.textKey) &&
        !isUsualAmount &&
        'Such text was set aside before, but it could be anyone’s');
    const reason = 'Such text was set aside before';
    work.propose(waiting, proposeSetAside({ reason, doubt }));
  }
}

/**
 * At most one proposal for each line, by its id. Every line has its turn at a
 * step before the next is tried, so a guess never takes what a number names.
 * No payment or balance is proposed twice: any can be accepted, in any order.
 */
export function proposeAll(facts: BankFacts) {
  const work = startWork(facts);
  const recorded = recordedSteps(work);
  const deposits = depositSteps(work);
  const payments = newPaymentSteps(work, recorded.twinOf);

  recorded.byReference();
  recorded.byParty();
  proposeBounces(work);
  recorded.byAmount();
  deposits.exactly();
  deposits.lessAFee();
  recorded.byPartyOnAnotherDay();
  payments.byNumber();
  payments.byParty();
  proposeSettingAside(work);
  proposeBounces(work, { onAmountAlone: true });
  payments.guessDocuments();
  payments.guessParty();
  return work.proposals;
}
