import { createContext, type ReactNode, use } from 'react';
import { View } from 'react-native';

import {
  makeStyles,
  sizes,
  space,
  useHasLargeText,
  useIsWide,
} from '@app/theme';

import type { Maybe } from '../action';
import { usePress } from '../Button/usePress';
import { Separator } from '../Group/Separator';
import { type Ink, Text } from '../Text/Text';
import { MovedCover } from '../Touch/Steady';
import { Touchable } from '../Touch/Touchable';

export interface TableColumn {
  title: string;
  /** In points. Without it, the column takes a share of what is left. */
  width?: number;
  share?: number;
  align?: 'right';
  /** Under the title, such as a menu. */
  control?: ReactNode;
}

export const TableColumns = createContext<readonly TableColumn[]>([]);

/** Whether a list has room to be a table. */
export function useIsTable() {
  const hasLargeText = useHasLargeText();
  return useIsWide() && !hasLargeText;
}

function Cells({ cells }: { cells: ReactNode[] }) {
  const styles = useStyles();
  return use(TableColumns).map(({ width, share = 1, align }, index) => {
    const cell = cells[index];
    return (
      <View
        key={index}
        style={[
          width ? { width } : { flex: share },
          align ? styles.right : styles.left,
        ]}
      >
        {typeof cell === 'string' ? (
          <Text variant="callout" align={align}>
            {cell}
          </Text>
        ) : (
          cell
        )}
      </View>
    );
  });
}

export function TableHead() {
  return (
    <View style={useStyles().head}>
      <Cells
        cells={use(TableColumns).map(({ title, align, control }) => (
          <>
            <Text variant="small" tone="muted" strong align={align}>
              {title.toUpperCase()}
            </Text>
            {control}
          </>
        ))}
      />
    </View>
  );
}

interface Props {
  /** One for each of the list's `columns`. */
  cells: ReactNode[];
  /** A line under the cells. */
  note?: string;
  noteTone?: Ink;
  /** Only for a row that has no buttons in its cells. */
  onPress?: Maybe<() => unknown>;
}

export function TableRow({ cells, note, noteTone = 'muted', onPress }: Props) {
  const styles = useStyles();
  const { press } = usePress(onPress || undefined);
  return (
    <View>
      <Separator />
      {onPress ? (
        <Touchable
          role="button"
          onPress={press}
          style={({ pressed }) => [styles.row, pressed && styles.pressed]}
        >
          <Cells cells={cells} />
        </Touchable>
      ) : (
        <View role="group" style={styles.row}>
          <Cells cells={cells} />
        </View>
      )}
      {note ? (
        <Text variant="caption" tone={noteTone} style={styles.note}>
          {note}
        </Text>
      ) : null}
      <MovedCover />
    </View>
  );
}

const line = {
  flexDirection: 'row',
  alignItems: 'center',
  gap: space.m,
  paddingHorizontal: space.l,
} as const;

const useStyles = makeStyles(colors => ({
  head: { ...line, paddingVertical: space.s },
  row: { ...line, minHeight: sizes.row, paddingVertical: space.xs },
  note: { paddingHorizontal: space.l, paddingBottom: space.s },
  left: { alignItems: 'flex-start' },
  right: { alignItems: 'flex-end' },
  pressed: { backgroundColor: colors.pressed },
}));
