import type { ScopeRules } from '../../http';

import { cashRules } from './cash';
import { dockRules } from './dock';
import { importRules } from './imports';
import { pickupRules } from './pickups';
import { runRules } from './runs';
import { shipmentRules } from './shipments';

export const SCOPE_RULES: ScopeRules = {
  ...cashRules,
  ...dockRules,
  ...importRules,
  ...pickupRules,
  ...runRules,
  ...shipmentRules,
};
