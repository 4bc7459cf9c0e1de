import { mapValues } from 'es-toolkit';

import { makeStyles, type Tone } from '@app/theme';

import { Text } from '../Text/Text';

export function Pill({
  label,
  tone = 'neutral',
}: {
  label: string;
  tone?: Tone;
}) {
  return (
    <Text variant="small" tone={tone} strong style={useStyles()[tone]}>
      {label}
    </Text>
  );
}

const useStyles = makeStyles(colors =>
  mapValues(colors.tones, ({ wash }) => ({
    flexShrink: 0,
    maxWidth: '100%' as const,
    borderRadius: 12,
    paddingHorizontal: 9,
    paddingVertical: 3,
    backgroundColor: wash,
  })),
);
