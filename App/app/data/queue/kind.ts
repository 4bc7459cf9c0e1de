import type { Organisation, Permission } from '@haulbook/data';

import type { Action, Maybe } from '@app/components';
import type { useAppNavigation } from '@app/navigation';

import type { Failure } from '../calls/failure';
import type { Answer, Input, QueuedRoute, ReadRoute } from '../calls/routes';

import type { Draft, QueuedItem } from './item';

/** For each read that it changes: the answer as it will be. Give back the same object to leave it alone. */
type Effects<Cause> = {
  [Read in ReadRoute]?: (
    answer: Answer<Read>,
    cause: Cause,
    context: { input: Input<Read>; org: Organisation },
  ) => Answer<Read>;
};

export interface MendTools {
  navigation: ReturnType<typeof useAppNavigation>;
  can(permission: Permission): boolean;
  read<Read extends ReadRoute>(
    name: Read,
    input: Input<Read>,
  ): Promise<Answer<Read>>;
  /** Stores the item as changed, and sends it. */
  submit(item: Draft): Promise<unknown>;
  discard(id: string): Promise<unknown>;
}

/** A sort of work that can be done offline. Its feature lists it in `queueKinds`. */
export interface QueueKind<Name extends QueuedRoute = QueuedRoute> {
  route: Name;
  /** Such as "Booking". */
  title(item: Draft<Name>): string;
  /** Adds what the server can't know later: a new record's id, and when it really happened. */
  complete?(draft: Draft<Name>, earlier?: Draft<Name>): Input<Name>;
  /** What exists once it is saved, such as `shipment:<id>`. */
  provides?(item: Draft<Name>): Maybe<string>[];
  /** It waits while an earlier item that provides one of these is refused. */
  needs?(item: Draft<Name>): Maybe<string>[];
  /** Laid over answers while items wait, oldest first. A lost answer can lay one over its own result. */
  effects?: Effects<QueuedItem<Name>[]>;
  /** Written into the cache once it is saved. A read that isn't named here keeps its `effects`. */
  savedEffects?: Effects<Answer<Name>>;
  /** The item as it should be, now that one which it needs has been edited. */
  afterNeededEdit?(item: Draft<Name>, edited: Draft): Draft<Name>;
  /** Whether it means nothing without one that it needs, and is discarded with it. */
  goesWith?(item: Draft<Name>, needed: Draft): boolean;
  /** Why one that it needs may not be discarded. */
  forbidsDiscarding?(item: Draft<Name>, needed: Draft): Maybe<string>;
  /** What to send in its place, unasked, after a refusal that nobody was waiting for. */
  afterRefusal?(item: Draft<Name>, refusal: Failure): Maybe<Input<Name>>;
  /** More to queue once it is saved. Derive their ids from the item's, since this can run twice. */
  afterSaving?(item: Draft<Name>, answer: Answer<Name>): Draft[];
  /** What a person can do about it, beside Retry and Discard. */
  mends?(item: QueuedItem<Name>, tools: MendTools): Maybe<Action>[];
  /** The same for an edit that came too late: the first version had been saved, and its answer lost. */
  mendsIfSaved?(item: QueuedItem<Name>, tools: MendTools): Maybe<Action>[];
  /** Said before it is discarded. */
  discardWarning?(item: Draft<Name>): Maybe<string>;
}

export const defineKind = <Name extends QueuedRoute>(kind: QueueKind<Name>) =>
  kind as unknown as QueueKind;

export type Kinds = Partial<Record<string, QueueKind>>;

export const kindsByRoute = (kinds: QueueKind[]): Kinds =>
  Object.fromEntries(kinds.map(kind => [kind.route, kind]));
