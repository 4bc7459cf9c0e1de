import { bankRoutes } from '@haulbook/data';

import { implement, SERVICE_AUDITS } from '../../http';

import {
  acceptListed,
  acceptSure,
  prepareListed,
  prepareSure,
} from './accepting';
import { listBankLines } from './list';
import { matchLine } from './matching';
import { getBankChoices, getBankLine } from './queries';
import { removeBankStatement } from './removing';
import { getOpenLine, setAside } from './settling';
import { undoLine } from './undoing';

export const bankEndpoints = implement(
  bankRoutes,
  {
    listBankLines: (store, { query }) => listBankLines(store, query),
    getBankLine,
    getBankChoices,
    acceptBankLines: { prepare: prepareListed, write: acceptListed },
    acceptSureBankLines: { prepare: prepareSure, write: acceptSure },
    removeBankStatement,
    async matchBankLine(store, { id, body }, server) {
      await matchLine(store, server, await getOpenLine(store, id), body);
      return getBankLine(store, { id });
    },
    async setBankLineAside(store, { id }) {
      await setAside(store, await getOpenLine(store, id));
      return getBankLine(store, { id });
    },
    async undoBankLine(store, { id }, server) {
      await undoLine(store, server, id);
      return getBankLine(store, { id });
    },
  },
  SERVICE_AUDITS,
);
