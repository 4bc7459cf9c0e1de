import { useWindowDimensions } from 'react-native';
import type { ReactElement, ReactNode } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { maxBy } from 'es-toolkit';

import type { Money } from '@haulbook/data';

import { sizes, space } from '@app/theme';

import type { Maybe } from '../action';
import { useFormat } from '../Region/RegionProvider';

import { fitColumns, widthOfFigure, widthOfTitle } from './fit';
import { type TableColumn, TableRow, useIsTable } from './Table';
import { TableCell } from './TableCell';

/** Whether the column of that title found room. */
type Shows = (title: string) => boolean;

export interface Column<Item> extends Omit<TableColumn, 'control'> {
  /** Cut after two lines. */
  text?: (item: Item) => string;
  /** Right-aligned, in a column as wide as its longest amount. */
  money?: (item: Item) => Maybe<Money>;
  /** Monospaced, in a column as wide as its longest reference. */
  code?: (item: Item) => Maybe<string>;
  strong?: boolean;
  /** A caption or a pill under it: the place for what a column that is left out would have said. */
  under?: (item: Item, shows: Shows) => ReactNode;
  /** Where room is short, the column with the highest number goes first. */
  optional?: number;
}

interface Options<Item> {
  onPress: (item: Item) => unknown;
  isDimmed?: (item: Item) => boolean;
  /** A fault to show across the row. */
  errorOf?: (item: Item) => Maybe<string>;
}

export interface Table<Item> {
  columns: TableColumn[];
  rowOf: (item: Item) => ReactElement;
}

const LEAST_FOR_TEXT = 116;

/** Beside the sidebar, inside the page's and the card's margins. */
function useRoom() {
  const { width, fontScale } = useWindowDimensions();
  const { left, right } = useSafeAreaInsets();
  const page = Math.min(width - sizes.sidebar, sizes.page);
  return { room: page - left - right - 4 * space.l, fontScale };
}

const longest = (texts: Maybe<string>[]) =>
  maxBy(texts, text => (text || '').length) || '';

/** The columns that fit these items. Nothing on a phone, with large text, or if too few fit. */
export function useTable<Item>(
  columns: Column<Item>[],
  items: Maybe<readonly Item[]>,
  { onPress, isDimmed, errorOf }: Options<Item>,
): Table<Item> | undefined {
  const format = useFormat();
  const { room, fontScale } = useRoom();
  if (!useIsTable() || !items) return undefined;

  const sized = columns.map(column => {
    const { title, money, code } = column;
    const amount = money && longest(items.map(money));
    const figure = code
      ? longest(items.map(code))
      : amount && format.money(amount);
    const width =
      money || code
        ? Math.max(
            widthOfFigure(figure ?? '', Boolean(code)),
            column.width ?? widthOfTitle(title),
          )
        : column.width;
    return {
      ...column,
      align: money ? ('right' as const) : column.align,
      width: width && width * fontScale,
      least: (width ?? LEAST_FOR_TEXT) * fontScale,
    };
  });
  const shown = fitColumns(sized, room);
  if (!shown) return undefined;
  const shows: Shows = title => shown.some(column => column.title === title);

  return {
    columns: shown,
    rowOf: item => (
      <TableRow
        onPress={() => onPress(item)}
        note={errorOf?.(item) || undefined}
        noteTone="danger"
        cells={shown.map(
          ({ title, align, strong, text, money, code, under }) => {
            const amount = money?.(item);
            const reference = code?.(item);
            return (
              <TableCell
                {...{ align, strong }}
                title={money && title}
                text={
                  (amount ? format.money(amount) : reference) || text?.(item)
                }
                mono={Boolean(reference)}
                dimmed={isDimmed?.(item)}
                under={under?.(item, shows)}
              />
            );
          },
        )}
      />
    ),
  };
}
