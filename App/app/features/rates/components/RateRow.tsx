import type { ReactNode } from 'react';

import type { RateTerms } from '@haulbook/data';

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
  /** With its id, it opens for those who may edit it. */
  rate: RateTerms & { id?: string };
  /** Before its service and weight. */
  heading?: string;
  pill?: ReactNode;
  dimmed?: boolean;
}

export function RateRow({ rate, heading, ...row }: Props) {
  const format = useFormat();
  const { navigate } = useAppNavigation();
  const id = useCan('bill') && rate.id;
  return (
    <Row
      {...row}
      title={dotted(heading, describeTier(rate, format))}
      subtitle={dotted(
        describeRate(rate, format),
        describeFuel(rate, format),
        describeDates(rate, format),
      )}
      onPress={id ? () => navigate('RateForm', { id }) : undefined}
    />
  );
}
