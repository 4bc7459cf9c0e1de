import {
  countOf,
  type DeliveryRun,
  EMPTY_RUN_MESSAGE,
  formatCargo,
  isPositive,
} from '@haulbook/data';

import { dialogs, useFormat } from '@app/components';
import {
  useCan,
  useConfirmation,
  useIsOnline,
  useReadOnce,
  useShareFile,
} from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { isTick } from '../queue/checklist';
import { dueFor } from '../stops';

import { useIsMine } from './useIsMine';
import { useRunQueue } from './useRunQueue';

export function useRunActions(shown: DeliveryRun) {
  const { id, number, status } = shown;
  const navigation = useAppNavigation();
  const format = useFormat();
  const read = useReadOnce();
  const isMine = useIsMine();
  const isOnline = useIsOnline();
  const isDriver = useCan('drive');
  const mayChange = useCan('operate') && status !== 'CLOSED';
  const { sendBefore } = useRunQueue(id);
  const sharePdf = useShareFile('getDeliveryRunPdf');
  const startRun = useConfirmation('startDeliveryRun');
  const deleteRun = useConfirmation('deleteDeliveryRun');

  const showList = () =>
    navigation.popTo('Home', {
      screen: 'Operations',
      params: { section: 'deliveries' },
    });

  /** Asks with the server's totals, which hold everyone's ticks. */
  async function start() {
    if (!(await sendBefore('the run starts', isTick))) return;
    const current = await read('getDeliveryRun', { id });
    if (current.stopCount === 0) {
      return dialogs.alert({
        title: 'Nothing is ticked',
        message: EMPTY_RUN_MESSAGE,
      });
    }
    const saved = await startRun(current, run => {
      const due = dueFor(run.stops);
      const money = isPositive(due)
        ? `, and ${format.money(due)} to collect`
        : '';
      return {
        title: `Send out ${countOf(run.stopCount, 'shipment')}?`,
        message: `${run.driverName} takes ${formatCargo(run, format)}${money}.`,
        confirmLabel: 'Start run',
        covers: run.shipmentIds,
      };
    });
    // Whoever sends out another's run has the next driver waiting.
    if (!saved || isMine(saved.answer)) return;
    dialogs.toast(`${number} is out with ${saved.answer.driverName}`);
    showList();
  }

  async function remove() {
    const isDeleted = await deleteRun(shown, ({ stopCount }) => ({
      title: `Delete ${number}?`,
      message: stopCount
        ? `Its ${countOf(stopCount, 'shipment')} can then go on other runs.`
        : 'Nothing is ticked on it.',
      confirmLabel: 'Delete',
      destructive: true,
    }));
    if (isDeleted) showList();
  }

  async function share() {
    if (!isOnline || (await sendBefore('the sheet is printed', isTick))) {
      await sharePdf({ id }, number);
    }
  }

  return {
    mayChange,
    mayRecord: mayChange || (isDriver && status !== 'CLOSED'),
    start: { label: 'Start run', onPress: start },
    sheet: {
      label: 'Sheet',
      accessibilityLabel: 'Share the run sheet',
      onPress: share,
    },
    edit: mayChange && {
      label: 'Change driver or vehicle',
      onPress: () => navigation.navigate('DeliveryRunForm', { id }),
    },
    remove: mayChange &&
      status === 'OPEN' && {
        label: 'Delete run',
        destructive: true,
        onPress: remove,
      },
  };
}
