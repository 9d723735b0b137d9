import { auth } from '@kerbtime/functions/src/core/firebase.js';
import { db } from '../../support/records.js';

export const hasIdentity = async ({ uid }) => (await auth.getUsers([{ uid }])).users.length > 0;

/** Gives what a user's app is told of the roles that they no longer have. */
export const endedRolesOf = async ({ uid }) => (await auth.getUser(uid)).customClaims?.endedRoles;

/**
 * Gives the paths of all documents, at any depth, that hold one of the texts in a field or in their
 * path.
 */
export async function pathsMentioning(...texts) {
  const root = `projects/${db.projectId}/databases/(default)/documents`;
  // Only the REST API has a query over every collection, whatever its name.
  const response = await fetch(
    `http://${process.env.FIRESTORE_EMULATOR_HOST}/v1/${root}:runQuery`,
    {
      method: 'POST',
      headers: { authorization: 'Bearer owner', 'content-type': 'application/json' },
      body: JSON.stringify({ structuredQuery: { from: [{ allDescendants: true }] } }),
    },
  );
  return (await response.json())
    .filter((result) => texts.some((text) => JSON.stringify(result).includes(text)))
    .map(({ document }) => document.name.slice(root.length + 1));
}
