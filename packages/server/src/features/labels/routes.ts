import { labelRoutes } from '@haulbook/data';

import { implement } from '../../http';

import { getLabelsPdf, listLabelParts } from './parts';

export const labelEndpoints = implement(labelRoutes, {
  listLabelParts,
  getLabelsPdf,
});
