import { useState } from 'react';

import { BarChart, Group, Row, ShareBar } from '..';

export default { title: 'Chart' };

const MONTHS = {
  July: 520,
  August: 610,
  September: -90,
  October: 0,
  November: 660,
  December: 841,
};

export function Months() {
  const [chosen, setChosen] = useState('December');
  return (
    <Group padded>
      <BarChart
        label="Revenue by month"
        bars={Object.entries(MONTHS).map(([name, value]) => ({
          name,
          label: name.slice(0, 3),
          value,
          text: `${value} thousand`,
          selected: name === chosen,
          onPress: () => setChosen(name),
        }))}
      />
    </Group>
  );
}

export const Shares = () => (
  <Group>
    <Row title="DEL → BOM" value="₹390.00">
      <ShareBar value={390} fullAt={390} />
    </Row>
    <Row title="BOM → DEL" value="−₹120.00">
      <ShareBar value={-120} fullAt={390} />
    </Row>
  </Group>
);
