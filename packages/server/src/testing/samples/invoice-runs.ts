import { addCustomers, draftRun, issueRun } from '../invoice-runs';

import { freshCode, on, plain } from './shared';

async function runBody(firm) {
  const [{ id }] = await addCustomers(firm, [`Trader ${freshCode()}`]);
  return { body: { upTo: firm.today, includeBooked: true, customerIds: [id] } };
}
const drafted = async firm => draftRun(firm.admin, (await runBody(firm)).body);
const issued = async firm => issueRun(firm.admin, await drafted(firm));

export const SAMPLES = {
  listInvoiceRuns: plain,
  getInvoiceRun: on(drafted),
  listRunInvoices: on(drafted),
  listLeftOutOfRun: on(drafted),
  getInvoiceRunZip: on(issued),
  createInvoiceRun: runBody,
  updateInvoiceRun: on(drafted, firm => ({ body: { issueDate: firm.today } })),
  resumeInvoiceRun: on(drafted),
  issueInvoiceRun: on(drafted),
  deleteInvoiceRun: on(drafted),
};

export const ACCESS = {
  'ADMIN ACCOUNTS VIEWER': `
    listInvoiceRuns getInvoiceRun listRunInvoices listLeftOutOfRun
    getInvoiceRunZip`,
  'ADMIN ACCOUNTS': `
    createInvoiceRun updateInvoiceRun resumeInvoiceRun issueInvoiceRun
    deleteInvoiceRun`,
};
