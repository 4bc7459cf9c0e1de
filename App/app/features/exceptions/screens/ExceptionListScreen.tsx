import {
  EXCEPTION_LABELS,
  exceptionFilters,
  type ListedException,
} from '@haulbook/data';

import { dotted, ListScreen, Row, useFormat } from '@app/components';
import { useList } from '@app/data';
import { useBranches } from '@app/features/branches';
import type { ScreenProps } from '@app/navigation';

import { useSettleAction } from '../hooks/useSettleAction';

export function ExceptionListScreen({
  navigation,
  route,
}: ScreenProps<'ExceptionList'>) {
  const format = useFormat();
  const { branchOf } = useBranches();
  const settleAction = useSettleAction();
  const query = exceptionFilters.safeParse(route.params).data ?? {};
  const { items, state, loadMore } = useList('listExceptions', { query });

  function renderItem(exception: ListedException) {
    const { shipment, kind, note, branchName, userName } = exception;
    const facts = dotted(
      !query.kind && EXCEPTION_LABELS[kind],
      shipment.customerName,
      branchName,
      userName,
    );
    return (
      <Row
        mono
        title={shipment.waybill}
        subtitle={`${note}\n${facts}`}
        actions={[settleAction(shipment, exception)]}
        onPress={() => navigation.push('ShipmentDetail', { id: shipment.id })}
      />
    );
  }

  return (
    <ListScreen
      title={query.kind ? EXCEPTION_LABELS[query.kind] : 'Exceptions'}
      subtitle={branchOf(query.branchId)?.name}
      {...{ items, state, renderItem }}
      keyOf={({ id }) => id}
      sectionOf={({ at }) => format.dayOf(at)}
      onEndReached={loadMore}
      empty={{
        icon: 'check-circle-outline',
        title: 'Nothing is left to settle',
      }}
    />
  );
}
