import { type BankLines, countOf, periodName } from '@haulbook/data';

import { dialogs } from '@app/components';
import { useAction, useCan } from '@app/data';

/** The action that takes back a wrong import, while that is possible. */
export function useRemoveStatement(
  statement: BankLines['removable'] | undefined,
  onRemoved: () => void,
) {
  const removeStatement = useAction('removeBankStatement');
  const canBill = useCan('bill');
  if (!statement || !canBill) return undefined;
  const { id, account, firstDay, lastDay } = statement;

  async function remove() {
    const agreed = await dialogs.confirm({
      title: 'Remove the last statement?',
      message: `${account}, ${periodName({ periodStart: firstDay, periodEnd: lastDay })}. The books stay as they are, and the file can be imported again.`,
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (!agreed) return;
    const { lineCount } = await removeStatement({ body: { importId: id } });
    onRemoved();
    dialogs.toast(`Removed ${countOf(lineCount, 'line')}`);
  }

  return {
    label: 'Remove the last statement',
    destructive: true,
    onPress: remove,
  };
}
