import { createHash, randomBytes } from 'node:crypto';

/**
 * Makes 32 unguessable characters. They are hex, so that a chat app never trims or styles part of a
 * link.
 */
export const newToken = () => randomBytes(16).toString('hex');

export const hashOf = (text) => createHash('sha256').update(text).digest('hex');
