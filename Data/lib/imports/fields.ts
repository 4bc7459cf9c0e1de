import { PAYMENT_MODE_LABELS, SERVICE_TYPE_LABELS } from '../shipments';

import type { ImportKind } from './terms';

export const IMPORT_FIELD_TYPES = [
  'text',
  'phone',
  'count',
  'weight',
  'length',
  'size',
  'money',
  'percent',
  'day',
  'choice',
  'branch',
  'customer',
] as const;
export type ImportFieldType = (typeof IMPORT_FIELD_TYPES)[number];

export interface ImportField {
  label: string;
  type: ImportFieldType;
  /** The headers that it goes by, likeliest first, between commas. Those joined by = are as likely. Its label leads, unless it is listed. */
  headers: string;
  /** More headers, for a file that has none of those. */
  otherwise?: string;
  /** A row needs it, or else one of these other fields. */
  required?: true | string[];
  /** By value: its label, then its other spellings, between commas. */
  choices?: Record<string, string>;
  /** What files write where there is none, between commas. So does a dash. */
  none?: string;
  /** Several columns may hold it, and are read as one text. */
  joins?: true;
  signed?: true;
  /** For money that is finer than a coin. */
  decimals?: number;
  /** What a count counts, if not pieces, or what a price is for. */
  unit?: string;
}

const of = (
  type: ImportFieldType,
  label: string,
  headers = '',
  more: Partial<ImportField> = {},
): ImportField => ({ type, label, headers, ...more });

/** Each of the first words with each of the last, as in "receiver mobile". */
const pairs = (firsts: string, lasts: string) =>
  firsts
    .split(',')
    .flatMap(first => lasts.split(',').map(last => `${first} ${last}`))
    .join();

const required = { required: true } as const;
/** Records that all said "N/A" would pass for one. */
const code = { none: 'na,nil,none,null' };
const any = { none: 'any' };

const RECEIVER =
  'consignee,receiver,recipient,ship to,deliver to,delivery,shipping,buyer,to,';
const SENDER = 'consignor,sender,shipper,pickup,from';
const PHONE = 'phone,mobile,mob,tel,telephone,ph,cell,contact no,whatsapp';
const ADDRESS = 'address,address line,addr,street,street address';
const CITY = 'city,town,place,station';

const customer = (more?: Partial<ImportField>) =>
  of(
    'customer',
    'Customer',
    'customer name,client,client name,party,party name,bill to',
    more,
  );
const service = of('choice', 'Service', 'service type,service level', {
  choices: { ...SERVICE_TYPE_LABELS, STANDARD: 'Standard,std,normal,regular' },
});
/** Read only to refuse another currency. */
const currency = of('text', 'Currency', 'ccy,currency code');
const side = (label: string, headers: string) =>
  of('length', label, headers, { required: ['size'] });

const BOOKINGS = {
  reference: of(
    'text',
    'Reference',
    'ref,order,order id,order ref,customer ref,customer reference,your ref,so,po,invoice,inv',
    code,
  ),
  customer: customer(required),
  consignee: of(
    'text',
    'Consignee',
    `${pairs(RECEIVER, 'name')},receiver,recipient,ship to,deliver to,buyer`,
    required,
  ),
  phone: of('phone', 'Phone', `${pairs(RECEIVER, PHONE)},contact`, required),
  address: of(
    'text',
    'Address',
    `${pairs(RECEIVER, ADDRESS)},${pairs(RECEIVER, 'landmark,pin,pin code,postcode,postal code,zip,zip code')}`,
    { ...required, joins: true },
  ),
  city: of('text', 'City', `${pairs(RECEIVER, CITY)},destination city`, {
    required: ['destination'],
  }),
  origin: of(
    'branch',
    'Origin',
    'origin branch,from branch,from,booking branch',
    required,
  ),
  destination: of(
    'branch',
    'Destination',
    'destination branch,dest,to branch,delivery branch,to',
    { required: ['city'] },
  ),
  pieces: of(
    'count',
    'Pieces',
    'pcs,packages,pkgs,boxes,cartons,parcels,qty,quantity,count',
  ),
  weight: of(
    'weight',
    'Weight',
    `${pairs('piece,unit,actual,gross,', 'weight,wt')},${pairs('weight,wt', 'each,per piece,per box')}`,
    { required: ['totalWeight'] },
  ),
  totalWeight: of(
    'weight',
    'Total weight',
    `${pairs('total,total actual,total gross', 'weight,wt')},weight total`,
  ),
  weightUnit: of('text', 'Weight unit', 'wt unit,weight uom,unit of weight'),
  length: side('Length', 'len,l'),
  width: side('Width', 'breadth,w,b'),
  height: side('Height', 'ht,h'),
  size: of(
    'size',
    'Size',
    'dimensions,dimension,dims,box size,carton size,lxwxh,lxbxh,l w h,l b h',
  ),
  description: of(
    'text',
    'Description',
    'contents,content,goods,item,items,product,commodity',
  ),
  freight: of(
    'money',
    'Freight',
    'freight charges,freight charge,freight amount',
  ),
  declaredValue: of(
    'money',
    'Declared value',
    'value,invoice value,inv value,goods value,order value',
  ),
  currency,
  service,
  paymentMode: of('choice', 'Payment', 'payment mode,pay mode,payment type', {
    choices: {
      ...PAYMENT_MODE_LABELS,
      PREPAID: 'Prepaid,paid',
      CREDIT: 'Credit,tbb,to be billed,account',
    },
  }),
  consignor: of('text', 'Consignor', `${pairs(SENDER, 'name')},sender,shipper`),
  consignorPhone: of('phone', 'Consignor phone', pairs(SENDER, PHONE)),
  consignorAddress: of('text', 'Consignor address', pairs(SENDER, ADDRESS), {
    joins: true,
  }),
  consignorCity: of('text', 'Consignor city', pairs(SENDER, CITY)),
};

const PARTIES = {
  kind: of('choice', 'Kind', 'type,party type,contact type,under', {
    ...required,
    choices: {
      CUSTOMER: 'Customer,customers,client,debtor,sundry debtors',
      VENDOR: 'Vendor,vendors,supplier,creditor,sundry creditors',
    },
  }),
  name: of(
    'text',
    'Name',
    `${pairs('party,customer,vendor,supplier,company,ledger', 'name,')},name of ledger`,
    required,
  ),
  phone: of('phone', 'Phone', `${PHONE},contact`, required),
  email: of('text', 'Email', 'e mail,email address,email id,mail', code),
  address: of('text', 'Address', ADDRESS, { joins: true }),
  city: of('text', 'City', CITY),
  taxId: of('text', 'Tax ID', 'gstin,gst,gstin uin,vat,vat id,tin,tax', {
    none: `${code.none},urp,unregistered`,
  }),
  creditDays: of(
    'count',
    'Credit days',
    'credit period,payment terms,terms,credit',
    { unit: 'days' },
  ),
  creditLimit: of('money', 'Credit limit', 'limit'),
  withholdingPct: of('percent', 'Withholding %', 'withheld,tds,tds rate'),
};

const OPENING_INVOICES = {
  customer: customer(required),
  number: of(
    'text',
    'Number',
    'invoice,inv,bill,voucher,no,reference,ref',
    required,
  ),
  issueDate: of(
    'day',
    'Issue date',
    'invoice date,inv date,bill date,issued,date',
    required,
  ),
  dueDate: of('day', 'Due date', 'due on,due'),
  amount: of(
    'money',
    'Amount',
    // What is left to pay comes first. A plain "Balance" may be a running one.
    'amount due,balance due,open balance,outstanding,outstanding amount,pending amount,pending,amount=balance,invoice amount,total',
    required,
  ),
  currency,
};

const RATES = {
  customer: customer(any),
  origin: of('branch', 'Origin', 'origin branch,from', any),
  destination: of('branch', 'Destination', 'destination branch,dest,to', any),
  service: { ...service, ...any },
  upToKg: of('weight', 'Up to kg', 'up to,max weight'),
  validFrom: of('day', 'Valid from', 'from date,start date,effective from'),
  validTo: of('day', 'Valid to', 'valid until,to date,end date'),
  base: of('money', 'Base', 'base rate,base price,base charge', {
    required: ['perKg', 'perPiece', 'minimum'],
  }),
  includedKg: of('weight', 'Included kg', 'included,included weight'),
  perKg: of('money', 'Per kg', 'rate per kg,price per kg,rate kg', {
    decimals: 3,
    unit: 'kg',
  }),
  perPiece: of('money', 'Per piece', 'rate per piece,per box', { decimals: 3 }),
  minimum: of('money', 'Minimum', 'min,minimum charge,min charge'),
  fuelPct: of('percent', 'Fuel %', 'fuel surcharge,fsc'),
  currency,
};

const signed = { signed: true } as const;

const BANK_STATEMENT = {
  date: of(
    'day',
    'Date',
    `${pairs('transaction,txn,tran,posting,post,posted,booking,entry,value', 'date,dt')},date processed,completed date,created`,
    required,
  ),
  description: of(
    'text',
    'Description',
    `${pairs('transaction,', 'narration,narrative,particulars,details,description')},transaction remarks,memo,payee,counterparty,beneficiary,name`,
    { joins: true, otherwise: 'remarks,notes' },
  ),
  reference: of(
    'text',
    'Reference',
    `${pairs('chq,cheque,check', 'ref,')},ref,ref cheque,ref chq,utr,instrument`,
  ),
  debit: of(
    'money',
    'Debit',
    `${pairs('debit,debits,withdrawal,withdrawals,dr', ',amount,amt')},paid out,money out,outflow`,
    signed,
  ),
  credit: of(
    'money',
    'Credit',
    `${pairs('credit,credits,deposit,deposits,cr', ',amount,amt')},paid in,money in,inflow`,
    signed,
  ),
  amount: of('money', 'Amount', 'amt,transaction amount,txn amount', {
    ...signed,
    required: ['debit', 'credit'],
  }),
  direction: of(
    'choice',
    'Debit or credit',
    'dr cr,cr dr,debit credit,credit debit,d c,c d,d k',
    {
      choices: {
        OUT: 'Debit,dr,db,d,out,o,outflow,withdrawal',
        IN: 'Credit,cr,c,k,in,i,inflow,deposit',
      },
    },
  ),
  balance: of(
    'money',
    'Balance',
    'closing balance,running balance,bal,closing bal,balance amount,available balance',
    signed,
  ),
  currency,
};

/** What each kind of file may hold, by the field's name. */
export const IMPORT_FIELDS: Record<ImportKind, Record<string, ImportField>> = {
  BOOKINGS,
  PARTIES,
  OPENING_INVOICES,
  RATES,
  BANK_STATEMENT,
};

/** What makes two lines alike in a field. A destination that is left out goes by the city. */
export const decidingCell = <Cell>(
  field: string,
  cellOf: (field: string) => Cell | undefined,
) => cellOf(field) || (field === 'destination' && cellOf('city')) || '';
