import { chunk } from 'es-toolkit';
import { type RawBuilder, sql } from 'kysely';

import {
  formatDay,
  NO_SHIPMENT,
  type ReportPeriod,
  type RevenueCut,
  SERVICE_TYPE_LABELS,
  type ServiceType,
} from '@haulbook/data';

import type { Store } from '../../db';
import { loadBranches } from '../branches';
import { loadPartyNames } from '../parties';

import { creditNotesIn, invoicesIn, type SaleRow, salesIn } from './sales';
import { loadLaneNames } from './shared';

/** As much of a sale as falls in one row of a cut. */
export interface Share extends Pick<
  SaleRow,
  'kind' | 'date' | 'seq' | 'recordId' | 'number' | 'partyId' | 'revenue'
> {
  key: string;
  shipments: number;
}

const SALE = sql`s.kind, s.date, s.seq, s."recordId", s.number, s."partyId"`;

const isLineOfSale = ({ org }: Store) =>
  sql`l.org = ${org.key} and l."invoiceId" = s."invoiceId"`;

/** For a cut in which each sale falls whole in one row. */
const ofSales =
  (key: RawBuilder<unknown>) => (store: Store, period: ReportPeriod) =>
    sql<Share>`
      select ${SALE}, ${key} as key, s.revenue,
        case when s.kind in ('INVOICE', 'VOID')
          then s.sign * (select count(*) from "invoiceLines" l where ${isLineOfSale(store)})
          else 0 end as shipments
      from (${salesIn(store, period)}) s`;

/** For a cut by what an invoice's lines froze. A credit note goes with the line that it names. */
const ofLines =
  (key: RawBuilder<unknown>) => (store: Store, period: ReportPeriod) => {
    const none = sql.lit(NO_SHIPMENT.key);
    const invoices = invoicesIn(store, period);
    return sql<Share>`
      select ${SALE}, ${key} as key, s.sign * l.amount as revenue, s.sign as shipments
      from (${invoices}) s cross join "invoiceLines" l where ${isLineOfSale(store)}
      union all
      select ${SALE}, ${none}, s.other, 0 from (${invoices}) s where s.other <> 0
      union all
      select ${SALE}, coalesce((
        select ${key} from "invoiceLines" l
        where ${isLineOfSale(store)} and l."shipmentId" = s."shipmentId"
      ), ${none}), s.revenue, 0
      from (${creditNotesIn(store, period)}) s`;
  };

/** A year's customers can be more than one query has parameters for. */
const NAMES_AT_ONCE = 5000;

interface Cut {
  sharesIn(store: Store, period: ReportPeriod): RawBuilder<Share>;
  /** Gives the label of any key that `sharesIn` made, but that of no shipment. */
  loadLabels(store: Store, keys: string[]): Promise<(key: string) => string>;
}

export const CUTS: Record<RevenueCut, Cut> = {
  month: {
    sharesIn: ofSales(sql`substr(s.date, 1, 7)`),
    loadLabels: async () => key => formatDay(`${key}-01`, 'MMMM YYYY'),
  },
  customer: {
    sharesIn: ofSales(sql`s."partyId"`),
    async loadLabels(store, keys) {
      const names = new Map<string, string>();
      for (const ids of chunk(keys, NAMES_AT_ONCE)) {
        const nameOf = await loadPartyNames(store, ids);
        for (const id of ids) names.set(id, nameOf(id));
      }
      return key => names.get(key) ?? '';
    },
  },
  branch: {
    sharesIn: ofLines(sql`l."originBranchId"`),
    async loadLabels(store) {
      const branchOf = await loadBranches(store);
      return key => branchOf(key).name;
    },
  },
  lane: {
    sharesIn: ofLines(sql`l."originBranchId" || '_' || l."destBranchId"`),
    async loadLabels(store) {
      const laneOf = await loadLaneNames(store);
      return key => {
        const [originBranchId = '', destBranchId = ''] = key.split('_');
        return laneOf({ originBranchId, destBranchId });
      };
    },
  },
  service: {
    sharesIn: ofLines(sql`l."serviceType"`),
    loadLabels: async () => key => SERVICE_TYPE_LABELS[key as ServiceType],
  },
};
