import type { Step } from '../steps';

import { balances } from './balances';
import { parties } from './parties';
import { pastAmounts } from './past-amounts';
import { pickupWords } from './pickup-words';
import { statistics } from './statistics';

const mismatches = `
alter table "billManifests" add column mismatched integer not null default 0;
update "billManifests" set mismatched = 1 where live = 1 and (org, "manifestId") in (
  select m.org, m.id from manifests m
  join "billManifests" b on b.org = m.org and b."manifestId" = m.id and b.live = 1
  group by m.org, m.id having sum(share) <> min("vendorCost")
);
create index bills_mismatched on "billManifests" (org, "manifestId") where mismatched = 1`;

// A bank line looks for its amount among months of payments.
const amounts = `create index payments_by_amount on payments (org, amount, date) where method <> 'CASH'`;

export const lists: Step = [
  balances,
  pastAmounts,
  mismatches,
  parties,
  amounts,
  pickupWords,
  statistics,
];
