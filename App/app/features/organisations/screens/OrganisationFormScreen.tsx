import { useWatch } from 'react-hook-form';
import { pick } from 'es-toolkit';

import { type Organisation, organisationChanges } from '@haulbook/data';

import {
  FormScreen,
  Group,
  NumberField,
  Screen,
  TextField,
} from '@app/components';
import { useForm, useOrg, useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { RegionFields } from '../components/RegionFields';

const schema = organisationChanges.omit({ packageSizes: true }).required();

const OTHER_SERIES = [
  'nextWaybillNo',
  'nextSheetNo',
  'nextManifestNo',
  'nextCreditNoteNo',
  'nextRunNo',
] as const;

const LABELS = {
  nextCreditNoteNo: 'Next credit note',
  nextInvoiceNo: 'Next invoice',
  nextManifestNo: 'Next manifest',
  invoiceTerms: 'Terms',
  nextRunNo: 'Next delivery run',
  nextSheetNo: 'Next loading sheet',
  nextWaybillNo: 'Next waybill',
  taxId: 'Tax ID',
  taxRatePct: 'Tax rate',
};

export function OrganisationFormScreen() {
  const { data: org, state } = useRead('getOrganisation', { id: useOrg().id });
  return org ? (
    <OrganisationForm org={org} />
  ) : (
    <Screen title="Organisation" state={state} />
  );
}

function OrganisationForm({ org }: { org: Organisation }) {
  const navigation = useAppNavigation();
  const form = useForm(schema, {
    draft: 'organisation',
    edit: {
      saveWith: 'updateOrganisation',
      record: org,
      valuesOf: record => pick(record, schema.keyof().options),
      labels: LABELS,
      onSaved: () => navigation.goBack(),
    },
  });
  const { control } = form;
  const [prefix, serial] = useWatch({
    control,
    name: ['invoicePrefix', 'nextInvoiceNo'],
  });

  return (
    <FormScreen title="Organisation" form={form}>
      <Group
        title="On your invoices"
        footer="Invoices already issued stay as they are."
      >
        <TextField control={control} name="name" label="Name" kind="name" />
        <TextField
          control={control}
          name="address"
          label="Address"
          kind="multiline"
        />
        <TextField control={control} name="taxId" label="Tax ID" kind="code" />
        <NumberField
          control={control}
          name="taxRatePct"
          label="Tax rate"
          kind="decimal"
          unit="%"
        />
        <TextField
          control={control}
          name="bankDetails"
          label="Bank details"
          kind="multiline"
          placeholder="Where customers should pay"
        />
        <TextField
          control={control}
          name="invoiceTerms"
          label={LABELS.invoiceTerms}
          kind="multiline"
        />
      </Group>
      <Group
        title="Invoice numbers"
        footer={`The next invoice will be ${prefix.trim()}${serial}.`}
      >
        <TextField
          control={control}
          name="invoicePrefix"
          label="Invoice prefix"
          kind="code"
          placeholder="None"
        />
        <NumberField
          control={control}
          name="nextInvoiceNo"
          label={LABELS.nextInvoiceNo}
          kind="integer"
        />
      </Group>
      <Group
        title="Other numbers"
        footer="Each counts up by itself, and can’t be set to one that is in use."
      >
        {OTHER_SERIES.map(name => (
          <NumberField
            key={name}
            control={control}
            name={name}
            label={LABELS[name]}
            kind="integer"
          />
        ))}
      </Group>
      <Group
        title="Chargeable weight"
        footer="Volumetric kilograms are length × width × height in cm, divided by this."
      >
        <NumberField
          control={control}
          name="volumetricDivisor"
          label="Volumetric divisor"
          kind="integer"
        />
      </Group>
      <Group
        title="Region"
        footer="The currency is fixed once there is an invoice, bill or payment."
      >
        <RegionFields form={form} />
      </Group>
    </FormScreen>
  );
}
