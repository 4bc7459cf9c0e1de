import { set } from 'react-hook-form';
import { cloneDeep, isEqual, omitBy } from 'es-toolkit';

import { stale } from '@haulbook/data';

import { dialogs } from '@app/components';

import { isStale } from '../calls/failure';
import type { Answer, BodyOf, RecordOf, VersionedRoute } from '../calls/routes';
import type { AppDispatch } from '../store';
import { MOST_TRIES, readCurrent, versionIn } from '../writes/versions';
import { writeOnce } from '../writes/write';

import { askWhichToKeep, type ConflictWords } from './conflicts';
import { isSameValue, type Merged } from './merge';

type Question = Parameters<typeof dialogs.confirm>[0];

/** How a form edits a saved record. */
export interface Edit<
  Name extends VersionedRoute,
  Values,
  Output,
> extends ConflictWords {
  saveWith: Name;
  /** As the screen has it now. Fields that the user hasn't edited follow it. */
  record: RecordOf<Name>;
  valuesOf(record: RecordOf<Name>): Values;
  /** The whole body, such as with `null` for an emptied field. What wasn't edited is then left out. */
  bodyOf?(output: Output): BodyOf<Name>;
  /** A question to ask before these changes are saved. */
  confirm?(
    changes: BodyOf<Name>,
    record: RecordOf<Name>,
  ): Question | false | '' | null | undefined;
  onSaved(saved: Answer<Name> | RecordOf<Name>): unknown;
}

interface OpenForm<Values, Output> {
  /** Joins the form's values with these, and shows the result. */
  mergeWith(theirs: Values): Merged<Values>;
  /** Shows a merge whose conflicts the user has settled. */
  show(merged: Merged<Values>, theirs: Values): void;
  /** Throws the fields' errors. */
  parse(values: Values): Output;
}

/** Saves what the user edited on top of the current record. Resolves with nothing if they back out. */
export async function saveEdit<
  Name extends VersionedRoute,
  Values extends object,
  Output,
>(
  dispatch: AppDispatch,
  edit: Edit<Name, Values, Output>,
  form: OpenForm<Values, Output>,
) {
  let { record } = edit;
  const { id } = record as { id?: string };
  let agreed: unknown;

  for (let tries = 1; ; tries++) {
    const theirs = edit.valuesOf(record);
    const merged = cloneDeep(form.mergeWith(theirs));
    for (const conflict of merged.conflicts) {
      const side = await askWhichToKeep(conflict, edit);
      if (!side) return undefined;
      set(merged.values, conflict.path, conflict[side]);
      set(merged.base, conflict.path, conflict.theirs);
      form.show(merged, theirs);
    }

    const { values } = merged;
    const output = form.parse(values);
    const body = omitBy(
      (edit.bodyOf?.(output) ?? output) as Record<string, unknown>,
      (_, name) =>
        name in values &&
        isSameValue(Reflect.get(values, name), Reflect.get(theirs, name)),
    );
    if (Object.keys(body).length === 0) return { saved: record };

    const question = edit.confirm?.(body as BodyOf<Name>, record);
    if (
      question &&
      !isEqual(question, agreed) &&
      !(await dialogs.confirm(question))
    ) {
      return undefined;
    }
    agreed = question;

    try {
      const version = versionIn(record as object);
      if (!version) throw stale();
      const saved = await dispatch(
        writeOnce(edit.saveWith, { id, body }, { version }),
      );
      return { saved: saved as Answer<Name> };
    } catch (thrown) {
      if (!isStale(thrown) || tries === MOST_TRIES) throw thrown;
      record = (await dispatch(
        readCurrent(edit.saveWith, { id }),
      )) as RecordOf<Name>;
    }
  }
}
