import { useState } from 'react';

import type { Import } from '@haulbook/data';

import { attempt, dialogs } from '@app/components';
import { branchLabel, useBranches } from '@app/features/branches';
import { PartyPicker } from '@app/features/parties';

interface Question {
  field: Import['fields'][number];
  title: string;
  message?: string;
  text?: string;
  /** Takes the text as it would be in a cell. */
  save(text: string): Promise<unknown>;
}

const KEYBOARDS: Partial<Record<string, 'tel' | 'numeric'>> = {
  phone: 'tel',
  count: 'numeric',
};

/** Asks for a cell's value in the way that suits its field. Draw `picker` in the screen. */
export function useAskForValue() {
  const { branches } = useBranches();
  const [picking, setPicking] = useState<Question>();

  async function ask(question: Question) {
    const { field, title, message, text, save } = question;
    if (field.type === 'customer') return setPicking(question);
    const choices =
      field.type === 'branch'
        ? branches.map(branch => ({
            label: branchLabel(branch),
            value: branch.code,
          }))
        : field.choices.map(label => ({ label, value: label }));
    if (choices.length > 0) {
      return dialogs.menu({
        title,
        items: [
          ...choices,
          ...(text ? [{ label: 'Leave empty', value: '' }] : []),
        ].map(({ label, value }) => ({
          label,
          onPress: () => save(value),
        })),
      });
    }
    await dialogs.prompt({
      title,
      message,
      label: field.label,
      initialValue: text,
      placeholder: field.type === 'size' ? '40 × 30 × 20' : undefined,
      inputMode: KEYBOARDS[field.type],
      optional: true,
      submit: save,
    });
  }

  const picker = picking && (
    <PartyPicker
      kind="CUSTOMER"
      onPick={({ id }) => attempt(() => picking.save(id))}
      onClose={() => setPicking(undefined)}
    />
  );
  return { ask, picker };
}
