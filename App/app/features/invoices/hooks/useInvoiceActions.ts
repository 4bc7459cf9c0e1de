import { type Invoice, type InvoiceDetail, isPositive } from '@haulbook/data';

import { type Action, type Maybe, useFormat } from '@app/components';
import { useCan, useConfirmation } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { datedEarlyWarning, isPlainDebt } from '../words';

import { useVoidInvoice } from './useVoidInvoice';

interface Actions {
  /** The next step, apart from paying. */
  main?: Maybe<Action>;
  correct?: Maybe<Action>;
  edit?: Action;
  menu?: Maybe<Action>[];
}

/** What this user can do to an invoice in its present state. */
export function useInvoiceActions(
  invoice: Invoice | InvoiceDetail | undefined,
): Actions {
  const navigation = useAppNavigation();
  const format = useFormat();
  const canBill = useCan('bill');
  const issue = useConfirmation('issueInvoice');
  const remove = useConfirmation('deleteInvoice');
  const { askToVoid, askToReissue } = useVoidInvoice();
  if (!invoice || !canBill) return {};
  const { id, status } = invoice;

  const askToIssue = () =>
    issue(invoice, draft => ({
      title: 'Issue this invoice?',
      message: [
        `${format.money(draft.total)} to ${draft.customerName}.`,
        draft.issueDate &&
          'lines' in draft &&
          (datedEarlyWarning(draft.lines, draft.issueDate, format) ??
            `It is dated ${format.date(draft.issueDate)}.`),
        'It gets the next number, and can’t be edited afterwards.',
      ]
        .filter(Boolean)
        .join(' '),
      confirmLabel: 'Issue',
      covers: [
        draft.shipmentIds,
        draft.otherLines,
        draft.issueDate,
        draft.dueDate,
      ],
    }));

  const askToDelete = async () => {
    const isDeleted = await remove(invoice, ({ total }) => ({
      title: 'Delete this draft?',
      message: `Its shipments, of ${format.money(total)} in all, can then go on another invoice.`,
      confirmLabel: 'Delete',
      destructive: true,
    }));
    if (isDeleted) navigation.goBack();
  };

  const reissue = async () => {
    const draft = await askToReissue(invoice);
    if (draft) navigation.replace('InvoiceDetail', { id: draft.id });
  };

  if (status === 'DRAFT') {
    return {
      main: { label: 'Issue…', onPress: askToIssue },
      edit: {
        label: 'Edit',
        onPress: () => navigation.navigate('InvoiceBuilder', { id }),
      },
      menu: [
        { label: 'Delete draft', destructive: true, onPress: askToDelete },
      ],
    };
  }
  if (status === 'VOID') {
    if (!('replacedBy' in invoice) || invoice.replacedBy) return {};
    return {
      main: invoice.opening
        ? {
            label: 'Enter again',
            onPress: () =>
              navigation.navigate('OpeningInvoiceForm', { copyOf: id }),
          }
        : !isPlainDebt(invoice) && { label: 'Reissue', onPress: reissue },
    };
  }
  return {
    correct: !invoice.debitNote && {
      label: 'Correct…',
      onPress: () => navigation.navigate('CorrectInvoice', { id }),
    },
    menu: [
      isPositive(invoice.balance) && {
        label: 'Adjust or write off',
        onPress: () =>
          navigation.navigate('AdjustmentForm', {
            docType: 'INVOICE',
            docId: id,
          }),
      },
      { label: 'Void', destructive: true, onPress: () => askToVoid(invoice) },
    ],
  };
}
