import { Refusal } from '@haulbook/data';

import {
  type Failure,
  isRefusal,
  toFailure,
  toRefusal,
} from '../calls/failure';

import { trackStuck } from './dependencies';
import type { Draft, QueuedItem } from './item';
import type { Kinds } from './kind';
import type { QueueStorage } from './storage';
import { StoredItems } from './stored-items';

export type Outcome<Saved = unknown> =
  | { status: 'saved'; id: string; record: Saved }
  | { status: 'queued'; id: string };

type Verdict = { record: unknown } | { refusal: Failure };

interface QueueDependencies {
  storage: QueueStorage;
  kinds: Kinds;
  /** Resolves with the server's answer, or rejects with a `Refusal`. */
  send(item: QueuedItem, version?: string): Promise<unknown>;
  onChange(inOrder: QueuedItem[]): void;
  /** The item is safe on the device. */
  onStored?(id: string): void;
  /** Called in the same moment as the item leaves the screens. */
  onSaved?(item: QueuedItem, answer: unknown): void;
  /** After each round of sending, with what cut it short, if anything did. */
  onFlushEnd?(setback?: Failure): void;
}

interface WaitingForm {
  tell(verdict: Verdict | void): void;
  /** It edits an item that was queued before, which a refusal must not remove. */
  isEdit: boolean;
  version?: string;
}

const SAVED_BEFORE_THE_EDIT =
  'This had already been saved as first entered, so the change wasn’t applied. Discard this copy, and correct the saved record.';

/** As stored, where a field that is undefined is left out. */
export const isSame = (a: unknown, b: unknown) =>
  a === b || JSON.stringify(a) === JSON.stringify(b);

const deviceFull = () =>
  new Refusal(
    507,
    'DEVICE_FULL',
    'Not saved: this device’s storage is full or can’t be written. Free some space, and try again.',
  );

/** Offline work on its way to the server: stored first, then sent in order. */
export class Queue {
  private readonly stored: StoredItems;
  private sending?: Promise<void>;
  private hasNewWork = false;
  private readonly forms = new Map<string, WaitingForm>();

  constructor(private readonly around: QueueDependencies) {
    this.stored = new StoredItems(
      around.storage,
      around.kinds,
      around.onChange,
    );
  }

  load() {
    return this.stored.inTurn(() => this.stored.load());
  }

  /** Stores a draft, in place of any item with its id, and says whether there was one. */
  async add(draft: Draft) {
    const isEdit = await this.stored
      .inTurn(() => this.stored.add(draft))
      .catch(() => Promise.reject(deviceFull()));
    this.hasNewWork = true;
    this.around.onStored?.(draft.id);
    return isEdit;
  }

  /** Stores a draft, and waits up to `waitMs` for the server. A refusal within that time is thrown. */
  async submit(
    draft: Draft,
    waitMs: number,
    version?: string,
  ): Promise<Outcome> {
    const { id } = draft;
    const isEdit = await this.add(draft);
    const verdict = await new Promise<Verdict | void>(resolve => {
      const tell = (heard: Verdict | void) => {
        clearTimeout(timer);
        if (this.forms.get(id)?.tell === tell) this.forms.delete(id);
        resolve(heard);
      };
      const timer = setTimeout(() => tell(), waitMs);
      this.forms.set(id, { tell, isEdit, version });
      void this.flush().then(tell);
    });
    if (!verdict) return { status: 'queued', id };
    if ('refusal' in verdict) throw toRefusal(verdict.refusal);
    return { status: 'saved', id, record: verdict.record };
  }

  discard(id: string) {
    return this.stored.inTurn(() => this.stored.remove(id));
  }

  /** Sends all that can be sent. A call made meanwhile joins the same round. */
  flush() {
    this.hasNewWork = true;
    this.sending ??= this.sendAll();
    return this.sending;
  }

  private async sendAll() {
    let setback: Failure | undefined;
    try {
      do {
        this.hasNewWork = false;
        await this.load();
        await this.sendEach();
      } while (this.hasNewWork);
    } catch (thrown) {
      setback = toFailure(thrown);
    }
    this.sending = undefined;
    this.around.onFlushEnd?.(setback);
  }

  private async sendEach() {
    const stuck = trackStuck(this.around.kinds);
    for (const { id, input } of this.stored.items) {
      const item = await this.stored.get(id);
      if (!item) {
        this.stored.hide(id);
        continue;
      }
      // An edit may have put what it now needs ahead of it, so the walk starts again.
      if (!isSame(item.input, input)) {
        this.hasNewWork = true;
        return;
      }
      const isDone =
        !item.refusal && !stuck.holdsBack(item) && (await this.sendOne(item));
      if (!isDone) stuck.add((await this.stored.get(id)) ?? item);
    }
  }

  /** Resolves with whether the item has left the queue. */
  private async sendOne(item: QueuedItem) {
    const verdict = await this.ask(item);
    return this.stored.inTurn(() => this.settle(item, verdict));
  }

  private async ask(item: QueuedItem): Promise<Verdict> {
    try {
      const { version } = this.forms.get(item.id) ?? {};
      return { record: await this.around.send(item, version) };
    } catch (thrown) {
      const failure = toFailure(thrown);
      if (!isRefusal(failure)) throw thrown;
      if (failure.code !== 'KEY_REUSED') return { refusal: failure };
      const { status, code } = failure;
      return { refusal: { status, code, detail: SAVED_BEFORE_THE_EDIT } };
    }
  }

  private async settle(sent: QueuedItem, verdict: Verdict) {
    const item = await this.stored.get(sent.id);
    // Edited while on its way: the verdict is about the old input.
    if (item && !isSame(item.input, sent.input)) return false;
    const form = this.forms.get(sent.id);
    const kind = this.around.kinds[sent.name];

    if ('record' in verdict) {
      const more = kind?.afterSaving?.(sent, verdict.record as never) ?? [];
      for (const draft of more) await this.stored.add(draft);
      this.hasNewWork ||= more.length > 0;
      await this.stored.remove(sent.id, () =>
        this.around.onSaved?.(sent, verdict.record),
      );
      form?.tell(verdict);
      return true;
    }

    // The form hears first: its wait must not run out after the item is gone.
    form?.tell(verdict);
    if (!item || (form && !form.isEdit)) {
      await this.stored.remove(sent.id);
      return true;
    }
    const { refusal } = verdict;
    // Only a version is refused with 412, and the next send carries none.
    const input =
      refusal.status === 412
        ? item.input
        : !form &&
          refusal.code !== 'KEY_REUSED' &&
          kind?.afterRefusal?.(item, refusal);
    this.hasNewWork ||= Boolean(input);
    await this.stored.put(
      (input ? { ...item, input } : { ...item, refusal }) as QueuedItem,
    );
    return false;
  }
}
