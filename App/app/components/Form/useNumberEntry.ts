import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import type { FieldValues } from 'react-hook-form';

import { numberStyleOf, parseTypedNumber, toMoney } from '@haulbook/data';

import { useFormat } from '../Region/RegionProvider';

import { mountedFields } from './registry';
import type { FieldProps } from './useField';
import { useTextEntry } from './useTextEntry';

/** The form holds a number for `integer`, a decimal string for the others, and "" for nothing. */
export type NumberKind = 'integer' | 'money' | 'price' | 'decimal';

const KINDS = {
  integer: { decimals: 0, store: Number },
  money: { decimals: 2, store: toMoney },
  /** Money for one unit, which may be finer than a coin. */
  price: { decimals: 3, store: String },
  decimal: { decimals: 3, store: String },
};

interface Typed {
  text: string;
  value: string | number;
  mistake?: string;
}

/** Shows the text as typed while it is edited, and then the value that was understood. */
export function useNumberEntry<Values extends FieldValues, Output>(
  props: FieldProps<Values, Output>,
  kind: NumberKind,
  { unit, showsUnit }: { unit?: string; showsUnit?: boolean } = {},
) {
  const format = useFormat();
  const { field, focused, focus, inputProps } = useTextEntry(props);
  const [lastTyped, setTyped] = useState<Typed>();
  const [selectAll, setSelectAll] = useState(false);
  const hasTypedSinceFocus = useRef(false);
  const value: string | number = field.value ?? '';
  // A value set from elsewhere replaces what was typed.
  const typed = lastTyped?.value === value ? lastTyped : undefined;

  const note = (mistake: string | undefined) => {
    const mounted = mountedFields(props.control).get(props.name);
    if (mounted) mounted.mistake = mistake;
  };
  useEffect(() => note(typed?.mistake));
  // Typing replaces the value, also one that was set from elsewhere after the focus.
  useLayoutEffect(() => {
    if (focused && !hasTypedSinceFocus.current) setSelectAll(!props.disabled);
  }, [focused, value, props.disabled]);
  useEffect(() => {
    // The first run can follow a focus, and must not undo it.
    if (selectAll) setSelectAll(false);
  }, [selectAll]);

  function onChangeText(text: string) {
    const { decimals, store } = KINDS[kind];
    const read = parseTypedNumber(text, {
      country: format.country,
      currency:
        kind === 'money' || kind === 'price' ? format.currency : undefined,
      unit,
      decimals,
    });
    const next: Typed =
      'error' in read
        ? { text, value: '', mistake: read.error }
        : { text, value: read.value && store(read.value) };
    hasTypedSinceFocus.current = true;
    note(next.mistake);
    setTyped(next);
    field.onChange(next.value);
  }

  function shownText() {
    if (typed && (focused || typed.mistake)) return typed.text;
    if (value === '') return '';
    if (focused)
      return String(value).replace('.', numberStyleOf(format.country).decimal);
    if (kind === 'money') return format.money(String(value));
    if (kind === 'price') return format.price(String(value));
    return [
      kind === 'integer' ? value : format.number(value),
      showsUnit ? unit : '',
    ]
      .join(' ')
      .trim();
  }

  const text = shownText();
  const error = (!focused && typed?.mistake) || field.error;
  return {
    error,
    focused,
    focus,
    inputProps: {
      ...inputProps,
      'aria-invalid': Boolean(error),
      inputMode: kind === 'integer' ? 'numeric' : 'decimal',
      value: text,
      // The text changes on focus, which selectTextOnFocus doesn't wait for.
      selection: selectAll ? { start: 0, end: text.length } : undefined,
      onChangeText,
      onFocus() {
        hasTypedSinceFocus.current = false;
        inputProps.onFocus();
      },
    } as const,
  };
}
