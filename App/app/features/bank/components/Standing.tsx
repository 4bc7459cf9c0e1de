import type { BankLine } from '@haulbook/data';

import { Pill, Text } from '@app/components';

export function LinePill({ line }: { line: BankLine }) {
  const { state, proposal, reversed } = line;
  if (reversed) return <Pill tone="danger" label="Reversed" />;
  if (state === 'MATCHED') return <Pill tone="info" label="Matched" />;
  if (state === 'SET_ASIDE') return <Pill tone="neutral" label="Set aside" />;
  if (!proposal) return null;
  return proposal.sure ? (
    <Pill tone="success" label="Sure" />
  ) : (
    <Pill tone="warning" label="Check" />
  );
}

export const REVERSED_SINCE =
  'A payment has been reversed since, and no line shows that';

/** What is proposed for a line, or how it was settled. */
export function Standing({ line }: { line: BankLine }) {
  const { state, proposal, outcome, reversed } = line;
  const [what, why] =
    state === 'OPEN'
      ? [proposal?.summary, proposal?.reason]
      : state === 'SET_ASIDE'
        ? ['Not a customer’s or a vendor’s', 'Nothing is entered in the books']
        : [outcome, reversed ? REVERSED_SINCE : 'In the books'];
  return (
    <>
      <Text variant="callout" tone={what ? undefined : 'muted'}>
        {what ?? 'No proposal'}
      </Text>
      {why ? (
        <Text variant="caption" tone={reversed ? 'danger' : 'muted'}>
          {why}
        </Text>
      ) : null}
    </>
  );
}
