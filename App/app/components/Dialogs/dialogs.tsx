import { type Maybe, present } from '../action';
import { readProblem } from '../problem';

import { ChoiceDialog, type ChoiceOptions } from './ChoiceDialog';
import { DateDialog, type DateOptions } from './DateDialog';
import { DialogFrame } from './DialogFrame';
import { MenuDialog, type MenuItem } from './MenuDialog';
import { PromptDialog, type PromptOptions } from './PromptDialog';
import { dismissAll, openDialog, setToast } from './store';

interface Wording {
  title: string;
  message?: string;
}

interface Question extends Wording {
  /** A warning above the message. */
  notice?: string;
  confirmLabel: string;
  cancelLabel?: string;
  destructive?: boolean;
}

export interface Menu {
  title?: string;
  items: Maybe<MenuItem>[];
}

/** Runs the chosen item, and shows its failure. */
export async function showMenu(
  menuNow: () => Menu,
  onOpen?: (close: (item?: MenuItem) => void) => void,
) {
  const chosen = await openDialog<MenuItem | undefined>(close => {
    const { title, items } = menuNow();
    return <MenuDialog title={title} items={present(items)} onClose={close} />;
  }, onOpen);
  if (chosen) await attempt(chosen.onPress);
}

export const dialogs = {
  alert: (wording: Wording) =>
    openDialog<void>(close => (
      <DialogFrame {...wording} cancelLabel="OK" onCancel={close} />
    )),

  confirm: ({ confirmLabel, destructive, ...text }: Question) =>
    openDialog<boolean>(close => (
      <DialogFrame
        {...text}
        onCancel={() => close(false)}
        action={{
          label: confirmLabel,
          destructive,
          onPress: () => close(true),
        }}
      />
    )),

  /** Resolves with the trimmed text, or undefined if cancelled. */
  prompt: (options: PromptOptions) =>
    openDialog<string | undefined>(close => (
      <PromptDialog {...options} onClose={close} />
    )),

  /** Resolves with the chosen option's value, or undefined if cancelled. */
  choose: <const T extends string>(options: ChoiceOptions<T>) =>
    openDialog<T | undefined>(close => (
      <ChoiceDialog {...options} onClose={close} />
    )),

  /** Resolves with `YYYY-MM-DD`, or undefined if cancelled. */
  date: (options: DateOptions) =>
    openDialog<string | undefined>(close => (
      <DateDialog {...options} onClose={close} />
    )),

  /** Its items stay as they were when it opened. For items that wait on the server, see `useMenu`. */
  menu: (menu: Menu) => showMenu(() => menu),

  toast: (message: string) => setToast({ message }),

  /** For the end of a session. The dialogs never answer, so what waited on them never runs. */
  dismissAll,
};

/** Awaits an action and shows its failure, with Retry where that can help. */
export async function attempt(
  action: () => unknown,
  started?: Promise<unknown>,
): Promise<void> {
  try {
    await (started ?? action());
  } catch (thrown) {
    const { status, detail, errors, canRetry } = readProblem(thrown);
    // The app has gone back to Sign-in, which says why.
    if (status === 401) return;
    const lines = new Set([detail, ...errors.map(error => error.message)]);
    const wording = {
      title: 'That didn’t go through',
      message: [...lines].join('\n'),
    };
    if (!canRetry) return dialogs.alert(wording);
    if (
      await dialogs.confirm({
        ...wording,
        confirmLabel: 'Retry',
        cancelLabel: 'Close',
      })
    )
      await attempt(action);
  }
}
