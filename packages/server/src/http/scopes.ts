import {
  type Api,
  forbidden,
  mayCall,
  Refusal,
  type RouteName,
  type RouteRequest,
  type Scope,
  SCOPES,
} from '@haulbook/data';

import type { Store } from '../db';

import {
  belongsToOrganisation,
  type Endpoint,
  type ScopeRule,
} from './endpoints';

type RoutesOf<Wanted extends Scope> = {
  [Name in RouteName]: Api[Name]['scope'] extends Wanted ? Name : never;
}[RouteName];

/** A rule for each route whose scope depends on what it is asked. */
export type ScopeRules = {
  [Name in RoutesOf<'branch'>]: ScopeRule<RouteRequest<Api[Name]>>;
} & {
  [Name in RoutesOf<'assigned'>]: Required<ScopeRule<RouteRequest<Api[Name]>>>;
};

export function withScopeRules(endpoints: Endpoint[], rules: ScopeRules) {
  for (const endpoint of endpoints)
    endpoint.scopeRule = Reflect.get(rules, endpoint.name);
  return endpoints;
}

export function checkScopeIsDeclared({ name, route, scopeRule }: Endpoint) {
  const { scope } = route;
  if (!SCOPES.includes(scope)) {
    throw new Error(`The route ${name} declares no scope`);
  }
  const isEnforced = {
    everyone: true,
    firm: belongsToOrganisation(route),
    branch: scopeRule,
    assigned: scopeRule?.isAssigned,
  }[scope];
  if (!isEnforced) {
    throw new Error(`The route ${name} has no rule for its scope`);
  }
}

/** Refuses a request that is outside the user's branches or, for a driver, their own work. */
export async function requireScope(
  store: Store,
  { route, scopeRule }: Endpoint,
  request: object,
) {
  const { role, limits } = store.user;
  if (!limits || !belongsToOrganisation(route)) return;
  const { driver, memberId, branchIds } = limits;
  if (!mayCall({ role, driver }, route)) throw forbidden();
  if (!scopeRule) return;
  if (driver && !(await scopeRule.isAssigned?.(store, request, memberId))) {
    throw new Refusal(
      403,
      'NOT_ASSIGNED',
      'This isn’t on one of your runs or pickups',
    );
  }
  // A driver's branches decide only what they can be given, so a move strands no run.
  if (!driver && branchIds.length > 0)
    await scopeRule.checkBranch(store, request);
}
