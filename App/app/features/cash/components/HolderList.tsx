import type { ReactNode } from 'react';

import { dotted, Footer, ListScreen, Row, useFormat } from '@app/components';
import { useList } from '@app/data';
import { useOutOfSight } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

import { HOLDER_SECTIONS } from '../words';

import { HolderPill } from './HolderPill';

export interface CashListProps {
  title: string;
  branchId?: string;
  pinned: ReactNode;
  filters: ReactNode;
}

export function HolderList({ branchId, ...frame }: CashListProps) {
  const navigation = useAppNavigation();
  const { money, dateTime } = useFormat();
  const { items, page, state, loadMore } = useList('listCashHolders', {
    query: { branchId },
  });
  const outOfSight = useOutOfSight('cash', branchId);
  return (
    <ListScreen
      {...frame}
      {...{ items, state }}
      keyOf={holder => holder.id}
      sectionOf={holder => HOLDER_SECTIONS[holder.kind]}
      renderItem={holder => (
        <Row
          title={holder.name}
          subtitle={dotted(
            holder.runNumber,
            holder.branchCode,
            `since ${dateTime(holder.since).replace(/^\D+/, day => day.toLowerCase())}`,
          )}
          value={money(holder.amount)}
          pill={<HolderPill {...holder} />}
          onPress={() => navigation.push('CashHolder', { id: holder.id })}
        />
      )}
      onEndReached={loadMore}
      footer={
        page &&
        Boolean(items?.length) && (
          <Footer label="Not handed over" value={money(page.total)} />
        )
      }
      empty={
        outOfSight ?? {
          icon: 'cash-check',
          title: 'Nobody holds cash',
          message:
            'Cash taken at a counter or on a run shows here until Accounts takes it over.',
        }
      }
    />
  );
}
