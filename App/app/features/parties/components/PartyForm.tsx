import {
  Banner,
  FormScreen,
  Group,
  NumberField,
  TextField,
} from '@app/components';
import { useCan, useIsOnline } from '@app/data';

import { type PartyFormOptions, usePartyForm } from '../hooks/usePartyForm';
import { KIND_WORDS } from '../words';

const TERMS = {
  CUSTOMER:
    'An invoice falls due after the credit days. The limit warns at booking, and stops nothing.',
  VENDOR: 'A bill falls due this many days after its date.',
};

export function PartyForm(options: PartyFormOptions) {
  const { kind, party } = options;
  const canSetTerms = useCan('manageParties');
  const isOnline = useIsOnline();
  const form = usePartyForm(options);
  const { control } = form;
  const isSaved = party && !party.unsent;
  const refusal = party?.unsent?.refusal;
  return (
    <FormScreen
      title={`${party ? 'Edit' : 'New'} ${KIND_WORDS[kind].one}`}
      form={form}
    >
      {isSaved && !canSetTerms && (
        <Banner tone="warning">
          This has been sent as first entered. Only Accounts or an admin can
          change it now.
        </Banner>
      )}
      {isSaved && canSetTerms && !isOnline && (
        <Banner>Changes can be saved once you are back online.</Banner>
      )}
      {refusal && refusal.code !== 'KEY_REUSED' && (
        <Banner tone="warning">{refusal.detail}</Banner>
      )}
      <Group title="Contact">
        <TextField
          control={control}
          name="name"
          label="Name"
          kind="name"
          autoFocus={!party}
        />
        <TextField control={control} name="phone" label="Phone" kind="phone" />
        <TextField
          control={control}
          name="email"
          label="Email"
          kind="email"
          placeholder="Optional"
        />
        <TextField
          control={control}
          name="address"
          label="Address"
          kind="multiline"
          placeholder="Optional"
        />
        <TextField
          control={control}
          name="city"
          label="City"
          kind="name"
          placeholder="Optional"
        />
      </Group>
      <Group
        title="Billing"
        footer={
          canSetTerms
            ? TERMS[kind]
            : 'Accounts or an admin can give credit days.'
        }
      >
        <TextField
          control={control}
          name="taxId"
          label="Tax ID"
          kind="code"
          placeholder="Optional"
        />
        {canSetTerms && (
          <NumberField
            control={control}
            name="creditDays"
            label="Credit days"
            kind="integer"
            unit="days"
            placeholder="None"
          />
        )}
        {canSetTerms && kind === 'CUSTOMER' && (
          <NumberField
            control={control}
            name="creditLimit"
            label="Credit limit"
            kind="money"
            placeholder="None"
          />
        )}
      </Group>
      {canSetTerms && (
        <Group
          title="Tax withheld"
          footer={`${kind === 'CUSTOMER' ? 'What they keep' : 'What you keep'} back from a payment, as a share of the amount before tax.`}
        >
          <NumberField
            control={control}
            name="withholdingPct"
            label="Usually withheld"
            kind="decimal"
            unit="%"
            placeholder="None"
          />
        </Group>
      )}
    </FormScreen>
  );
}
