import { useEffect, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { pick, uniqBy } from 'es-toolkit';

import {
  type Instant,
  type LoadingSheet,
  type Manifest,
  manifestInput,
  NO_MONEY,
  todayIn,
  worksAt,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import {
  useAction,
  useForm,
  useLimits,
  useLockedFields,
  useWholeList,
} from '@app/data';
import {
  farOffQuestion,
  TRIP_LABELS,
  useFilledFrom,
  useTripWords,
} from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

// The route follows from the sheets, and a firm's own vehicle has no cost to type.
const formSchema = manifestInput
  .omit({ originBranchId: true, destBranchId: true })
  .partial({ vendorCost: true });

const routeOf = ({ branchId, destBranchId }: LoadingSheet) => ({
  originBranchId: branchId,
  destBranchId,
});

function lockedIn(manifest: Manifest) {
  const { status, billed } = manifest;
  const hasArrived = status === 'RECEIVED';
  return {
    ...(status !== 'DRAFT' && pick(manifest, ['loadingSheetIds', 'departAt'])),
    ...(hasArrived && pick(manifest, ['vehicleNo'])),
    ...(billed && pick(manifest, ['vendorCost'])),
  };
}

/** `first` is ticked from the start of a new manifest. */
export function useManifestForm(manifest?: Manifest, first?: LoadingSheet) {
  const navigation = useAppNavigation();
  const { today, timeZone } = useFormat();
  const create = useAction('createManifest');
  const textOf = useTripWords();
  const limits = useLimits();
  const isDraft = (manifest?.status ?? 'DRAFT') === 'DRAFT';
  const waiting = useWholeList(
    'listLoadingSheets',
    isDraft && { query: { awaitingManifest: true } },
  );
  const [openedAt] = useState(() => new Date().toISOString());
  // One that a colleague takes meanwhile stays in sight, and saving says what became of it.
  const [picked, setPicked] = useState(manifest?.sheets ?? []);
  const offered = uniqBy(
    [
      ...(manifest?.sheets ?? []),
      ...(first ? [first] : []),
      ...(waiting.items ?? []).filter(one => worksAt(limits, one.branchId)),
      ...picked,
    ],
    sheet => sheet.id,
  );
  const sheetsOf = (ids: string[]) =>
    ids.flatMap(id => offered.find(sheet => sheet.id === id) ?? []);
  const askAbout = (departAt?: Instant) =>
    departAt && farOffQuestion('departure', todayIn(timeZone, departAt), today);

  const form = useForm(formSchema, {
    draft: 'manifest',
    defaultValues: {
      loadingSheetIds: first ? [first.id] : [],
      departAt: openedAt,
      vehicleNo: first?.vehicleNo ?? '',
      vendorId: first?.vendorId ?? null,
      vendorCost: '',
    },
    async onSubmit({ vendorCost = NO_MONEY, ...values }, key) {
      const [lead] = sheetsOf(values.loadingSheetIds);
      if (!lead) throw new Error('The sheets haven’t loaded yet');
      const question = askAbout(values.departAt);
      if (question && !(await dialogs.confirm(question))) return false;
      const { id } = await create(
        { body: { ...values, vendorCost, ...routeOf(lead) } },
        key,
      );
      return navigation.replace('ManifestDetail', { id });
    },
    edit: manifest && {
      saveWith: 'updateManifest',
      record: manifest,
      valuesOf: ({
        loadingSheetIds,
        departAt,
        vehicleNo,
        vendorId,
        vendorCost,
      }) => ({
        loadingSheetIds,
        departAt,
        vehicleNo,
        vendorId,
        vendorCost,
      }),
      bodyOf({ vendorId = null, vendorCost = NO_MONEY, ...values }) {
        const [lead] = sheetsOf(values.loadingSheetIds);
        return { ...values, vendorId, vendorCost, ...(lead && routeOf(lead)) };
      },
      confirm: changes => askAbout(changes.departAt),
      labels: TRIP_LABELS,
      textOf,
      onSaved: ({ id }) => navigation.popTo('ManifestDetail', { id }),
    },
  });

  const wasOvertaken = useLockedFields(
    form,
    manifest ? lockedIn(manifest) : {},
  );
  const ids = useWatch({ control: form.control, name: 'loadingSheetIds' });
  const chosen = sheetsOf(ids);
  const carrier = manifest ? undefined : chosen[0];
  useFilledFrom(form, 'vehicleNo', carrier?.vehicleNo ?? '');
  useFilledFrom(form, 'vendorId', carrier?.vendorId ?? null);

  const setSheets = (sheets: LoadingSheet[]) =>
    form.setValue(
      'loadingSheetIds',
      sheets.map(({ id }) => id),
      {
        shouldDirty: true,
        shouldValidate: form.formState.isSubmitted,
      },
    );
  // A form that was kept from earlier may name sheets that have left since.
  useEffect(() => {
    if (!manifest && waiting.items && chosen.length < ids.length)
      setSheets(chosen);
  });

  return {
    form,
    isDraft,
    wasOvertaken,
    offered,
    chosen,
    state: waiting.state,
    choose(sheets: LoadingSheet[]) {
      setPicked(sheets);
      setSheets(sheets);
    },
  };
}
