import type { ReactNode } from 'react';

import type { NamedRate } from '@haulbook/data';

import { dotted, Row, useFormat } from '@app/components';
import { useCan } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import {
  describeDates,
  describeFuel,
  describeRate,
  describeTier,
} from '../words';

interface Props {
  rate: NamedRate;
  /** Before its service and weight. */
  heading?: string;
  pill?: ReactNode;
  dimmed?: boolean;
}

export function RateRow({ rate, heading, ...row }: Props) {
  const format = useFormat();
  const { navigate } = useAppNavigation();
  return (
    <Row
      {...row}
      title={dotted(heading, describeTier(rate, format))}
      subtitle={dotted(
        describeRate(rate, format),
        describeFuel(rate, format),
        describeDates(rate, format),
      )}
      onPress={useCan('bill') && (() => navigate('RateForm', { id: rate.id }))}
    />
  );
}
