import {
  compareRates,
  type Priceable,
  ratesThatFit,
  type RateTerms,
} from '@haulbook/data';

import { dotted, Group, Pill } from '@app/components';
import { useCan } from '@app/data';
import { useBranches } from '@app/features/branches';
import { useParty } from '@app/features/parties';

import { useRateSet } from '../hooks/useRateSet';
import { describeLane } from '../words';

import { RateRow } from './RateRow';

interface Props {
  rates: RateTerms[];
  booking: Priceable;
}

/** The rates that fit a booking, with the winner first. */
export function FittingRates({ rates, booking }: Props) {
  const customerId = booking.customerId || undefined;
  const customer = useParty(customerId);
  const { branchOf } = useBranches();
  // The device's copy of the rates has no ids to edit them by.
  const canEdit = useCan('bill');
  const standard = useRateSet(undefined, canEdit).items ?? [];
  const own = useRateSet(customerId, canEdit).items ?? [];
  const saved = ratesThatFit([...standard, ...own], booking);

  return (
    <Group title="Rates that fit">
      {ratesThatFit(rates, booking).map((rate, index) => (
        <RateRow
          key={index}
          rate={{
            ...rate,
            id: saved.find(one => compareRates(one, rate) === 0)?.id,
          }}
          heading={dotted(
            rate.customerId && customer?.name,
            describeLane({
              originCode: branchOf(rate.originBranchId)?.code,
              destCode: branchOf(rate.destBranchId)?.code,
            }),
          )}
          dimmed={index > 0}
          pill={index === 0 && <Pill label="Wins" tone="success" />}
        />
      ))}
    </Group>
  );
}
