import { freshCode, on, withBody } from './shared';

const upload = firm => ({
  query: {
    kind: 'BOOKINGS',
    customerId: firm.customer.id,
    originBranchId: firm.DEL.id,
  },
  body: `Reference,Consignee,Phone,Address,City,Weight,Size,Freight
${freshCode()},Anchor Depot,9812345678,35 Market Road,Mumbai,3.2,40x30x20,480`,
});

const preview = firm => firm.admin.createImport(upload(firm));

const ofBookings = () => ({ query: { kind: 'BOOKINGS' } });

export const SAMPLES = {
  createImport: upload,
  listImports: ofBookings,
  getImportTemplate: ofBookings,
  getImport: on(preview),
  listImportRows: on(preview),
  listImportedIds: on(preview),
  updateImport: on(preview, withBody({ defaults: { service: 'Express' } })),
  commitImport: on(preview),
  deleteImport: on(preview),
};

/** For bookings. The other kinds go with billing. */
export const ACCESS = {
  'ADMIN OPS': `
    createImport listImports getImportTemplate getImport listImportRows
    listImportedIds updateImport commitImport deleteImport`,
};
