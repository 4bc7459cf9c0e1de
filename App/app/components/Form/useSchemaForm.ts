import { useEffect, useRef, useState } from 'react';
import {
  type DefaultValues,
  type FieldPath,
  type FieldValues,
  useForm,
  type UseFormReturn,
} from 'react-hook-form';
import { toNestErrors } from '@hookform/resolvers';
import type { z } from 'zod';

import { dialogs } from '../Dialogs/dialogs';
import { readProblem } from '../problem';

import { flattenErrors } from './errors';
import { parseForm } from './parseForm';
import { mountedFields } from './registry';

/** What FormScreen needs of a form. */
export interface FormStatus {
  submit: () => Promise<void>;
  isDirty: boolean;
  isSubmitting: boolean;
  /** How many presses of Save have ended. */
  submitCount?: number;
  /** True from Save until `onSubmit` ends, without waiting for a render. */
  isSavingNow: () => boolean;
  failure?: { message: string; canRetry: boolean };
  /** Called when the user leaves, and agrees to lose what they typed. */
  onDiscard?: () => void;
  /** Set while it holds what was typed before a restart. It clears that. */
  startAgain?: () => void;
}

export type SchemaForm<
  Values extends FieldValues,
  Output = Values,
> = UseFormReturn<Values, unknown, Output> & FormStatus;

interface Options<Values, Output> {
  defaultValues: NoInfer<DefaultValues<Values>>;
  /** Saves, and then leaves the screen. What it throws is shown, and the input is kept. */
  onSubmit: (values: NoInfer<Output>) => unknown;
}

const WHOLE_FORM = 'wholeForm';

export function useSchemaForm<Values extends FieldValues, Output>(
  schema: z.ZodType<Output, Values>,
  { defaultValues, onSubmit }: Options<Values, Output>,
): SchemaForm<Values, Output> {
  const [refused, setRefused] = useState<FormStatus['failure']>();
  const saving = useRef(false);
  const isOpen = useRef(true);

  useEffect(() => {
    isOpen.current = true;
    return () => {
      isOpen.current = false;
    };
  }, []);

  const form: UseFormReturn<Values, unknown, Output> = useForm<
    Values,
    unknown,
    Output
  >({
    defaultValues,
    resolver(values, _context, options) {
      const result = parseForm(schema, values);
      const errors: Record<string, { type: string; message: string }> = {};
      for (const [name, { mistake }] of mountedFields(form.control)) {
        if (mistake) errors[name] = { type: 'typed', message: mistake };
      }
      for (const { path, code, message } of result.error?.issues ?? []) {
        errors[path.join('.') || WHOLE_FORM] ??= { type: code, message };
      }
      return result.success && Object.keys(errors).length === 0
        ? { values: result.data, errors: {} }
        : { values: {}, errors: toNestErrors(errors, options) };
    },
  });

  async function save(values: Output) {
    try {
      await onSubmit(values);
    } catch (thrown) {
      const { detail, errors, canRetry } = readProblem(thrown);
      // The system's Back can close a form while it saves.
      if (!isOpen.current)
        return dialogs.alert({ title: 'That wasn’t saved', message: detail });
      const atFields = errors.filter(({ path }) => path);
      if (atFields.length === 0) setRefused({ message: detail, canRetry });
      atFields.forEach(({ path, message }, index) =>
        form.setError(
          path as FieldPath<Values>,
          { type: 'server', message },
          { shouldFocus: index === 0 },
        ),
      );
    }
  }

  async function submit() {
    if (saving.current) return;
    saving.current = true;
    setRefused(undefined);
    await form
      .handleSubmit(save)()
      .finally(() => (saving.current = false));
  }

  const { errors, isDirty, isSubmitting, submitCount } = form.formState;
  return {
    ...form,
    submit,
    isDirty,
    isSubmitting,
    submitCount,
    isSavingNow: () => saving.current,
    failure:
      refused ?? summarise(errors, [...mountedFields(form.control).keys()]),
  };
}

/** An error that has no field on screen is spelled out in the banner. */
function summarise(errors: object, shown: string[]) {
  const messages = flattenErrors(errors).map(({ path, message }) => {
    if (shown.some(name => `${path}.`.startsWith(`${name}.`)))
      return 'Check the marked fields.';
    return message === 'Required' ? `${path}: ${message}` : message;
  });
  if (messages.length === 0) return undefined;
  return {
    message: [...new Set(messages)].slice(0, 4).join('\n'),
    canRetry: false,
  };
}
