import { delay } from 'es-toolkit';

/** Reads a run until its job has ended, or until it passes `isFarEnough`. */
export async function waitForRun(
  client,
  { id },
  isFarEnough = run => run.status !== 'WORKING',
) {
  for (;;) {
    const run = await client.getInvoiceRun({ id });
    if (isFarEnough(run)) return run;
    await delay(10);
  }
}

/** A run that has made its drafts, of booked shipments too. */
export const draftRun = async (client, body) =>
  waitForRun(
    client,
    await client.createInvoiceRun({ body: { includeBooked: true, ...body } }),
  );

export const issueRun = async (client, { id }) =>
  waitForRun(client, await client.issueInvoiceRun({ id }));

/** A customer of each name, in that order, with a booking for each freight. */
export async function addCustomers(firm, names, freights = ['1000']) {
  const customers = [];
  for (const name of names) {
    const customer = await firm.addParty('CUSTOMER', name);
    const shipments = [];
    for (const freight of freights) {
      shipments.push(await firm.book({ customerId: customer.id, freight }));
    }
    customers.push({ ...customer, shipments });
  }
  return customers;
}
