import { dialogs, Group, Row } from '@app/components';
import type { QueuedItem } from '@app/data';
import { useMendActions } from '@app/features/sync';

/** What the server refused of this device's work on a run, each with its mends. */
export function RefusedWork({ unsent }: { unsent: QueuedItem[] }) {
  const actionsFor = useMendActions();
  const refused = unsent.filter(item => item.refusal);
  if (refused.length === 0) return null;
  return (
    <Group title="Not saved">
      {refused.map(item => (
        <Row
          key={item.id}
          icon="alert-circle-outline"
          iconTone="danger"
          title={item.summary}
          error={item.refusal?.detail}
          onPress={() =>
            dialogs.menu({ title: item.summary, items: actionsFor(item) })
          }
        />
      ))}
    </Group>
  );
}
