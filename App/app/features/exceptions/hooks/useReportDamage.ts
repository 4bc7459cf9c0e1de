import { LIMITS } from '@haulbook/data';

import { dialogs } from '@app/components';
import { useSubmit } from '@app/data';

interface Details {
  note?: string;
  branchId?: string;
}

/** Marks a shipment damaged, with or without a signal. Given no note, it asks for one. */
export function useReportDamage() {
  const submit = useSubmit('reportDamage');
  return async (
    { id, waybill }: { id: string; waybill: string },
    { note, branchId }: Details = {},
  ) => {
    async function save(text: string) {
      await submit(
        { id, body: { note: text, branchId } },
        { summary: `${waybill} · ${text}`, wait: false },
      );
      dialogs.toast(`${waybill} is marked damaged`);
    }
    await (note
      ? save(note)
      : dialogs.prompt({
          title: `Mark ${waybill} damaged`,
          message: 'It goes on as usual, and is listed until it is settled.',
          label: 'What is damaged',
          maxLength: LIMITS.noteLength,
          confirmLabel: 'Mark damaged',
          submit: save,
        }));
  };
}
