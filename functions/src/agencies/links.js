import { newToken } from '../core/tokens.js';

/** The fields of an agency that give it a new link. One made by release 1.0.0 has no `linkMadeAt`. */
export const freshLink = (now) => ({ viewToken: newToken(), revoked: false, linkMadeAt: now });
