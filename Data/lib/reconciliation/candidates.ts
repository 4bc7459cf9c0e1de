import { fromHundredths, toHundredths } from '../core';
import { oldestDocumentFirst } from '../payments';

import type { DocumentFacts, PaymentFacts } from './facts';
import { usualWithholdings } from './withholding';

/** What earlier suggestions have left of a document. Amounts here are hundredths. */
export interface OpenBalance {
  document: DocumentFacts;
  left: number;
  withholdings: number[];
}

/** What a payer might send for a document, and what they would then have withheld. */
export interface Candidate {
  balance: OpenBalance;
  hundredths: number;
  withheld: number;
}

/** Each paying party's open documents, oldest first. */
export function openByParty(
  payments: Pick<PaymentFacts, 'partyId' | 'withholdingPct'>[],
  documents: DocumentFacts[],
  currency: string,
) {
  const rates = new Map(payments.map(one => [one.partyId, one.withholdingPct]));
  const open = new Map<string, OpenBalance[]>(
    payments.map(({ partyId }) => [partyId, []]),
  );
  for (const document of [...documents].sort(oldestDocumentFirst)) {
    const rate = rates.get(document.partyId) ?? null;
    open.get(document.partyId)?.push({
      document,
      left: toHundredths(document.balance),
      withholdings: usualWithholdings(document, rate, currency).map(
        toHundredths,
      ),
    });
  }
  return open;
}

/** The balances in full, and then after each way of rounding the usual withholding. */
export function readingsOf(balances: OpenBalance[]): Candidate[][] {
  const open = balances.filter(({ left }) => left > 0);
  const after = (withheldOf: (balance: OpenBalance) => number | undefined) =>
    open.map(balance => {
      const usual = withheldOf(balance) ?? 0;
      const withheld = usual < balance.left ? usual : 0;
      return { balance, hundredths: balance.left - withheld, withheld };
    });
  const inFull = after(() => 0);
  if (open.every(({ withholdings }) => withholdings.length === 0)) {
    return [inFull];
  }
  return [
    inFull,
    after(({ withholdings }) => withholdings[0]),
    after(({ withholdings }) => withholdings.at(-1)),
  ];
}

/** Spreads an amount over the chosen documents in turn, as far as it goes. */
export function sharesOf(amount: number, chosen: Candidate[]) {
  const shares: Candidate[] = [];
  let left = amount;
  for (const candidate of chosen) {
    if (left === 0) break;
    const hundredths = Math.min(left, candidate.hundredths);
    shares.push({ ...candidate, hundredths });
    left -= hundredths;
  }
  return shares;
}

/** Lowers their balances, so that no money is proposed twice. */
export function takeShares(shares: Candidate[]) {
  for (const { balance, hundredths, withheld } of shares) {
    balance.left -= hundredths + withheld;
  }
}

export const allocationsOf = (shares: Candidate[]) => ({
  allocations: shares.map(({ balance: { document }, hundredths }) => ({
    docType: document.docType,
    docId: document.id,
    number: document.number,
    amount: fromHundredths(hundredths),
  })),
  deductions: shares
    .filter(({ withheld }) => withheld > 0)
    .map(({ balance: { document }, withheld }) => ({
      docType: document.docType,
      docId: document.id,
      kind: 'WITHHELD_TAX' as const,
      amount: fromHundredths(withheld),
    })),
});
