import * as jobs from '.';
import type { BusinessDocument, WaybillLabel } from './descriptions';
import { createPrinter } from './printer';
import { pdfBarcodes, pdfPages } from './testing';

const printer = createPrinter();
afterAll(printer.close);
const renderDocument = async document =>
  printer.draw(await jobs.renderDocument(document), 1);
const renderLabel = async label =>
  printer.draw(await jobs.renderLabel(label), 1);

const invoice = (consignees: string[]): BusinessDocument => ({
  letterhead: { name: 'Swift Freight', lines: ['14 Okhla Estate', null] },
  title: 'Invoice',
  number: 'INV/26-27/1',
  parties: [{ label: 'Bill to', name: 'Émile Café' }],
  facts: [
    { label: 'Due', value: '20 Jan 2027' },
    { label: 'Vendor', value: null },
  ],
  table: {
    columns: [
      { header: 'Waybill', kind: 'code' },
      { header: 'Consignee', kind: 'text' },
      { header: 'Amount', kind: 'number' },
    ],
    rows: consignees.map((name, index) => [`DEL${1000 + index}`, name, '5.00']),
    empty: 'No shipments',
  },
  totals: [{ label: 'Total', value: '₹1,770.00', strong: true }],
  signatures: ['Authorised signatory'],
});

const textOf = async (document: BusinessDocument) =>
  (await pdfPages(await renderDocument(document))).join('\n');

describe('a business document', () => {
  it('prints each part, and leaves out empty ones', async () => {
    const text = await textOf(invoice(['Harbour Stores']));
    for (const part of [
      'Swift Freight',
      'Émile Café',
      '20 Jan 2027',
      'DEL1000 Harbour Stores 5.00',
      'Total ₹1,770.00',
      'Authorised signatory',
      'Page 1 of 1',
    ])
      expect(text).toContain(part);
    expect(text).not.toMatch(/vendor|null/i);
  });

  it('says so when the table is empty', async () => {
    expect(await textOf(invoice([]))).toContain('No shipments');
  });

  it('repeats the header, page number and mark over 300 rows', async () => {
    const pages = await pdfPages(
      await renderDocument({
        ...invoice(Array(300).fill('Harbour Stores')),
        mark: 'VOID',
      }),
    );
    expect(pages.length).toBeGreaterThan(5);
    pages.forEach((page, index) => {
      expect(page).toContain(`Page ${index + 1} of ${pages.length}`);
      expect(page).toContain('VOID');
    });
    const withRows = pages.filter(page => page.includes('Harbour Stores'));
    for (const page of withRows)
      expect(page).toContain('WAYBILL CONSIGNEE AMOUNT');
    expect(new Set(pages.join().match(/DEL\d+/g)).size).toBe(300);
  });

  it.each([
    ['Tamil', 'சென்னை'],
    ['Bengali', 'কলকাতা'],
    ['Telugu', 'తెలుగు'],
    ['Gujarati', 'ગુજરાત'],
    ['Gurmukhi', 'ਪੰਜਾਬ'],
    ['Kannada', 'ಕನ್ನಡ'],
    ['Malayalam', 'മലയാളം'],
    ['Oriya', 'ଓଡ଼ିଆ'],
    ['Thai', 'ขนส่ง'],
    ['Arabic', 'شارع'],
    ['Hebrew', 'שלום'],
    ['SC', '顺风 ひらがな'],
    ['KR', '한국'],
  ])('draws with Noto Sans %s where it is needed', async (script, word) => {
    const pdf = await renderDocument(invoice([word]));
    expect(pdf.toString('latin1')).toContain(`+NotoSans${script}-Regular`);
  });

  it('draws Devanagari, Greek, Cyrillic and ₹ with the main face', async () => {
    const pdf = await renderDocument(invoice(['शर्मा Ελλάδα Москва ₹']));
    const faces = pdf.toString('latin1').match(/(?<=BaseFont \/\w+\+)\w+/g);
    expect(new Set(faces)).toEqual(new Set(['NotoSans', 'NotoSansMono']));
  });

  it('keeps a number in Arabic text in order', async () => {
    expect(await textOf(invoice(['شارع النور 125']))).toContain('125');
  });

  it('prints markup as text', async () => {
    const markup = '#panic("x") *bold* $x$ \\ <a> @b -- // c';
    expect(await textOf(invoice([markup]))).toContain(markup);
  });

  it('survives control characters and half a surrogate pair', async () => {
    expect(await textOf(invoice(['A\u0000B\ud83dC\tD']))).toContain('A B C D');
  });

  it('refuses more rows than it can hold in memory', async () => {
    await expect(
      renderDocument(invoice(Array(6001).fill('A'))),
    ).rejects.toMatchObject({ status: 422, code: 'PDF_TOO_LONG' });
  });

  it('wraps a long word and keeps all of it', async () => {
    const lines = (await textOf(invoice(['Q'.repeat(200)]))).match(/Q+/g) ?? [];
    expect(lines.length).toBeGreaterThan(2);
    expect(lines.join('')).toHaveLength(200);
  });
});

describe('a waybill label', () => {
  const label: WaybillLabel = {
    carrier: 'Swift Freight',
    waybill: 'DEL000123',
    pieces: 3,
    service: 'Express',
    destination: { code: 'BOM', name: 'Mumbai' },
    consignee: { name: 'Harbour Stores', lines: ['22 Marol Naka'] },
    consignor: { name: 'Émile Café' },
    facts: [{ label: 'Weight', value: '12 kg' }],
    payment: { label: 'Collect', value: '₹1,180.00', strong: true },
  };

  it('has a page for each piece', async () => {
    const pages = await pdfPages(await renderLabel(label));
    expect(pages).toHaveLength(3);
    for (const part of [
      '2 of 3',
      'BOM',
      'Harbour Stores',
      '₹1,180.00',
      'DEL000123',
    ])
      expect(pages[1]).toContain(part);
  });

  it.each(['DEL000123', 'BOMHUB12345678'])('scans as %s', async waybill => {
    const pdf = await renderLabel({ ...label, waybill });
    expect(await pdfBarcodes(pdf)).toEqual(
      [1, 2, 3].map(piece => `${waybill}P${piece}`),
    );
  });

  it('keeps to one page a piece, however long the text', async () => {
    const party = { name: 'W'.repeat(200), lines: ['Long Road '.repeat(50)] };
    const pdf = await renderLabel({
      ...label,
      pieces: 1,
      carrier: party.name,
      consignee: party,
      consignor: party,
    });
    expect(await pdfBarcodes(pdf)).toEqual(['DEL000123']);
  });
});
