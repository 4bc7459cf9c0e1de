import {
  bodySchemaOf,
  field,
  invalid,
  listQuery,
  notFound,
  parseOrRefuse,
  Refusal,
  type Route,
} from '@haulbook/data';

export interface RequestParts {
  id?: string;
  query?: unknown;
  body?: unknown;
}

/** A mistyped filter is refused, or the whole list would pass for a filtered one. */
function parseQuery(schema: NonNullable<Route['query']>, given: object) {
  const query = parseOrRefuse(schema, given) as object;
  const unknown = Object.keys(given).find(
    name => !(name in query || name in listQuery.shape),
  );
  if (unknown) throw invalid(unknown, `There is no filter called ${unknown}`);
  return query;
}

export function validate(route: Route, given: RequestParts, country: string) {
  const id = given.id === undefined ? undefined : field.id.safeParse(given.id);
  if (id?.success === false) throw notFound('Record');
  // An object's schema would take the bytes for a body with no fields.
  if (given.body instanceof Uint8Array && route.body !== 'bytes') {
    throw new Refusal(415, 'INVALID', 'Send this as application/json');
  }
  const body = bodySchemaOf(route, country);
  return {
    id: id?.data,
    query: route.query && parseQuery(route.query, given.query ?? {}),
    body: body && parseOrRefuse(body, given.body ?? {}),
  };
}
