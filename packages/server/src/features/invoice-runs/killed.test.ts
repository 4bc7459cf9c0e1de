import { todayIn } from '@haulbook/data';

import { addCustomers, waitForRun } from '../../testing/invoice-runs';
import { commandForTests, inStorage, seedFirm } from '../../testing/processes';
import { fileNamesIn } from '../../testing/zip';

const haulbook = commandForTests();
const NAMES = Array.from({ length: 120 }, (_, at) => `Trader${100 + at}`);

test('a run goes on where it stopped when its server is killed', async () => {
  const settings = await haulbook.newSettings();
  const firm = await seedFirm(settings, async seeded => {
    await addCustomers(seeded, NAMES.toReversed(), ['100', '200']);
  });
  let server = await haulbook.serve(settings);
  const admin = () => server.as(firm.admin);
  async function killMidway(run) {
    await waitForRun(admin(), run, ({ progress }) => progress.done > 0);
    await server.stop('SIGKILL');
    const jobs = await inStorage(settings, database =>
      database.read(db => db.selectFrom('jobs').select('status').execute()),
    );
    expect(jobs).toContainEqual({ status: 'WORKING' });
    server = await haulbook.serve(settings);
    return waitForRun(admin(), run);
  }

  const upTo = todayIn(firm.org.timeZone, new Date());
  const drafted = await killMidway(
    await admin().createInvoiceRun({ body: { upTo, includeBooked: true } }),
  );
  expect(drafted).toMatchObject({ status: 'DRAFTED', invoiceCount: 120 });
  const issued = await killMidway(await admin().issueInvoiceRun(drafted));
  expect(issued).toMatchObject({ status: 'ISSUED', total: '42480.00' });

  expect(await fileNamesIn(await admin().getInvoiceRunZip(issued))).toEqual(
    NAMES.map((name, at) => `INV-${at + 1}-${name}.pdf`),
  );
  expect((await haulbook.run(settings, 'verify')).code).toBe(0);
}, 240_000);
