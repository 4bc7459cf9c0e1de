import type { ReactNode } from 'react';

import {
  type Action,
  type Column,
  type IconName,
  ListScreen,
  type ListScreenProps,
  type LoadState,
  Row,
  type RowProps,
  useTable,
} from '@app/components';

import type { ChosenPeriod } from '../hooks/usePeriod';

import { PeriodMenu } from './PeriodMenu';
import { OTHER_PERIOD } from './words';

interface Props<Item> extends Pick<
  ListScreenProps<Item>,
  'title' | 'subtitle' | 'keyOf' | 'listTitle' | 'listNote' | 'footer'
> {
  chosen: ChosenPeriod;
  list: { items: Item[] | undefined; state: LoadState; loadMore(): void };
  /** A table where there is room, and otherwise `rowOf`. */
  columns: Column<Item>[];
  rowOf: (item: Item) => RowProps;
  onPress: (item: Item) => unknown;
  onExport: Action;
  empty: { icon: IconName; title: string };
  children?: ReactNode;
}

/** What every report's list has: a period, an export, and rows that open their records. */
export function ReportList<Item>({
  chosen,
  list: { items, state, loadMore },
  columns,
  rowOf,
  onPress,
  onExport,
  empty,
  ...screen
}: Props<Item>) {
  const table = useTable(columns, items, { onPress });
  return (
    <ListScreen
      {...screen}
      pills={<PeriodMenu {...chosen} />}
      actions={[Boolean(items?.length) && onExport]}
      state={state}
      items={items}
      columns={table?.columns}
      renderItem={item =>
        table?.rowOf(item) ?? (
          <Row {...rowOf(item)} onPress={() => onPress(item)} />
        )
      }
      onEndReached={loadMore}
      empty={{ ...empty, message: OTHER_PERIOD }}
    />
  );
}
