import { functionsPort } from '../../dev/client/account.js';

/** Gives the last mail that the functions sent to an address. */
export async function lastMailTo(email) {
  const inbox = await fetch(`http://127.0.0.1:${functionsPort()}/inbox/${email}`);
  return (await inbox.json()).at(-1);
}
