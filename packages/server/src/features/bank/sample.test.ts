import { serverForTests } from '../../testing';
import { newImportingFirm, sampleFile } from '../../testing/imports';

const server = serverForTests();

test.each(['statement.csv', 'statement-as-downloaded.csv'])(
  'the lines of %s are proposed for the sample parties and invoices',
  async file => {
    const { admin, bringIn } = await newImportingFirm(server, { bare: true });
    await bringIn('PARTIES', sampleFile('parties.csv'));
    await bringIn('OPENING_INVOICES', sampleFile('opening-invoices.csv'));
    await bringIn('BANK_STATEMENT', sampleFile(file));
    const { items, balanceAgrees } = await admin.listBankLines();
    const half = [false, 'New receipt from Kaveri Foods for OLD/0057'];
    expect(
      items.map(
        ({ proposal }) => proposal && [proposal.sure, proposal.summary],
      ),
    ).toEqual([
      [true, 'New receipt from Lotus Textiles for OLD/0041'],
      half,
      half,
      [false, 'New payment to Deccan Roadways, as an advance'],
      null,
    ]);
    expect(items[0].proposal.reason).toContain('₹200.00 is left to settle');
    expect(balanceAgrees).toBe(true);
  },
);
