import { MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';

// What the server and the pages agree on.

/** A stream says something at least this often, so a page can tell silence from a lost line. */
export const VIEW_PULSE_MS = 10 * SECOND_MS;

/** A closed page is not always reported, so a stream ends itself and an open page asks again. */
export const VIEW_STREAM_MS = 2 * MINUTE_MS;

/** The refusal of a link that is unknown, revoked or expired. It does not say which. */
export const LINK_INVALID = 'agencies.linkInvalid';
