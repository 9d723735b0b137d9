import * as logger from 'firebase-functions/logger';
import { GeoUnavailable } from './unavailable.js';

const REPLY_EXCERPT_LENGTH = 200;

/**
 * Gives the `url` and `headers` for a `path` of the service at `address`. The address may have a
 * path and a query of its own, and a user and password, which fetch takes only as a header.
 */
function requestTo(address, path, query = {}) {
  const { origin, pathname, search, username, password } = new URL(address);
  const url = new URL(`${origin}${pathname.replace(/\/+$/, '')}/${path}${search}`);
  for (const [name, value] of Object.entries(query)) url.searchParams.set(name, value);
  const login = Buffer.from(decodeURIComponent(`${username}:${password}`)).toString('base64');
  return { url, headers: username ? { authorization: `Basic ${login}` } : {} };
}

/**
 * GETs a `path` with its `query`, or POSTs `body` to it, and gives the reply as `schema` reads it.
 * No reply in time, or one that the schema does not know, is logged and is GeoUnavailable.
 */
export async function requestJson({ service, address, path, query, body, schema, timeoutMs }) {
  let status = null;
  let outcome = 'did not answer';
  try {
    const { url, headers } = requestTo(address, path, query);
    const post = body && {
      method: 'POST',
      headers: { ...headers, 'content-type': 'application/json' },
      body: JSON.stringify(body),
    };
    const response = await fetch(url, { headers, ...post, signal: AbortSignal.timeout(timeoutMs) });
    status = response.status;
    const text = await response.text();
    outcome = `answered ${status}: ${text.slice(0, REPLY_EXCERPT_LENGTH)}`;
    return schema.parse(JSON.parse(text));
  } catch (error) {
    // The address can hold a password, and the reply what was searched for, so neither is logged.
    logger.error(`${service} failed.`, { path, status, reason: error.cause?.code ?? error.name });
    throw new GeoUnavailable(`${service} ${outcome}`, { cause: error });
  }
}
