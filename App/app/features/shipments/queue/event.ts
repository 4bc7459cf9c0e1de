import { noteOfEvent, SHIPMENT_STATUS_LABELS } from '@haulbook/data';

import { dialogs } from '@app/components';
import { defineKind, type Draft, type MendTools } from '@app/data';
import { outcomesOnRuns } from '@app/features/deliveries';

type Event = Draft<'addShipmentEvent'>;

const withBody = (item: Event, changes: Partial<Event['input']['body']>) => ({
  ...item,
  input: { ...item.input, body: { ...item.input.body, ...changes } },
});

/** A driver reads a shipment only as a stop of their run. */
async function statusNow({ input }: Event, { can, read }: MendTools) {
  const { id, body } = input;
  if (!can('drive') || !body.runId)
    return (await read('getShipment', { id })).status;
  const { stops } = await read('getDeliveryRun', { id: body.runId });
  return stops.find(stop => stop.id === id)?.status ?? body.expectedStatus;
}

async function saveAsNote(item: Event, tools: MendTools) {
  const { status, receiverName } = item.input.body;
  const expectedStatus = await statusNow(item, tools);
  const parts = [
    status && `Reported as ${SHIPMENT_STATUS_LABELS[status].toLowerCase()}`,
    receiverName && `Received by ${receiverName}`,
    noteOfEvent(item.input.body),
  ];
  return tools.submit(
    withBody(item, {
      status: null,
      receiverName: null,
      attempt: null,
      signature: null,
      runId: null,
      expectedStatus,
      note: parts.filter(Boolean).join('. '),
    }),
  );
}

function edit(item: Event, { submit }: MendTools) {
  const field =
    item.input.body.status === 'DELIVERED' ? 'receiverName' : 'note';
  return dialogs.prompt({
    title: item.summary,
    label: field === 'note' ? 'Note' : 'Received by',
    initialValue: item.input.body[field] ?? '',
    submit: text => submit(withBody(item, { [field]: text })),
  });
}

export const eventKind = defineKind({
  route: 'addShipmentEvent',
  title: () => 'Shipment update',
  complete: (item, earlier) =>
    withBody(item, {
      at:
        earlier?.input.body.at ??
        item.input.body.at ??
        new Date().toISOString(),
    }).input,
  provides: ({ input: { id, body } }) => [
    body.status && `shipment:${id}:${body.status}`,
  ],
  needs: ({ input: { id, body } }) => [
    `shipment:${id}`,
    `shipment:${id}:${body.expectedStatus}`,
  ],
  goesWith: ({ input }, needed) => needed.id === input.id,
  effects: outcomesOnRuns,
  mends: (item, tools) => [
    item.refusal?.status === 409 && {
      label: 'Save as a note',
      onPress: () => saveAsNote(item, tools),
    },
    { label: 'Edit', onPress: () => edit(item, tools) },
  ],
});
