import { type BankLine, conflict, type MatchLineInput } from '@haulbook/data';

import { useAction, useConfirmation } from '@app/data';

/** A choice was made beside a proposal, so it is asked about again if that has changed. */
function besideProposal({ state, outcome, proposal }: BankLine) {
  if (state !== 'OPEN') {
    throw conflict(
      'LINE_SETTLED',
      `Someone has just settled this line: ${outcome}`,
    );
  }
  return {
    message: proposal
      ? `What is proposed now: ${proposal.summary}.`
      : 'Nothing is proposed for it now.',
    covers: proposal?.key,
    askFirst: false,
  } as const;
}

const UNDOING = {
  NEW_PAYMENT:
    'That payment is reversed as a mistake, and what it settled is open again.',
  REVERSAL: 'The payment is recorded again, with what it paid.',
  RECORDED: 'The books stay as they are.',
  SET_ASIDE: 'The books stay as they are.',
};

/** Each resolves with nothing if the user backs out. */
export function useSettling() {
  const acceptLines = useAction('acceptBankLines');
  const matchLine = useConfirmation('matchBankLine');
  const setLineAside = useConfirmation('setBankLineAside');
  const undoLine = useConfirmation('undoBankLine');

  return {
    accept: ({ id, proposal }: BankLine) =>
      acceptLines({
        body: { ids: [id], keys: proposal ? [proposal.key] : [] },
      }),

    match: (line: BankLine, summary: string, body: MatchLineInput) =>
      matchLine(line, current => ({
        ...besideProposal(current),
        title: `${summary}?`,
        confirmLabel: 'Match',
        body,
      })),

    setAside: (line: BankLine) =>
      setLineAside(line, current => ({
        ...besideProposal(current),
        title: 'Set this line aside?',
        confirmLabel: 'Set aside',
      })),

    undo: (line: BankLine) =>
      undoLine(line, ({ kind, outcome, paymentIds }) => {
        if (!kind) {
          throw conflict('LINE_OPEN', 'Someone has just undone this line');
        }
        const changesBooks = kind === 'NEW_PAYMENT' || kind === 'REVERSAL';
        return {
          title: 'Undo this line?',
          message: `${outcome}. ${UNDOING[kind]}`,
          confirmLabel: 'Undo',
          covers: paymentIds,
          destructive: changesBooks,
          askFirst: changesBooks ? undefined : false,
        };
      }),
  };
}
