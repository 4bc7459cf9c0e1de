import { draft as manifest } from './operations';
import { freshCode, on, plain, withBody } from './shared';

const reason = withBody({ reason: 'Entered twice' });

const invoiceBody = async firm => ({
  body: { customerId: firm.customer.id, shipmentIds: [(await firm.book()).id] },
});
const draft = async firm => firm.admin.createInvoice(await invoiceBody(firm));
const invoice = async firm =>
  firm.admin.issueInvoice({ id: (await draft(firm)).id });
const voided = async firm =>
  firm.admin.voidInvoice({ id: (await invoice(firm)).id, ...reason() });

const billBody = (firm, manifestId) => ({
  body: {
    vendorId: firm.vendor.id,
    billNo: freshCode(),
    date: firm.today,
    amount: '500',
    manifestId,
  },
});
const bill = firm => firm.admin.createVendorBill(billBody(firm));

const paymentBody = (firm, changes) => ({
  body: {
    direction: 'IN',
    partyId: firm.customer.id,
    date: firm.today,
    amount: '100',
    method: 'CASH',
    reference: freshCode(),
    ...changes,
  },
});
export const advance = (firm, changes) =>
  firm.admin.createPayment(paymentBody(firm, changes));
export const toAnInvoice = async firm => ({
  allocations: [
    { docType: 'INVOICE', docId: (await invoice(firm)).id, amount: '100' },
  ],
});

const creditNoteBody = ({ id }) => ({
  body: { invoiceId: id, amount: '100', reason: 'Delivered late' },
});
const creditNote = async firm =>
  firm.admin.createCreditNote(creditNoteBody(await invoice(firm)));
/** Its invoice is paid, so all of it is the customer's credit. */
async function unusedCreditNote(firm) {
  const { id, total } = await invoice(firm);
  await advance(firm, {
    amount: total,
    allocations: [{ docType: 'INVOICE', docId: id, amount: total }],
  });
  return firm.admin.createCreditNote(creditNoteBody({ id }));
}

const adjustmentBody = async firm => ({
  docType: 'INVOICE',
  docId: (await invoice(firm)).id,
  kind: 'WITHHELD_TAX',
  amount: '20',
  reason: 'Certificate received',
});
const adjustment = async firm =>
  firm.admin.createAdjustment({ body: await adjustmentBody(firm) });

async function collection(firm) {
  const { id } = await firm.book({ paymentMode: 'PREPAID' });
  return advance(firm, { shipmentId: id });
}

async function someoneOwes(firm) {
  const { id } = await firm.addParty('CUSTOMER', `Trader ${freshCode()}`);
  const number = `OLD/${freshCode()}`;
  await firm.admin.createOpeningInvoice({
    body: { customerId: id, number, issueDate: firm.today, amount: '500' },
  });
  return {};
}

const customer = firm => firm.customer;
const ofCustomer = field => firm => ({ query: { [field]: firm.customer.id } });

export const SAMPLES = {
  listInvoices: ofCustomer('customerId'),
  getInvoice: on(invoice),
  getInvoicePdf: on(invoice),
  listBillableCustomers: plain,
  listBillableShipments: ofCustomer('customerId'),
  createInvoice: invoiceBody,
  createOpeningInvoice: firm => ({
    body: {
      customerId: firm.customer.id,
      number: `OLD/${freshCode()}`,
      issueDate: firm.today,
      amount: '500',
    },
  }),
  updateInvoice: on(draft, invoiceBody),
  deleteInvoice: on(draft),
  issueInvoice: on(draft),
  invoiceShipment: on(firm => firm.book({ paymentMode: 'PREPAID' })),
  voidInvoice: on(invoice, reason),
  reissueInvoice: on(voided),
  applyAdvanceToInvoice: on(firm => advance(firm).then(() => invoice(firm))),

  listVendorBills: firm => ({ query: { vendorId: firm.vendor.id } }),
  getVendorBill: on(bill),
  createVendorBill: async firm => billBody(firm, (await manifest(firm)).id),
  updateVendorBill: on(bill, async firm => ({
    body: { manifestId: (await manifest(firm)).id },
  })),
  voidVendorBill: on(bill, reason),
  applyAdvanceToVendorBill: on(firm =>
    advance(firm, { direction: 'OUT', partyId: firm.vendor.id }).then(() =>
      bill(firm),
    ),
  ),

  listOpenDocuments: ofCustomer('partyId'),
  listPayments: ofCustomer('partyId'),
  getPayment: on(advance),
  createPayment: async firm => paymentBody(firm, await toAnInvoice(firm)),
  allocatePayment: on(advance, async firm => ({
    body: await toAnInvoice(firm),
  })),
  unallocatePayment: on(
    async firm => advance(firm, await toAnInvoice(firm)),
    (_firm, { allocations }) => ({ body: { docId: allocations[0].docId } }),
  ),
  refundPayment: on(advance, withBody({ amount: '100', reason: 'Overpaid' })),
  reversePayment: on(advance, reason),

  getReceiptPdf: on(collection),
  getCorrectionDates: async firm => ({
    query: { action: 'VOID', id: (await invoice(firm)).id },
  }),

  listCreditNotes: ofCustomer('customerId'),
  getCreditNote: on(creditNote),
  getCreditNotePdf: on(creditNote),
  createCreditNote: async firm => creditNoteBody(await invoice(firm)),
  voidCreditNote: on(creditNote, reason),
  allocateCreditNote: on(unusedCreditNote, async firm => ({
    body: await toAnInvoice(firm),
  })),
  unallocateCreditNote: on(creditNote, (_firm, { invoiceId }) => ({
    body: { docId: invoiceId },
  })),
  refundCreditNote: on(
    unusedCreditNote,
    withBody({ amount: '100', reason: 'Paid back' }),
  ),

  listAdjustments: ofCustomer('partyId'),
  getAdjustment: on(adjustment),
  createAdjustment: async firm => ({ body: await adjustmentBody(firm) }),
  createAdjustments: async firm => ({
    body: { adjustments: [await adjustmentBody(firm)] },
  }),
  reverseAdjustment: on(adjustment, reason),

  listOutstanding: ofCustomer('partyId'),
  getLedger: on(customer, () => ({ query: { latestFirst: true, limit: 50 } })),
  getStatementPdf: on(customer),

  exportShipments: ofCustomer('customerId'),
  exportManifests: ({ vendor }) => ({ query: { vendorId: vendor.id } }),
  exportInvoices: ofCustomer('customerId'),
  exportPayments: ofCustomer('partyId'),
  exportCreditNotes: ofCustomer('customerId'),
  exportAdjustments: ofCustomer('partyId'),
  exportOutstanding: ofCustomer('partyId'),
  exportLedger: on(customer),
  getStatementsZip: someoneOwes,
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': 'getReceiptPdf exportShipments exportManifests',
  'ADMIN ACCOUNTS VIEWER': `
    listInvoices getInvoice getInvoicePdf listBillableCustomers
    listBillableShipments listVendorBills getVendorBill listOpenDocuments
    listPayments getPayment listOutstanding getLedger getStatementPdf getStatementsZip
    exportInvoices exportPayments exportOutstanding exportLedger
    getCorrectionDates listCreditNotes getCreditNote getCreditNotePdf
    listAdjustments getAdjustment exportCreditNotes exportAdjustments`,
  'ADMIN ACCOUNTS': `
    createInvoice createOpeningInvoice updateInvoice deleteInvoice issueInvoice
    invoiceShipment voidInvoice reissueInvoice applyAdvanceToInvoice createVendorBill
    updateVendorBill voidVendorBill applyAdvanceToVendorBill createPayment
    allocatePayment unallocatePayment refundPayment reversePayment
    createCreditNote voidCreditNote allocateCreditNote unallocateCreditNote
    refundCreditNote createAdjustment createAdjustments reverseAdjustment`,
};
