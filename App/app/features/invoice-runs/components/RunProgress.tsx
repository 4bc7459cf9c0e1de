import { countOf, type InvoiceRun } from '@haulbook/data';

import { Banner, ProgressBar } from '@app/components';

/** How far a run's job has come, or why it stopped. */
export function RunProgress({ run }: { run: InvoiceRun }) {
  const { status, step, problem } = run;
  const { done, total } = run.progress;
  const isDrafting = step === 'DRAFTING';
  if (status === 'WORKING') {
    const doing = isDrafting ? 'Drafting' : 'Issuing';
    return (
      <ProgressBar
        {...{ done, total }}
        label={`${doing} ${done} of ${total}. You can leave this screen.`}
      />
    );
  }
  if (!problem || status === 'ISSUED') return null;
  const counted = countOf(total, isDrafting ? 'customer' : 'draft');
  return (
    <Banner tone="danger" title={`Stopped after ${done} of ${counted}.`}>
      {`${problem}. What was done stands, and you can go on from there.`}
    </Banner>
  );
}
