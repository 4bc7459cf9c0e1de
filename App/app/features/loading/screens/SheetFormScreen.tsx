import { pick } from 'es-toolkit';

import { type LoadingSheet, sheetInput } from '@haulbook/data';

import { Banner, FormScreen, Group, Screen, TextField } from '@app/components';
import { useAction, useForm, useLockedFields, useRead } from '@app/data';
import { BranchField, useHomeBranch } from '@app/features/branches';
import { TRIP_LABELS, useTripWords } from '@app/features/dock';
import { CarrierField } from '@app/features/parties';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { useStranded } from '../hooks/useStranded';

const formSchema = sheetInput.omit({ shipmentIds: true });

interface Props {
  /** The one to edit. */
  sheet?: LoadingSheet;
  /** The id of one whose late ticks it takes over, and that sheet if it is known. */
  after?: string;
  before?: LoadingSheet;
}

function SheetForm({ sheet, after, before }: Props) {
  const stranded = useStranded(after);
  const navigation = useAppNavigation();
  const [homeBranchId] = useHomeBranch();
  const create = useAction('createLoadingSheet');
  const textOf = useTripWords();
  const form = useForm(formSchema, {
    draft: 'sheet',
    defaultValues: {
      branchId: before?.branchId ?? homeBranchId ?? '',
      destBranchId: before?.destBranchId ?? '',
      vehicleNo: before?.vehicleNo ?? '',
      vendorId: before?.vendorId ?? null,
    },
    async onSubmit(body, key) {
      const created = await create({ body }, key);
      await stranded.moveTo(created);
      navigation.replace('LoadingSheet', { id: created.id });
    },
    edit: sheet && {
      saveWith: 'updateLoadingSheet',
      record: sheet,
      valuesOf: record =>
        pick(record, ['branchId', 'destBranchId', 'vehicleNo', 'vendorId']),
      bodyOf: ({ vendorId = null, ...values }) => ({ ...values, vendorId }),
      labels: { ...TRIP_LABELS, branchId: 'From', destBranchId: 'To' },
      textOf,
      onSaved: ({ id }) => navigation.popTo('LoadingSheet', { id }),
    },
  });
  const { control } = form;
  const isLoaded = Boolean(sheet?.shipmentIds.length);
  const wasOvertaken = useLockedFields(
    form,
    sheet && isLoaded ? pick(sheet, ['branchId', 'destBranchId']) : {},
  );

  return (
    <FormScreen title={sheet ? 'Edit Sheet' : 'New Loading Sheet'} form={form}>
      {stranded.names ? (
        <Banner>{`It will start with ${stranded.names}.`}</Banner>
      ) : null}
      {wasOvertaken && (
        <Banner tone="warning">
          Loading began while you were editing, so the route stays as it was.
        </Banner>
      )}
      <Group
        title="Route"
        footer={
          isLoaded
            ? 'Untick every shipment to change the route.'
            : 'For same-city work, choose the same branch twice.'
        }
      >
        <BranchField
          control={control}
          name="branchId"
          label="From"
          own
          disabled={isLoaded}
        />
        <BranchField
          control={control}
          name="destBranchId"
          label="To"
          disabled={isLoaded}
        />
      </Group>
      <Group title="Vehicle">
        <TextField
          control={control}
          name="vehicleNo"
          label="Vehicle number"
          kind="code"
        />
        <CarrierField control={control} name="vendorId" />
      </Group>
    </FormScreen>
  );
}

export function SheetFormScreen({ route }: ScreenProps<'SheetForm'>) {
  const { id, after } = route.params ?? {};
  const earlier = useRead('getSheetChecklist', after && { id: after });
  const { data: sheet, state } = useRead('getLoadingSheet', id && { id });
  if (id && !sheet) return <Screen title="Edit Sheet" state={state} />;
  if (earlier.state.isLoading) {
    return <Screen title="New Loading Sheet" state={earlier.state} />;
  }
  return <SheetForm sheet={sheet} after={after} before={earlier.data?.sheet} />;
}
