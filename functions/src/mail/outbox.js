import * as logger from 'firebase-functions/logger';
import nodemailer from 'nodemailer';
import addressparser from 'nodemailer/lib/addressparser';
import pLimit from 'p-limit';

const CONNECTIONS = 5;

/** After this many failures in a row the server counts as down, and the rest are not tried. */
const MOST_FAILURES = 5;

/** Servers also answer an address with this status where it is the sender whom they turn down. */
const NOT_PERMITTED = /^\d+[ -]5\.7\./;

/** Silence after the body has begun to go out does not say whether the server kept the mail. */
function outcomeOf({ command, response, responseCode = null }, hasBodyLeft) {
  if (responseCode === null) return { state: hasBodyLeft ? 'unanswered' : 'failed', code: null };
  const isBadAddress =
    command === 'RCPT TO' && responseCode >= 500 && !NOT_PERMITTED.test(response);
  return { state: isBadAddress ? 'refused' : 'failed', code: responseCode };
}

/**
 * Opens a few connections for many mails. `send({ to, fromName, replyTo, subject, text })` never
 * rejects: it gives `{ state, code }`, as an attempt holds them (see guests/messages/mailing.js).
 */
export function openOutbox(settings, from) {
  const [{ address }] = addressparser(from);
  const pool = { pool: true, maxConnections: CONNECTIONS, maxRequeues: 0 };
  const transport = nodemailer.createTransport({ ...settings, ...pool });
  transport.use('stream', ({ message, data }, done) => {
    message.processFunc(data.watchBody);
    done();
  });
  const inTurn = pLimit(CONNECTIONS);
  let failures = 0;
  const isDown = () => failures >= MOST_FAILURES;

  async function send({ fromName, ...message }) {
    if (isDown()) return { state: 'failed', code: null };
    let body;
    const watchBody = (stream) => (body = stream);
    try {
      await transport.sendMail({ ...message, from: { name: fromName, address }, watchBody });
      failures = 0;
      return { state: 'sent', code: null };
    } catch (error) {
      const { code, command, responseCode } = error;
      // The error's message can hold the address, which does not belong in a log.
      logger.warn('The mail server did not take a message.', { code, command, responseCode });
      // An answer about one address says nothing of the next.
      if (command !== 'RCPT TO') failures += 1;
      return outcomeOf(error, body?.readableDidRead);
    }
  }

  return { send: (message) => inTurn(send, message), isDown, close: () => transport.close() };
}
