import {
  conflict,
  countOf,
  firstOpenDay,
  type InvoiceRun,
  latestDay,
} from '@haulbook/data';

import { type Action, dialogs, type Maybe, useFormat } from '@app/components';
import { useCan, useConfirmation, useOrg, useShareFile } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { changesIn } from '../words';

interface Actions {
  main?: Maybe<Action>;
  /** Given once its issue date can no longer be used. */
  mendDate?: Maybe<Action>;
  menu?: Maybe<Action>[];
}

function checkIdle({ status, step }: InvoiceRun) {
  if (status !== 'WORKING') return;
  const doing = step === 'ISSUING' ? 'issued' : 'drafted';
  throw conflict('STILL_WORKING', `This run is already being ${doing}`);
}

/** What this user can do to a run in its present state. */
export function useRunActions(run: InvoiceRun | undefined): Actions {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { money, date, today } = format;
  const firstOpen = firstOpenDay(useOrg().closedThrough, today);
  const canBill = useCan('bill');
  const issue = useConfirmation('issueInvoiceRun');
  const resume = useConfirmation('resumeInvoiceRun');
  const update = useConfirmation('updateInvoiceRun');
  const remove = useConfirmation('deleteInvoiceRun');
  const shareZip = useShareFile('getInvoiceRunZip');
  if (!run || run.status === 'WORKING') return {};

  const share = run.issuedCount > 0 && {
    label: run.draftCount > 0 ? 'Share those issued' : 'Share all',
    onPress: () => shareZip({ id: run.id }, `Invoices ${run.upTo}`),
  };
  if (!canBill || run.status === 'ISSUED') return { main: share };

  const askToIssue = () =>
    issue(run, current => {
      checkIdle(current);
      if (current.draftCount === 0) {
        throw conflict('NOTHING_TO_ISSUE', 'This run has no drafts left');
      }
      return {
        title: `Issue ${countOf(current.draftCount, 'invoice')}?`,
        message: `${money(current.draftTotal)} in all. Numbers follow the customers’ names, and nothing can be edited afterwards.${changesIn(current, format)}`,
        confirmLabel: 'Issue',
        covers: current.draftsDigest,
      };
    });

  const askToResume = () =>
    resume(run, () => ({
      title: 'Go on drafting?',
      confirmLabel: 'Go on',
      askFirst: false,
    }));

  const changeDate = async () => {
    const min = latestDay(run.upTo, firstOpen);
    const value = latestDay(run.issueDate, min);
    const issueDate = await dialogs.date({
      title: 'Issue date',
      value,
      min,
      max: today,
    });
    if (!issueDate) return;
    await update(run, current => ({
      title: `Date the drafts ${date(issueDate)}?`,
      message: `They are dated ${date(current.issueDate)} now.`,
      confirmLabel: 'Change the date',
      body: { issueDate },
      askFirst: false,
    }));
  };

  const askToDelete = async () => {
    const isDeleted = await remove(run, ({ draftCount, draftTotal }) => ({
      title: 'Delete this run?',
      message: `This deletes ${countOf(draftCount, 'draft')}, of ${money(draftTotal)} in all. Their shipments can then be invoiced again.`,
      confirmLabel: 'Delete',
      destructive: true,
    }));
    if (isDeleted) navigation.goBack();
  };

  const hasDrafts = run.draftCount > 0;
  const dating = hasDrafts && {
    label: 'Change the issue date',
    onPress: changeDate,
  };
  return {
    main:
      run.status === 'STOPPED'
        ? { label: 'Go on drafting', onPress: askToResume }
        : hasDrafts && { label: 'Issue all…', onPress: askToIssue },
    mendDate: firstOpen !== null && run.issueDate < firstOpen && dating,
    menu: [
      share,
      dating,
      !share && {
        label: 'Delete run',
        destructive: true,
        onPress: askToDelete,
      },
    ],
  };
}
