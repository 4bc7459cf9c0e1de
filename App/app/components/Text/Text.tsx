import { createContext, use } from 'react';
import { StyleSheet, Text as NativeText, type TextProps } from 'react-native';
import { mapValues } from 'es-toolkit';

import {
  type Colors,
  makeStyles,
  monospace,
  type Tone,
  typeScale,
} from '@app/theme';

import { present } from '../action';

import { scaleThatFits } from './fit';

export type Ink = Tone | 'text' | 'muted' | 'accent' | 'onFill';

const inksOf = ({ text, muted, accent, onFill, tones }: Colors) => ({
  ...mapValues(tones, tone => tone.text),
  ...{ text, muted, accent, onFill },
});

export const useInkStyles = makeStyles(colors =>
  mapValues(inksOf(colors), color => ({ color })),
);

interface Props extends TextProps {
  variant?: keyof typeof typeScale;
  tone?: Ink;
  /** For reference numbers: waybills, invoices, manifests. */
  mono?: boolean;
  strong?: boolean;
  align?: 'center' | 'right';
}

/** Caps the user's text size for all Text inside it. */
export const MaxTextScale = createContext<number | undefined>(undefined);

const IsNested = createContext(false);

/** Text in the app's type scale. Inside another Text it inherits what it doesn't set. */
export function Text({
  variant,
  tone,
  mono,
  strong,
  align,
  style,
  maxFontSizeMultiplier,
  children,
  ...props
}: Props) {
  const inks = useInkStyles();
  const isNested = use(IsNested);
  const scale = variant ?? (isNested ? undefined : 'body');
  const ink = tone ?? (isNested ? undefined : 'text');
  const caps = present([
    maxFontSizeMultiplier,
    use(MaxTextScale),
    scale && scaleThatFits(children, typeScale[scale].fontSize),
  ]);
  return (
    <NativeText
      maxFontSizeMultiplier={caps.length > 0 ? Math.min(...caps) : undefined}
      {...props}
      style={[
        scale && scales[scale],
        ink && inks[ink],
        align && styles[align],
        strong && styles.strong,
        mono && styles.mono,
        style,
      ]}
    >
      {typeof children === 'string' ? (
        children
      ) : (
        <IsNested value>{children}</IsNested>
      )}
    </NativeText>
  );
}

const scales = StyleSheet.create(typeScale);

const styles = StyleSheet.create({
  center: { textAlign: 'center' },
  right: { textAlign: 'right' },
  strong: { fontWeight: '600' },
  mono: { fontFamily: monospace, letterSpacing: -0.3 },
});
