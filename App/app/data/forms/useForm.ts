import {
  use,
  useEffect,
  useEffectEvent,
  useLayoutEffect,
  useRef,
  useState,
} from 'react';
import { NavigationRouteContext } from '@react-navigation/native';
import type { DefaultValues, FieldValues, Path } from 'react-hook-form';
import { cloneDeep, isEqual } from 'es-toolkit';
import { v4 as uuid } from 'uuid';
import type { z } from 'zod';

import { Refusal } from '@haulbook/data';

import {
  parseFormOrRefuse,
  type SchemaForm,
  useSchemaForm,
} from '@app/components';

import { isRefusal, toFailure } from '../calls/failure';
import { parametersOf, type VersionedRoute } from '../calls/routes';
import { useAppStore } from '../store';

import { draftChanged, draftDropped } from './drafts';
import { type Edit, saveEdit } from './edit';
import { isSameValue, merge, type Merged } from './merge';

interface Options<Name extends VersionedRoute, Values, Output> {
  /** Tells its draft from those of the screen's other forms. False keeps none, as for a password. */
  draft: string | false;
  /** For a new record. */
  defaultValues?: DefaultValues<Values>;
  /**
   * Saves a new record, and then leaves the screen. Pass `id` on as its key, or
   * as the queued item's id. Resolve with `false` to stay, with the draft kept.
   */
  onSubmit?(values: Output, id: string): unknown;
  edit?: Edit<Name, Values, Output> | false | '' | null;
}

const ALREADY_SAVED = new Refusal(
  409,
  'KEY_REUSED',
  'This had already been saved as first entered, so the change wasn’t applied. Close this form, and correct the saved record.',
);

/** Whose form this is, and where. A reload gives an address's params back as text. */
function useDraftKey(name: string | false) {
  const { me } = useAppStore().getState().session;
  const route = use(NavigationRouteContext);
  const params = parametersOf({ query: route?.params }).map(String);
  const place = [me?.user.id, me?.org?.id, route?.name, ...params, name];
  return useState(me && name ? place.join(' ') : undefined)[0];
}

/**
 * Every form of a signed-in user. What is typed survives a restart. With `edit`,
 * the rest follows the record, and saving undoes nobody else's change.
 */
export function useForm<
  Values extends FieldValues,
  Output,
  Name extends VersionedRoute = never,
>(
  schema: z.ZodType<Output, Values>,
  options: Options<Name, NoInfer<Values>, NoInfer<Output>>,
): SchemaForm<Values, Output> {
  const { edit, onSubmit } = options;
  const { dispatch, getState } = useAppStore();
  const key = useDraftKey(options.draft);
  const current = (
    edit ? edit.valuesOf(edit.record) : options.defaultValues
  ) as Values;

  const [opening] = useState(() => {
    const draft = getState().drafts.newestFirst.find(one => one.key === key);
    const { base = current, values = current } = cloneDeep(draft) ?? {};
    const merged = merge(base as Values, values as Values, current);
    const isRestored = !isSameValue(merged.values, current);
    // Another tab may still hold this draft, and must not save over what this one becomes.
    const sentId = isRestored && draft?.mayBeSaved && draft.id;
    return {
      merged,
      current,
      isRestored,
      id: sentId || uuid(),
      mayBeSaved: Boolean(sentId),
    };
  });
  const [isRestored, setIsRestored] = useState(opening.isRestored);
  const kept = useRef({
    id: opening.id,
    mayBeSaved: opening.mayBeSaved,
    base: opening.merged.base,
    theirs: current,
    isOpen: true,
    isDirty: opening.isRestored,
  });

  const form: SchemaForm<Values, Output> = useSchemaForm(schema, {
    defaultValues: opening.merged.values as DefaultValues<Values>,
    async onSubmit(output) {
      let isDone = false;
      let { mayBeSaved } = kept.current;
      kept.current.mayBeSaved = true;
      keepDraft();
      try {
        isDone = await save(output);
      } catch (thrown) {
        const failure = toFailure(thrown);
        mayBeSaved ||= !isRefusal(failure);
        throw failure.code === 'KEY_REUSED' ? ALREADY_SAVED : thrown;
      } finally {
        kept.current.mayBeSaved = mayBeSaved;
        if (isDone) dropDraft();
        else keepDraft();
      }
    },
  });

  function show({ values, base }: Merged<Values>, theirs: Values) {
    Object.assign(kept.current, cloneDeep({ base, theirs }));
    for (const name of Object.keys(values) as Path<Values>[]) {
      if (!isEqual(form.getValues(name), values[name]))
        form.setValue(name, values[name]);
    }
    form.resetDefaultValues(theirs);
  }

  function mergeWith(theirs: Values) {
    const merged = merge(kept.current.base, form.getValues(), theirs);
    if (!isEqual(theirs, kept.current.theirs)) show(merged, theirs);
    return merged;
  }

  async function save(output: Output) {
    if (!edit) return (await onSubmit?.(output, kept.current.id)) !== false;
    const parse = (values: Values) => parseFormOrRefuse(schema, values);
    const outcome = await saveEdit(dispatch, edit, { mergeWith, show, parse });
    if (outcome) await edit.onSaved(outcome.saved);
    return Boolean(outcome);
  }

  function keepDraft() {
    const { id, mayBeSaved, base, isOpen, isDirty } = kept.current;
    if (!key || !isOpen) return;
    const values = form.getValues();
    dispatch(
      isDirty
        ? draftChanged(cloneDeep({ key, id, mayBeSaved, base, values }))
        : draftDropped(key),
    );
  }

  function dropDraft() {
    Object.assign(kept.current, { id: uuid(), isOpen: false });
    if (key) dispatch(draftDropped(key));
  }

  const onOpen = useEffectEvent(() => {
    if (opening.isRestored) show(opening.merged, opening.current);
  });
  useLayoutEffect(() => onOpen(), []);

  // While it saves, the save itself follows the record.
  const onRecord = useEffectEvent(() => {
    if (edit && !form.isSavingNow()) mergeWith(current);
  });
  const record = edit && edit.record;
  useEffect(() => onRecord(), [record, form.isSubmitting]);

  // The draft follows the paint. One choice may fill in many fields, which then share it.
  const isDraftDue = useRef(false);
  const onTyped = useEffectEvent((isDirty = false) => {
    kept.current.isDirty = isDirty;
    if (isDraftDue.current || form.isSavingNow()) return;
    isDraftDue.current = true;
    setTimeout(() => {
      isDraftDue.current = false;
      if (!form.isSavingNow()) keepDraft();
    });
  });
  const { subscribe } = form;
  useEffect(
    () =>
      subscribe({
        formState: { values: true, isDirty: true },
        callback: ({ isDirty }) => onTyped(isDirty),
      }),
    [subscribe],
  );

  function startAgain() {
    const { theirs } = kept.current;
    Object.assign(kept.current, { id: uuid(), mayBeSaved: false });
    show({ values: theirs, base: theirs, conflicts: [] }, theirs);
    setIsRestored(false);
  }

  return {
    ...form,
    onDiscard: dropDraft,
    startAgain: isRestored ? startAgain : undefined,
  };
}
