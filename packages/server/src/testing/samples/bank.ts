import { importStatement } from '../bank/importing';

import { freshCode, on, plain } from './shared';

const statement = (firm, account?) =>
  importStatement(
    firm,
    [[firm.today, '431.17', `NEFT ${firm.customer.name} ${freshCode()}`]],
    account,
  );
const line = async firm => (await statement(firm)).lines[0];

export const SAMPLES = {
  listBankLines: plain,
  getBankLine: on(line),
  getBankChoices: on(line),
  acceptBankLines: async firm => ({ body: { ids: [(await line(firm)).id] } }),
  async acceptSureBankLines(firm) {
    const query = { account: freshCode() };
    await statement(firm, query.account);
    const { sureKey } = await firm.admin.listBankLines({ query });
    return { body: { ...query, sureKey } };
  },
  removeBankStatement: async firm => ({
    body: { importId: (await statement(firm)).importId },
  }),
  matchBankLine: on(line, firm => ({
    body: { partyId: firm.customer.id, allocations: [] },
  })),
  setBankLineAside: on(line),
  undoBankLine: on(async firm => firm.admin.setBankLineAside(await line(firm))),
};

export const ACCESS = {
  'ADMIN ACCOUNTS VIEWER': `
    listBankLines getBankLine`,
  'ADMIN ACCOUNTS': `
    getBankChoices acceptBankLines acceptSureBankLines removeBankStatement
    matchBankLine setBankLineAside undoBankLine`,
};
