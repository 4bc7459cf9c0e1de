import {
  formatPhone,
  newParty,
  type Party,
  type PartyInput,
  partyInput,
  type PartyKind,
  Refusal,
} from '@haulbook/data';

import { type QueuedItem, useForm, useOrg, useSubmit } from '@app/data';

import { useDuplicateCheck } from './useDuplicateCheck';
import { useLateEdit } from './useLateEdit';
import type { ShownParty } from './useParties';

export interface PartyFormOptions {
  kind: PartyKind;
  /** The one to edit. */
  party?: ShownParty;
  /** What a new one's name starts as. */
  name?: string;
  /** Also given an existing party that was chosen in place of a new one. */
  onSaved: (party: Party) => void;
}

const valuesOf = (party: Partial<Party> & Pick<Party, 'kind' | 'name'>) => ({
  kind: party.kind,
  name: party.name,
  phone: formatPhone(party.phone ?? ''),
  email: party.email ?? '',
  address: party.address ?? '',
  city: party.city ?? '',
  taxId: party.taxId ?? '',
  // The form holds "" for a number that hasn't been typed.
  creditDays: (party.creditDays || '') as number,
  creditLimit: party.creditLimit ?? '',
  withholdingPct: party.withholdingPct ?? '',
});

const bodyOf = (input: PartyInput) => ({
  ...input,
  email: input.email ?? null,
  creditDays: input.creditDays ?? 0,
  creditLimit: input.creditLimit ?? null,
  withholdingPct: input.withholdingPct ?? null,
});

export function usePartyForm({
  kind,
  party,
  name = '',
  onSaved,
}: PartyFormOptions) {
  const org = useOrg();
  const submit = useSubmit('createParty');
  const applyLateEdit = useLateEdit();
  const checkDuplicates = useDuplicateCheck();

  async function requeue(
    { id, details, input }: QueuedItem<'createParty'>,
    body: PartyInput,
  ) {
    const kept = { id, details: details ?? input.body };
    try {
      await submit({ body }, { ...kept, summary: body.name });
    } catch (thrown) {
      const hadArrived =
        thrown instanceof Refusal && thrown.code === 'KEY_REUSED';
      if (!hadArrived || !applyLateEdit) throw thrown;
      await applyLateEdit({ ...kept, input: { body } });
    }
  }

  return useForm(partyInput(org.country), {
    draft: `party ${kind}`,
    defaultValues: valuesOf(party ?? { kind, name }),
    async onSubmit(input, id) {
      const body = bodyOf(input);
      if (party?.unsent) {
        await requeue(party.unsent, body);
        return onSaved(party);
      }
      const choice = await checkDuplicates(body);
      if (choice !== 'new') return choice ? onSaved(choice) : false;
      await submit({ body }, { id, summary: body.name });
      return onSaved(newParty(body, { id, orgId: org.id }));
    },
    edit: party &&
      !party.unsent && {
        saveWith: 'updateParty',
        record: party,
        valuesOf,
        bodyOf,
        labels: { taxId: 'Tax ID', withholdingPct: 'Usually withheld' },
        onSaved,
      },
  });
}
