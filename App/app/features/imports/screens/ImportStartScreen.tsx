import { useRef, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { v4 as uuid } from 'uuid';
import { z } from 'zod';

import {
  field,
  IMPORT_KIND_LABELS,
  IMPORT_KINDS,
  IMPORT_LIMITS,
  IMPORT_PERMISSIONS,
  invalid,
  Refusal,
} from '@haulbook/data';

import {
  FormScreen,
  Group,
  Row,
  SelectField,
  TextField,
} from '@app/components';
import {
  useAction,
  useForm,
  useList,
  usePermissions,
  useShareFile,
} from '@app/data';
import { BranchField, useHomeBranch } from '@app/features/branches';
import { PartyField } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';
import { chooseFile } from '@app/platform/files';
import type { LocalFile } from '@app/platform/files.types';

import { useArrivedFile } from '../arrivals';
import { AccountField } from '../components/AccountField';
import { RecentImports } from '../components/RecentImports';
import { KIND_WORDS } from '../words';

const schema = z.object({
  kind: field.oneOf(IMPORT_KINDS),
  customerId: field.id.optional(),
  originBranchId: field.id.optional(),
  account: field.optionalText(60),
  // Untrimmed: a row may start with an empty cell.
  rows: z.string(),
});

async function bytesOf(file: LocalFile) {
  const blob = await file.read().catch(() => {
    throw new Refusal(
      422,
      'UNREADABLE',
      'This file couldn’t be opened. Share it again, or paste its rows',
    );
  });
  if (blob.size > IMPORT_LIMITS.bytes) {
    throw new Refusal(
      413,
      'TOO_LARGE',
      `A file may be at most ${IMPORT_LIMITS.bytes / 1024 / 1024} MB. Split it into several`,
    );
  }
  return blob;
}

export function ImportStartScreen({
  navigation,
  route,
}: ScreenProps<'ImportStart'>) {
  const { params } = route;
  const can = usePermissions();
  const [homeBranchId = ''] = useHomeBranch();
  const createImport = useAction('createImport');
  const shareTemplate = useShareFile('getImportTemplate');
  const kinds = IMPORT_KINDS.filter(one => can(IMPORT_PERMISSIONS[one]));
  const [arrived, setArrived] = useState<LocalFile>();
  useArrivedFile(setArrived);
  const chosen = useRef<LocalFile>(undefined);
  const open = (id: string) => navigation.replace('Import', { id });

  const form = useForm(schema, {
    // Pasted rows can be larger than the device's storage.
    draft: false,
    defaultValues: {
      kind: params.kind ?? kinds[0],
      customerId: params.customerId ?? '',
      originBranchId: homeBranchId,
      account: params.account ?? '',
      rows: '',
    },
    async onSubmit({ rows, account, ...source }) {
      const file = chosen.current ?? arrived;
      chosen.current = undefined;
      if (!file && !rows.trim())
        throw invalid('rows', 'Paste the rows here, with their headers');
      if (source.kind === 'BANK_STATEMENT' && !account && accounts.length > 1) {
        throw invalid(
          'account',
          'Choose the account that this statement is for',
        );
      }
      const query = {
        ...source,
        account: account || accounts[0],
        fileName: file && (file.name || 'Shared file'),
      };
      const body = file ? await bytesOf(file) : new Blob([rows]);
      open((await createImport({ query, body }, uuid())).id);
    },
  });
  const { control } = form;
  const kind = useWatch({ control, name: 'kind' });
  const { page } = useList(
    'listBankLines',
    kind === 'BANK_STATEMENT' && { query: { limit: 1 } },
  );
  const accounts: string[] = page?.accounts ?? [];

  async function choose() {
    chosen.current = await chooseFile?.();
    if (chosen.current) await form.submit();
  }

  return (
    <FormScreen
      title={params.kind ? KIND_WORDS[kind].title : 'Import'}
      subtitle="Nothing is saved before you have seen a preview"
      form={form}
      saveLabel="Preview"
    >
      {!params.kind && kinds.length > 1 && (
        <Group>
          <SelectField
            control={control}
            name="kind"
            label="It holds"
            options={kinds.map(value => ({
              value,
              label: IMPORT_KIND_LABELS[value],
            }))}
          />
        </Group>
      )}
      {kind === 'BOOKINGS' && (
        <Group footer="Leave these empty if the file has columns for them.">
          <PartyField
            control={control}
            name="customerId"
            label="Customer"
            kind="CUSTOMER"
            optional
          />
          <BranchField
            control={control}
            name="originBranchId"
            label="From"
            none="As in the file"
          />
        </Group>
      )}
      {kind === 'BANK_STATEMENT' && (
        <Group>
          <AccountField
            control={control}
            name="account"
            label="Account"
            accounts={accounts}
          />
        </Group>
      )}
      <Group
        title="File"
        footer={`CSV, TSV or XLSX. ${chooseFile ? 'You can also drop it on this page.' : 'To bring in a file, share it to Haulbook from the app that holds it.'}`}
      >
        {arrived && (
          <Row
            icon="file-table-outline"
            title={arrived.name || 'Shared file'}
            actions={[
              { label: 'Remove', onPress: () => setArrived(undefined) },
            ]}
          />
        )}
        {!arrived && chooseFile && (
          <Row
            icon="file-upload-outline"
            tone="accent"
            title="Choose a file"
            onPress={choose}
          />
        )}
        {!arrived && (
          <TextField
            control={control}
            name="rows"
            label="Paste rows"
            kind="pasted"
            placeholder="From a spreadsheet, with their headers"
          />
        )}
        <Row
          icon="file-download-outline"
          tone="accent"
          title="Template"
          onPress={() =>
            shareTemplate(
              { query: { kind } },
              `${KIND_WORDS[kind].record} template`,
            )
          }
        />
      </Group>
      <RecentImports kind={kind} onOpen={open} />
    </FormScreen>
  );
}
