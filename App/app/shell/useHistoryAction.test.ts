import { compact } from 'es-toolkit';

import { RECORD_SCREENS } from '@app/features/audit';

import { SCREENS } from './registry';
import { historyOffered } from './useHistoryAction';

test.each(compact(Object.values(RECORD_SCREENS)))(
  '%s offers its record’s history',
  name => {
    expect(historyOffered(SCREENS[name])).toBeDefined();
  },
);
