import * as bank from './bank';
import * as billing from './billing';
import * as changes from './changes';
import * as deliveries from './deliveries';
import * as exceptions from './exceptions';
import * as imports from './imports';
import * as invoiceRuns from './invoice-runs';
import * as operations from './operations';
import * as organisation from './organisation';
import * as parties from './parties';
import * as periods from './periods';
import * as pieces from './pieces';
import * as rates from './rates';
import * as reports from './reports';
import * as staff from './staff';

const AREAS = [
  bank,
  billing,
  changes,
  deliveries,
  exceptions,
  imports,
  invoiceRuns,
  operations,
  organisation,
  parties,
  periods,
  pieces,
  rates,
  reports,
  staff,
];

/**
 * For each route of an organisation, a function that prepares whatever the
 * route needs in a firm and gives a request that succeeds. Each request fills
 * every field that takes an id. The access test and the benchmark share them.
 */
export const SAMPLES = Object.assign({}, ...AREAS.map(area => area.SAMPLES));

/**
 * Each route with the roles that may call it, or SESSION or PUBLIC. It is written
 * out from the business rules, and never derived from the permission table.
 */
export const ACCESS = AREAS.flatMap(area =>
  Object.entries(area.ACCESS),
).flatMap(([roles, names]) =>
  names.match(/\w+/g).map(name => [name, roles.split(' ')]),
);
