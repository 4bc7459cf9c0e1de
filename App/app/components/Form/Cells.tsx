import {
  createContext,
  type Dispatch,
  type ReactNode,
  type SetStateAction,
  use,
  useEffect,
  useState,
} from 'react';
import { Pressable, TextInput, View } from 'react-native';
import type { FieldValues } from 'react-hook-form';

import { makeStyles, sizes, space, typeScale, useFontScale } from '@app/theme';

import { RowError } from '../Group/RowError';
import { Separator } from '../Group/Separator';
import { useFormat } from '../Region/RegionProvider';
import { scaleThatFits } from '../Text/fit';
import { Text } from '../Text/Text';

import { useInputStyles } from './FieldRow';
import type { FieldProps } from './useField';
import { type NumberKind, useNumberEntry } from './useNumberEntry';

/** A text input doesn't grow with its text, so a cell allows for each digit. */
const widthOf = (text: string) => text.length * 9.5 + 10;

type Errors = Record<string, string | undefined>;

const ReportError = createContext<Dispatch<SetStateAction<Errors>> | undefined>(
  undefined,
);

/** A row of small number fields. A cell is too narrow for its error, so they go underneath. */
export function Cells({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const [errors, setErrors] = useState<Errors>({});
  return (
    <View>
      <Separator />
      <View style={styles.cells}>
        <ReportError value={setErrors}>{children}</ReportError>
      </View>
      {Object.entries(errors).map(([label, error]) => (
        <RowError key={label} message={error && `${label}: ${error}`} />
      ))}
    </View>
  );
}

interface CellProps<Values extends FieldValues, Output> extends FieldProps<
  Values,
  Output
> {
  kind: NumberKind;
  /** With "kg" or "cm", other typed units are converted. The label names it. */
  unit?: string;
  /** A fuller name than the label, such as "Length in cm, line 2". */
  accessibilityLabel?: string;
}

export function NumberCell<Values extends FieldValues, Output>({
  kind,
  unit,
  accessibilityLabel,
  ...props
}: CellProps<Values, Output>) {
  const styles = useStyles();
  const inputStyles = useInputStyles();
  const fontScale = useFontScale();
  const { error, focused, focus, inputProps } = useNumberEntry(props, kind, {
    unit,
  });
  const report = use(ReportError);
  const { label } = props;
  const width = Math.max(
    sizes.target,
    label.length * 6 + 10,
    widthOf(inputProps.value),
  );

  useEffect(
    () => report?.(errors => ({ ...errors, [label]: error })),
    [report, label, error],
  );

  return (
    <Pressable
      accessible={false}
      tabIndex={-1}
      onPress={focus}
      style={[
        styles.box,
        styles.cell,
        { flexBasis: width * fontScale },
        focused && styles.focused,
        Boolean(error) && styles.wrong,
      ]}
    >
      <Text tone="muted" style={styles.label}>
        {label}
      </Text>
      <TextInput
        {...inputProps}
        aria-label={accessibilityLabel ?? label}
        style={[
          inputStyles.input,
          styles.cellInput,
          props.disabled && inputStyles.disabled,
        ]}
      />
    </Pressable>
  );
}

/** An amount for a Row's `trailing`. Its label is read out, not drawn; its hint goes underneath. */
export function AmountCell<Values extends FieldValues, Output>(
  props: FieldProps<Values, Output>,
) {
  const styles = useStyles();
  const inputStyles = useInputStyles();
  const format = useFormat();
  const { error, focused, inputProps } = useNumberEntry(props, 'money');
  const largestScale = scaleThatFits(inputProps.value, typeScale.body.fontSize);
  const fontScale = Math.min(useFontScale(), largestScale ?? Infinity);
  const note = error ?? props.hint;
  return (
    <View
      style={[
        styles.amount,
        {
          width: Math.max(118, widthOf(inputProps.value) + space.s) * fontScale,
        },
      ]}
    >
      <TextInput
        {...inputProps}
        maxFontSizeMultiplier={largestScale}
        placeholder={format.number('0.00')}
        style={[
          inputStyles.input,
          styles.box,
          styles.amountInput,
          focused && styles.focused,
          Boolean(error) && styles.wrong,
        ]}
      />
      {note ? (
        <Text
          role={error ? 'alert' : undefined}
          variant="caption"
          tone={error ? 'danger' : 'muted'}
          align="right"
        >
          {note}
        </Text>
      ) : null}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  cells: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 6,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  box: {
    borderRadius: sizes.radius,
    borderWidth: 1,
    borderColor: colors.background,
    backgroundColor: colors.background,
  },
  cell: { flexGrow: 1, paddingLeft: 6, paddingRight: 2, paddingTop: space.xs },
  label: { fontSize: 11 },
  cellInput: { width: '100%', minHeight: 28 },
  amount: { maxWidth: '100%', gap: 2, paddingVertical: 6 },
  amountInput: { paddingHorizontal: space.s, textAlign: 'right' },
  focused: { borderColor: colors.accent },
  wrong: { borderColor: colors.tones.danger.text },
}));
