import { useRef } from 'react';
import { useWatch } from 'react-hook-form';

import {
  type DeliveryRun,
  deliveryRunInput,
  type Driver,
  foldForSearch,
  matchesSearch,
} from '@haulbook/data';

import {
  dotted,
  FormScreen,
  Group,
  Row,
  Screen,
  TextField,
} from '@app/components';
import { useAction, useForm, usePreference, useRead } from '@app/data';
import {
  BranchField,
  useHomeBranch,
  useOwnBranches,
} from '@app/features/branches';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

const formSchema = deliveryRunInput.pick({
  branchId: true,
  driverName: true,
  vehicleNo: true,
});

const MOST_OFFERED = 20;

function RunForm({ run }: { run?: DeliveryRun }) {
  const navigation = useAppNavigation();
  const [homeBranchId] = useHomeBranch();
  const [lastBranchId, rememberBranch] = usePreference<string>('runBranch');
  const lastBranch = useOwnBranches().find(({ id }) => id === lastBranchId);
  const create = useAction('createDeliveryRun');
  const picked = useRef<Driver>(undefined);

  /** A typed name is a member's only if it is exactly theirs. */
  const memberIdOf = (name: string): string | null =>
    [picked.current, run, ...drivers].find(
      one => one && foldForSearch(one.driverName) === foldForSearch(name),
    )?.memberId ?? null;

  const form = useForm(formSchema, {
    draft: 'run',
    defaultValues: {
      branchId: homeBranchId ?? lastBranch?.id ?? '',
      driverName: '',
      vehicleNo: '',
    },
    async onSubmit(values, key) {
      const body = { ...values, memberId: memberIdOf(values.driverName) };
      const { id } = await create({ body }, key);
      rememberBranch(values.branchId);
      navigation.replace('DeliveryRunDetail', { id });
    },
    edit: run && {
      saveWith: 'updateDeliveryRun',
      record: run,
      valuesOf: ({ branchId, driverName, vehicleNo }) => ({
        branchId,
        driverName,
        vehicleNo,
      }),
      bodyOf: ({ driverName, vehicleNo }) => ({
        driverName,
        vehicleNo,
        ...((picked.current || driverName !== run.driverName) && {
          memberId: memberIdOf(driverName),
        }),
      }),
      labels: { driverName: 'Driver', vehicleNo: 'Vehicle number' },
      onSaved: ({ id }) => navigation.popTo('DeliveryRunDetail', { id }),
    },
  });
  const { control, setValue, getValues } = form;
  const [branchId, typed] = useWatch({
    control,
    name: ['branchId', 'driverName'],
  });
  const { data } = useRead('listDrivers', {
    query: { branchId: branchId || undefined },
  });
  const drivers: Driver[] = data?.items ?? [];
  const offered = drivers
    .filter(
      one => typed === run?.driverName || matchesSearch(one.driverName, typed),
    )
    .slice(0, MOST_OFFERED);

  async function pick(driver: Driver) {
    picked.current = driver;
    setValue('driverName', driver.driverName, { shouldDirty: true });
    if (!getValues('vehicleNo')) {
      setValue('vehicleNo', driver.vehicleNo, { shouldDirty: true });
    }
    if (!run) await form.submit();
  }

  return (
    <FormScreen title={run ? `Edit ${run.number}` : 'New Run'} form={form}>
      <Group>
        {!run && (
          <BranchField control={control} name="branchId" label="From" own />
        )}
        <TextField
          control={control}
          name="driverName"
          label="Driver"
          kind="name"
        />
        <TextField
          control={control}
          name="vehicleNo"
          label="Vehicle number"
          kind="code"
          placeholder="Optional"
        />
      </Group>
      {offered.length > 0 && (
        <Group title={run ? 'Drivers' : 'Open a run for'}>
          {offered.map(driver => (
            <Row
              key={driver.memberId ?? driver.driverName}
              title={driver.driverName}
              subtitle={dotted(
                driver.vehicleNo,
                driver.memberId && 'Uses the app',
              )}
              chevron={!run}
              onPress={() => pick(driver)}
            />
          ))}
        </Group>
      )}
    </FormScreen>
  );
}

export function RunFormScreen({ route }: ScreenProps<'DeliveryRunForm'>) {
  const { id } = route.params ?? {};
  const { data: run, state } = useRead('getDeliveryRun', id && { id });
  if (id && !run) return <Screen title="Edit Run" state={state} />;
  return <RunForm run={run} />;
}
