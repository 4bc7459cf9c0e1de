import { Group, Row } from '@app/components';

import { useMoneyRows } from '../hooks/useMoneyRows';
import { useWorkRows } from '../hooks/useWorkRows';

import type { Figures } from './figures';

export function NeedsAttention(figures: Figures) {
  const rows = [...useWorkRows(figures), ...useMoneyRows(figures)];
  return (
    <Group prominent title="Needs attention">
      {rows.map(row => row && <Row key={row.icon} {...row} />)}
      {!rows.some(Boolean) && (
        <Row
          icon="check-circle"
          iconTone="success"
          title="Nothing needs attention"
        />
      )}
    </Group>
  );
}
