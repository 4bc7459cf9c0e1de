import { matchFor, type Proposal } from '@haulbook/data';

import { Row, Steady } from '@app/components';

export const keyOfChoice = (choice: Proposal) =>
  JSON.stringify(matchFor(choice) ?? null);

/** Saves a match, and leaves the line. */
export type Choose = (
  summary: string,
  match: ReturnType<typeof matchFor>,
) => Promise<void>;

/** Rows that each settle the line with one tap. */
export function Choices({
  choices,
  choose,
}: {
  choices: Proposal[];
  choose: Choose;
}) {
  return (
    <Steady>
      {choices.map(choice => (
        <Row
          key={keyOfChoice(choice)}
          tone="accent"
          title={choice.summary}
          subtitle={choice.reason}
          onPress={() => choose(choice.summary, matchFor(choice))}
        />
      ))}
    </Steady>
  );
}
