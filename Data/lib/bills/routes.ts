import { defineRoutes, field, listQuery, pageOf } from '../core';
import { correctionInput } from '../documents';

import {
  vendorBillDetailSchema,
  vendorBillInput,
  vendorBillSchema,
} from './schema';
import { BILL_STATUSES } from './terms';

export const billRoutes = defineRoutes({
  listVendorBills: {
    method: 'GET',
    path: '/vendor-bills',
    summary: 'List bills, latest first; q searches numbers and vendors',
    permission: 'readBilling',
    scope: 'firm',
    query: listQuery.extend({
      status: field.oneOf(BILL_STATUSES).optional(),
      overdue: field.flag.optional(),
      vendorId: field.id.optional(),
      manifestId: field.id.optional(),
      billNo: field.optionalText(40).optional(),
      /** Live bills with this number but for its punctuation and spaces. */
      similarTo: field.optionalText(40).optional(),
      date: field.day.optional(),
      dueDate: field.day.optional(),
      from: field.day.optional(),
      to: field.day.optional(),
    }),
    response: pageOf(vendorBillSchema),
  },
  getVendorBill: {
    method: 'GET',
    path: '/vendor-bills/:id',
    summary: 'Read a bill, with its payments',
    permission: 'readBilling',
    scope: 'firm',
    response: vendorBillDetailSchema,
  },
  createVendorBill: {
    method: 'POST',
    path: '/vendor-bills',
    summary: 'Enter a vendor’s bill',
    permission: 'bill',
    scope: 'firm',
    body: vendorBillInput,
    response: vendorBillDetailSchema,
    creates: true,
  },
  updateVendorBill: {
    method: 'PATCH',
    path: '/vendor-bills/:id',
    summary: 'Change a bill’s manifests; for anything else, void it',
    permission: 'bill',
    scope: 'firm',
    body: vendorBillInput
      .pick({ manifestId: true, manifestIds: true })
      .strict(),
    response: vendorBillDetailSchema,
  },
  voidVendorBill: {
    method: 'POST',
    path: '/vendor-bills/:id/void',
    summary: 'Void a bill with nothing paid, which frees its number',
    permission: 'bill',
    scope: 'firm',
    body: correctionInput,
    response: vendorBillDetailSchema,
  },
  applyAdvanceToVendorBill: {
    method: 'POST',
    path: '/vendor-bills/:id/use-advance',
    summary: 'Pay a bill from advances to its vendor, oldest first',
    permission: 'bill',
    scope: 'firm',
    response: vendorBillDetailSchema,
  },
});
