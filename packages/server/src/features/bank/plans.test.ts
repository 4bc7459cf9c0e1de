import { sql } from 'kysely';

import { newBankBooks } from '../../testing/bank/lines';
import { POSTGRES_SERVER } from '../../testing/database';
import { copyRow, startExplainingServer } from '../../testing/plans';

const COPIES = 10_000;
const LONG_TABLES = /^(parties|documents|payments)$/;

let server, database, explain, firm, line;

/** Other customers, with years of settled invoices and payments, and a few that are open. */
beforeAll(async () => {
  ({ server, database, explain } = await startExplainingServer());
  firm = await newBankBooks(server);
  await firm.owe('100');
  await firm.receive('30', { autoAllocate: false });
  [line] = await firm.statement([
    ['30', '100', 'NEFT LOTUS TEXTILES 9812345678'],
  ]);
  const partyId = `'${firm.customer.id}' || i`;
  const date = `'20' || (10 + i % 16) || '-0' || (1 + i % 9) || '-11'`;
  const ifOpen = (yes, no) =>
    `case when i % 1000 = 0 then ${yes} else ${no} end`;
  const { id } = await firm.close('2026-11-30');
  await database.write(null, async db => {
    await copyRow(db, 'parties', 1, COPIES, {
      ...{ id: partyId, kind: `'CUSTOMER'`, name: `'Trader ' || i` },
      ...{ searchName: `'trader ' || i`, nameStart: `'' || (i % 900)` },
    });
    await copyRow(db, 'documents', 1, COPIES, {
      ...{ id: 'id || i', seq: 'i', partyId, date, dueDate: date },
      ...{ searchNumber: `'old-' || i`, numberKey: `'old' || i` },
      ...{
        total: 'i',
        subtotal: 'i',
        open: ifOpen('i', 0),
        paid: ifOpen(0, 'i'),
      },
    });
    await copyRow(db, 'payments', 1, COPIES, {
      ...{ id: 'id || i', seq: 'i', partyId, date },
      ...{ unallocated: '0', allocated: 'amount', reconciliationId: `'${id}'` },
    });
    if (POSTGRES_SERVER) await sql`analyze`.execute(db);
  });
}, 60_000);
afterAll(() => server.close());

const ALLOWED =
  /\(org=\? AND (id|nameStart|<expr>|reconciliationId)=|numberKey=|date>|status=|documents_open|by_due_date|_unallocated|by_kind \(org=\? AND kind=/;

test.each([
  ['listBankLines', () => ({})],
  ['getBankChoices', () => ({ id: line.id })],
  ['previewReconciliation', () => ({ query: { periodEnd: '2026-12-31' } })],
])(
  '%s reads neither every party nor what is long settled',
  async (name, request) => {
    const plans = await explain(() => firm.admin[name](request()), LONG_TABLES);
    expect(plans).not.toEqual([]);
    const isTooLong = step =>
      LONG_TABLES.test(step.split(' ')[1]) && !ALLOWED.test(step);
    expect(
      plans.filter(plan => plan.rows > 1000 || plan.steps?.some(isTooLong)),
    ).toEqual([]);
  },
);

if (!POSTGRES_SERVER) {
  test.each([{}, { kind: 'CUSTOMER', active: true }])(
    'a search of parties %j tests only what its index holds',
    async filters => {
      const [plan] = await explain(
        () => firm.admin.listParties({ query: { ...filters, q: '98765' } }),
        LONG_TABLES,
      ).then(plans => plans.filter(one => one.sql.includes('"parties"')));
      const [, index] = /INDEX (\w+)/.exec(plan.steps[0]);
      const { rows } = await database.read(db =>
        sql`select name from pragma_index_info(${index})`.execute(db),
      );
      const tested = plan.sql.split('where')[1].match(/(?<=")\w+(?="[ )])/g);
      expect(rows.map(({ name }) => name)).toEqual(
        expect.arrayContaining(tested),
      );
    },
  );
}
