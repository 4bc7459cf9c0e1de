import { API, urlOf } from '@haulbook/data';

/**
 * Calls the API by route name. `client.createParty({ body })` gives the record
 * and throws on a refusal; `client.raw.createParty({ body })` gives
 * `{ status, body, headers }`. Answers are checked against their schemas.
 */
export function clientFor(app, token) {
  const client = { token, raw: {} };
  for (const [name, route] of Object.entries(API)) {
    client.raw[name] = async ({ id, query, body, key, ifMatch } = {}) => {
      const response = await app.inject({
        method: route.method,
        url: urlOf(route, { id, query }),
        payload: route.body === 'bytes' ? Buffer.from(body ?? '') : body,
        headers: {
          ...(token && { authorization: `Bearer ${token}` }),
          ...(route.body === 'bytes' && {
            'content-type': 'application/octet-stream',
          }),
          ...(key && { 'idempotency-key': key }),
          ...(ifMatch && { 'if-match': `"${ifMatch}"` }),
        },
      });
      const { statusCode: status, headers } = response;
      const isJson = /json/.test(headers['content-type']);
      const answer = isJson ? response.json() : response.rawPayload;
      if (isJson && status < 300) route.response.parse(answer);
      // So that a record still equals its row in a list, which has no version.
      if (answer.version) {
        Object.defineProperty(answer, 'version', { enumerable: false });
      }
      return { status, headers, body: answer };
    };
    client[name] = async request => {
      const { status, body } = await client.raw[name](request);
      if (status >= 300) throw new Error(`${name}: ${status} ${body.detail}`);
      return body;
    };
  }
  return client;
}
