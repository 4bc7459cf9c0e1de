import { auditSubject } from '../../http';

import { getOrganisation } from './queries';
import { SERIES_COUNTERS } from './series';

export const ORGANISATION = auditSubject({
  read: getOrganisation,
  label: org => org.name,
  fields: [
    'name',
    'currency',
    'taxRatePct',
    'invoicePrefix',
    ...SERIES_COUNTERS,
    'volumetricDivisor',
    'country',
    'timeZone',
    'address',
    'taxId',
    'bankDetails',
    'invoiceTerms',
    'packageSizes',
  ],
});
