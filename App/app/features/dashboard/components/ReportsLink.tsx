import { Group, Row } from '@app/components';
import { useAppNavigation } from '@app/navigation';

export function ReportsLink() {
  const { push } = useAppNavigation();
  return (
    <Group>
      <Row
        icon="chart-bar"
        title="Reports"
        subtitle="Revenue, trip margins, tax and operations"
        onPress={() => push('Reports')}
      />
    </Group>
  );
}
