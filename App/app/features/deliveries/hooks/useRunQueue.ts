import { dialogs } from '@app/components';
import { type QueuedItem, useQueue, useQueueItems } from '@app/data';

import type { StopWork } from '../outcomes';

function runIdOf({ name, input }: QueuedItem) {
  if (name === 'addShipmentEvent' || name === 'createPayment') {
    return input.body.runId;
  }
  return 'id' in input ? input.id : undefined;
}

/** This device's unsent work on one run. */
export function useRunQueue(runId: string) {
  const { submit, flush } = useQueue();
  const isOnRun = (item: QueuedItem) => runIdOf(item) === runId;
  return {
    unsent: useQueueItems().items.filter(isOnRun),

    /** Resolves once it is on the device, without waiting for a signal. */
    async store(work: StopWork[]) {
      for (const item of work) await submit(item, { wait: false });
    },

    /** Sends it now. If any is left, it says why `step` must wait, and resolves with false. */
    async sendBefore(step: string, matters = (_item: QueuedItem) => true) {
      const left = (await flush()).filter(isOnRun).filter(matters);
      if (left.length === 0) return true;
      const refused = left.find(item => item.refusal);
      await dialogs.alert(
        refused
          ? {
              title: 'Something was refused',
              message: `${refused.summary}: ${refused.refusal?.detail}\n\nDeal with that before ${step}.`,
            }
          : {
              title: 'Connection needed',
              message: `Your work is safe on this device. It has to reach the server before ${step}.`,
            },
      );
      return false;
    },
  };
}
