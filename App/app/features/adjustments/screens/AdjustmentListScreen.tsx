import { useState } from 'react';

import {
  ADJUSTMENT_LABELS,
  type AdjustmentKind,
  isInRange,
} from '@haulbook/data';

import {
  DateFilter,
  type DateRange,
  dotted,
  Filter,
  ListScreen,
  optionsOf,
  useFormat,
} from '@app/components';
import { useList, useShareFile } from '@app/data';
import { latestDatedFirst } from '@app/features/documents';
import { useParty } from '@app/features/parties';
import type { ScreenProps } from '@app/navigation';

import { AdjustmentRow } from '../components/AdjustmentRow';

export function AdjustmentListScreen({ route }: ScreenProps<'AdjustmentList'>) {
  const { partyId } = route.params ?? {};
  const format = useFormat();
  const party = useParty(partyId);
  const shareCsv = useShareFile('exportAdjustments');
  const [dates, setDates] = useState<DateRange>({});
  const [kind, setKind] = useState<AdjustmentKind>();
  const query = { ...dates, kind, partyId };
  const { items, state, loadMore } = useList(
    'listAdjustments',
    { query },
    {
      matches: adjustment =>
        isInRange(adjustment.date, dates) &&
        (!kind || adjustment.kind === kind) &&
        (!partyId || adjustment.partyId === partyId),
      compare: latestDatedFirst,
    },
  );

  return (
    <ListScreen
      title="Adjustments"
      subtitle={party?.name}
      {...{ items, state }}
      actions={[
        {
          label: 'Export as CSV',
          icon: 'export-variant',
          onPress: () => shareCsv({ query }, 'Adjustments'),
        },
      ]}
      filtered={Boolean(kind || dates.from || dates.to)}
      filters={
        <>
          <DateFilter value={dates} onChange={setDates} />
          <Filter
            label="Kind"
            all="All kinds"
            options={optionsOf(ADJUSTMENT_LABELS)}
            value={kind}
            onChange={setKind}
          />
        </>
      }
      keyOf={adjustment => adjustment.id}
      sectionOf={adjustment => format.day(adjustment.date)}
      renderItem={adjustment => (
        <AdjustmentRow
          adjustment={adjustment}
          subtitle={dotted(
            adjustment.partyName,
            adjustment.number ?? 'Overpayment',
          )}
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'plus-minus-variant',
        title: 'No adjustments yet',
        message:
          'Withheld tax, bank charges and write-offs show here. Enter them with a payment, or on an invoice or a bill.',
      }}
    />
  );
}
