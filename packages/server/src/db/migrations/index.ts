import { firstTables } from './0001';
import { changes } from './0002-changes';
import { longWork } from './0003-long-work';
import { backups } from './0004-backups';
import { staff } from './0005-staff';
import { parties } from './0006-parties';
import { dock } from './0007-dock';
import { books } from './0008-books';
import { periods } from './0009-periods';
import { prices } from './0010-prices';
import { bookings } from './0011-bookings';
import { invoices } from './0012-invoices';
import { pieces } from './0013-pieces';
import { exceptions } from './0014-exceptions';
import { deliveries } from './0015-deliveries';
import { imports } from './0016-imports';
import { bank } from './0017-bank';
import { scopes } from './0018-scopes';
import { audit } from './0019-audit';
import { reports } from './0020-reports';
import { storage } from './0021-storage';
import { lists } from './0022-lists';
import type { Step } from './steps';

/** SQL that both databases accept. A released migration is never edited. */
export const MIGRATIONS: Record<string, Step> = {
  '0001-first-tables': firstTables,
  '0002-changes': changes,
  '0003-long-work': longWork,
  '0004-backups': backups,
  '0005-staff': staff,
  '0006-parties': parties,
  '0007-dock': dock,
  '0008-books': books,
  '0009-periods': periods,
  '0010-prices': prices,
  '0011-bookings': bookings,
  '0012-invoices': invoices,
  '0013-pieces': pieces,
  '0014-exceptions': exceptions,
  '0015-deliveries': deliveries,
  '0016-imports': imports,
  '0017-bank': bank,
  '0018-scopes': scopes,
  '0019-audit': audit,
  '0020-reports': reports,
  '0021-storage': storage,
  '0022-lists': lists,
};
