import { useMemo, useState } from 'react';

import {
  compareRates,
  countOf,
  type Day,
  firstDayInForce,
  groupByConditions,
  type NamedRate,
} from '@haulbook/data';

import { Group, ListScreen, Pill, Row, useFormat } from '@app/components';
import { useCan } from '@app/data';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { RateRow } from '../components/RateRow';
import { useRateSet } from '../hooks/useRateSet';
import { describeLane } from '../words';

const lanePrecedence = ({ destCode, originCode }: NamedRate) =>
  (destCode ? 0 : 2) + (originCode ? 0 : 1);

/** By route, and in each the winner first. A rate that will never apply again is `isOver`. */
const arrange = (rates: NamedRate[], today: Day) =>
  groupByConditions(rates)
    .flatMap(group =>
      group.map(rate => ({
        rate,
        isOver: !firstDayInForce(rate, group, today),
      })),
    )
    .sort(
      ({ rate: a }, { rate: b }) =>
        lanePrecedence(a) - lanePrecedence(b) ||
        describeLane(a).localeCompare(describeLane(b)) ||
        (b.serviceType ?? '').localeCompare(a.serviceType ?? '') ||
        compareRates(a, b),
    );

export function RateListScreen({ navigation, route }: ScreenProps<'RateList'>) {
  const { customerId } = route.params ?? {};
  const { navigate, push } = navigation;
  const { today } = useFormat();
  const customer = useParty(customerId);
  const canEdit = useCan('bill');
  const { items, state } = useRateSet(customerId);
  const [showsOld, setShowsOld] = useState(false);
  const all = useMemo(() => items && arrange(items, today), [items, today]);
  const oldCount = all?.filter(row => row.isOver).length ?? 0;
  const hasRates = Boolean(all?.length);
  const add = canEdit && {
    label: 'New Rate',
    onPress: () => navigate('RateForm', { customerId }),
  };

  return (
    <ListScreen
      title="Rates"
      subtitle={
        customerId ? customer?.name : 'For every customer whose own don’t fit'
      }
      actions={[add && { ...add, icon: 'plus' }]}
      menu={[
        canEdit &&
          (hasRates || !customerId) && {
            label: 'Raise by a percentage',
            onPress: () => navigate('RateRaise', { customerId }),
          },
        canEdit &&
          hasRates && {
            label: 'Copy to a customer',
            onPress: () => navigate('RateCopy', { fromCustomerId: customerId }),
          },
        canEdit &&
          Boolean(customerId) && {
            label: 'Copy from another',
            onPress: () => navigate('RateCopy', { toCustomerId: customerId }),
          },
        canEdit && {
          label: 'Import',
          onPress: () => navigate('ImportStart', { kind: 'RATES' }),
        },
      ]}
      state={state}
      items={all?.filter(row => showsOld || !row.isOver)}
      keyOf={row => row.rate.id}
      sectionOf={row => describeLane(row.rate)}
      renderItem={({ rate, isOver }) => (
        <RateRow
          rate={rate}
          dimmed={isOver}
          pill={
            isOver ? (
              <Pill label="Ended" />
            ) : (
              (rate.validFrom ?? '') > today && (
                <Pill label="To come" tone="info" />
              )
            )
          }
        />
      )}
      listNote="A customer’s own rate wins. Then the one that names both ends, the destination, the origin, the service, the smaller weight and the later start."
      empty={{
        icon: 'tag-outline',
        title: hasRates ? 'No rate is in force' : 'No rates yet',
        message: customerId
          ? 'This customer’s bookings are priced by the firm’s rates.'
          : 'With rates, a booking’s price fills in as it is typed.',
        action: add,
      }}
    >
      <Group>
        <Row
          icon="scale"
          title="Try a weight"
          onPress={() => push('RateTrial', { customerId })}
        />
        {!customerId && (
          <Row
            icon="account-group-outline"
            title="Customers’ own rates"
            onPress={() => push('RateCustomers')}
          />
        )}
        {oldCount > 0 && (
          <Row
            icon="history"
            title={`Show ${countOf(oldCount, 'ended rate')}`}
            toggle={{ value: showsOld, onChange: setShowsOld }}
          />
        )}
      </Group>
    </ListScreen>
  );
}
