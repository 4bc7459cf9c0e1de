import useLatestCallback from 'use-latest-callback';
import type { z } from 'zod';

import {
  invalid,
  type InvoiceDetail,
  invoiceInput,
  invoiceTotals,
  NO_MONEY,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import { useAction, useForm, useOrg, useRead } from '@app/data';

import type { Line } from '../components/LineRow';
import { datedEarlyWarning } from '../words';

const draftInput = invoiceInput.required({
  shipmentIds: true,
  otherLines: true,
});
type Draft = z.output<typeof draftInput>;

export type DraftControl = ReturnType<typeof useDraftForm>['form']['control'];

interface Options {
  customerId: string;
  /** Starts ticked. */
  shipmentId?: string;
  draft?: InvoiceDetail;
  onSaved: (id: string) => void;
}

export function useDraftForm({
  customerId,
  shipmentId,
  draft,
  onSaved,
}: Options) {
  const { taxRatePct, currency } = useOrg();
  const format = useFormat();
  const create = useAction('createInvoice');
  const { data: billable, state } = useRead('listBillableShipments', {
    query: { customerId },
  });
  const onDraft = new Set(draft?.shipmentIds);
  const lines: Line[] = [
    ...(draft?.lines ?? []),
    ...(billable?.items ?? []).filter(line => !onDraft.has(line.shipmentId)),
  ];

  // Only what is still on offer counts: someone else may have invoiced the rest.
  const among = (shipmentIds: string[]) => {
    const wanted = new Set(shipmentIds);
    return lines.filter(line => wanted.has(line.shipmentId));
  };

  function bodyOf({ shipmentIds, issueDate, dueDate, otherLines }: Draft) {
    if (shipmentIds.length + otherLines.length === 0) {
      throw invalid(
        'shipmentIds',
        'Choose at least one shipment, or add a line',
      );
    }
    return {
      customerId,
      shipmentIds,
      issueDate: issueDate ?? null,
      dueDate: dueDate ?? null,
      otherLines,
    };
  }

  function questionOf({
    shipmentIds,
    issueDate,
  }: Pick<Draft, 'shipmentIds' | 'issueDate'>) {
    const message = datedEarlyWarning(among(shipmentIds), issueDate, format);
    if (!message) return undefined;
    return {
      title: 'Keep this issue date?',
      message,
      confirmLabel: 'Keep the date',
      cancelLabel: 'Go back',
    };
  }

  const form = useForm(draftInput, {
    draft: `invoice ${customerId}`,
    defaultValues: {
      customerId,
      shipmentIds: shipmentId ? [shipmentId] : [],
      issueDate: '',
      dueDate: '',
      otherLines: [],
    },
    async onSubmit(values, key) {
      const shipmentIds = among(values.shipmentIds).map(
        line => line.shipmentId,
      );
      const body = bodyOf({ ...values, shipmentIds });
      const question = questionOf(body);
      if (question && !(await dialogs.confirm(question))) return false;
      return onSaved((await create({ body }, key)).id);
    },
    edit: draft && {
      saveWith: 'updateInvoice',
      record: draft,
      valuesOf: ({ shipmentIds, issueDate, dueDate, otherLines }) => ({
        customerId,
        shipmentIds,
        issueDate: issueDate ?? '',
        dueDate: dueDate ?? '',
        otherLines,
      }),
      bodyOf,
      confirm: (changes, record) =>
        ('issueDate' in changes || 'shipmentIds' in changes) &&
        questionOf({ ...record, ...changes }),
      onSaved: ({ id }) => onSaved(id),
    },
  });
  const choose = (ids: string[]) =>
    form.setValue('shipmentIds', ids, {
      shouldDirty: true,
      shouldValidate: form.formState.isSubmitted,
    });
  const chosen = among(form.watch('shipmentIds'));
  const chosenIds = new Set(chosen.map(line => line.shipmentId));
  const toggle = useLatestCallback((id: string) =>
    choose(
      chosenIds.has(id)
        ? [...chosenIds].filter(other => other !== id)
        : [...chosenIds, id],
    ),
  );

  const otherAmounts = form
    .watch('otherLines')
    .map(line => line.amount || NO_MONEY);

  return {
    form,
    state,
    lines,
    chosenIds,
    hasAll:
      chosen.length > 0 &&
      lines.every(line => line.uncollected || chosenIds.has(line.shipmentId)),
    uncollectedCount: lines.filter(line => line.uncollected).length,
    hasMore: billable?.more,
    taxRatePct,
    totals: invoiceTotals(
      [...chosen.map(line => line.amount), ...otherAmounts],
      taxRatePct,
      currency,
    ),
    toggle,
    select: (passes: (line: Line) => boolean) =>
      choose(
        lines
          .filter(passes)
          .filter(line => !line.uncollected || chosenIds.has(line.shipmentId))
          .map(line => line.shipmentId),
      ),
  };
}
