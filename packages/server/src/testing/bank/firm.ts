import { fromHundredths } from '@haulbook/data';

import { newFirm } from '../firm';

const words = text => text.split(/,\s*/);

export const FIRST_WORDS =
  words(`Anchor, Apex, Bharat, Bluebell, Cedar, Coastal,
  Crescent, Deccan, Delta, Eastern, Everest, Falcon, Ganga, Global, Harbour,
  Horizon, Indus, Jupiter, Kaveri, Konkan, Laxmi, Malabar, Metro, Narmada,
  National, Orion, Pearl, Pioneer, Prime, Royal, Sagar, Shree Ganesh, Shree Ram,
  Summit, Sun, Sunrise, Tidewater, Union, Vijay, Western`);

/** Each group holds names that a bank's line can hardly tell apart. */
const TRADES = [
  'Textiles, Textiles Exports, Textile Mills',
  'Traders, Trading Company, Trade Links',
  'Foods, Food Products, Footwear',
  'Auto Parts, Automation, Auto Works',
  'Pharma, Pharmaceuticals, Packaging',
].map(words);
const CARRIERS = words('Roadways, Roadlines, Transport, Carriers');

/** A third of all documents share these few amounts. */
const USUAL_AMOUNTS = [590, 1180, 1770, 2360, 3540, 4720, 5900, 11800];

export const amountOf = dice =>
  dice.chance(1 / 3)
    ? dice.pick(USUAL_AMOUNTS) * 100
    : dice.between(400, 60_000) * 118;

/** 120 customers in 40 families of three look-alikes, and 16 vendors, with what they owe and are owed. */
export async function newTradingFirm(server, dice, documentsEach = 1) {
  const firm = await newFirm(server, { invoicePrefix: 'HB-' });
  const add = async (kind, name, withholdingPct?) => ({
    ...(await firm.addParty(kind, name, {
      phone: `98${dice.digits(8)}`,
      withholdingPct,
    })),
    documents: [],
  });
  const [customers, vendors] = [[], []];
  for (const first of FIRST_WORDS) {
    for (const trade of dice.pick(TRADES)) {
      const name = `${first} ${trade}${dice.chance(0.3) ? ' Pvt Ltd' : ''}`;
      customers.push(
        await add('CUSTOMER', name, dice.chance(0.2) ? '2' : undefined),
      );
    }
  }
  for (const first of dice.shuffled(FIRST_WORDS).slice(0, 8)) {
    for (const trade of dice.shuffled(CARRIERS).slice(0, 2)) {
      vendors.push(await add('VENDOR', `${first} ${trade}`));
    }
  }

  const owing = [...customers, ...vendors].flatMap(party =>
    Array(dice.between(2, 4) * documentsEach).fill(party),
  );
  let serial = 60;
  for (const party of dice.shuffled(owing)) {
    const isBill = party.kind === 'VENDOR';
    const number = isBill
      ? `T-${100 + party.documents.length}`
      : `INV-${++serial}`;
    const hundredths = amountOf(dice);
    const amount = fromHundredths(hundredths);
    const date = `2026-11-${dice.between(10, 30)}`;
    const { id } = await (isBill
      ? firm.admin.createVendorBill({
          body: { vendorId: party.id, billNo: number, date, amount },
        })
      : firm.admin.createOpeningInvoice({
          body: { customerId: party.id, number, issueDate: date, amount },
        }));
    const docType = isBill ? 'VENDOR_BILL' : 'INVOICE';
    party.documents.push({ id, docType, number, hundredths });
  }
  return { ...firm, customers, vendors };
}
