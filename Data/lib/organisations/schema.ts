import { z } from 'zod';

import { branchInput } from '../branches';
import { countryCode, field, isTimeZone } from '../core';

const details = z.object({
  name: field.text(),
  currency: field
    .text()
    .toUpperCase()
    .regex(/^[A-Z]{3}$/, 'Use a three-letter code, such as INR'),
  taxRatePct: field.decimal(3, '100'),
  invoicePrefix: field.optionalText(20),
  country: countryCode,
  timeZone: field.text().refine(isTimeZone, 'Use a zone such as Asia/Kolkata'),
  address: field.optionalText().optional(),
  taxId: field.optionalText(40).optional(),
});

export const organisationInput = details.extend({ branch: branchInput });

const nextNumber = field.wholeNumber(1, 999_999_999);

export const MOST_PACKAGE_SIZES = 12;

const dimension = field.wholeNumber(1, 2000);

const packageSizeInput = z.object({
  name: field.text(30),
  lengthCm: dimension,
  widthCm: dimension,
  heightCm: dimension,
});

export const organisationChanges = details
  .extend({
    nextInvoiceNo: nextNumber,
    volumetricDivisor: field.wholeNumber(1000, 20_000),
    nextWaybillNo: nextNumber,
    nextSheetNo: nextNumber,
    nextManifestNo: nextNumber,
    nextCreditNoteNo: nextNumber,
    nextRunNo: nextNumber,
    bankDetails: field.optionalText(),
    invoiceTerms: field.optionalText(1000),
    packageSizes: z
      .array(packageSizeInput, 'Must be a list')
      .max(MOST_PACKAGE_SIZES, `Keep at most ${MOST_PACKAGE_SIZES} sizes`),
  })
  .partial();

export const organisationSchema = z.object({
  id: z.string(),
  name: z.string(),
  currency: z.string(),
  taxRatePct: z.string(),
  invoicePrefix: z.string(),
  nextInvoiceNo: z.int(),
  nextWaybillNo: z.int(),
  nextSheetNo: z.int(),
  nextManifestNo: z.int(),
  nextCreditNoteNo: z.int(),
  nextRunNo: z.int(),
  volumetricDivisor: z.int(),
  country: z.string(),
  timeZone: z.string(),
  address: z.string(),
  taxId: z.string(),
  /** Printed on invoices, as are the terms. */
  bankDetails: z.string(),
  invoiceTerms: z.string(),
  /** The usual ones, which the booking form offers. */
  packageSizes: z.array(packageSizeInput),
  /** The end of the last reconciled period. */
  closedThrough: z.string().nullable(),
});

export type OrganisationInput = z.output<typeof organisationInput>;
export type Organisation = z.output<typeof organisationSchema>;
export type PackageSize = z.output<typeof packageSizeInput>;
