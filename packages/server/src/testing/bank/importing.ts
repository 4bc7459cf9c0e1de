import { delay } from 'es-toolkit';

import { everyItem } from '../books';

/** `[date, amount, description]` rows as a bank's file. */
export const statementFile = (rows, separator = ',') =>
  [['Date', 'Amount', 'Description'], ...rows]
    .map(row => row.join(separator))
    .join('\n');

/** Brings in a statement through the API alone, and gives its lines. */
export async function importStatement({ admin }, rows, account?) {
  const { id } = await admin.createImport({
    query: { kind: 'BANK_STATEMENT', account },
    body: statementFile(rows),
  });
  await admin.commitImport({ id });
  while ((await admin.getImport({ id })).status === 'WORKING') await delay(10);
  const { ids } = await admin.listImportedIds({ id });
  const days = rows.map(([date]) => date).sort();
  const open = await everyItem(admin.listBankLines, {
    query: { state: 'OPEN', from: days[0], to: days.at(-1), limit: 200 },
  });
  return { importId: id, lines: open.filter(line => ids.includes(line.id)) };
}
