import nodemailer from 'nodemailer';
import { openOutbox } from './outbox.js';

const TIMEOUT_MS = 8000;

/**
 * Makes the mail adapter, over SMTP: `send({ to, subject, text, html })` for one mail, and
 * `openOutbox()` for many.
 */
export function createMail({ smtpUrl, from, timeoutMs = TIMEOUT_MS }) {
  const settings = {
    url: smtpUrl,
    connectionTimeout: timeoutMs,
    greetingTimeout: timeoutMs,
    socketTimeout: timeoutMs,
  };
  const transport = nodemailer.createTransport(settings);
  return {
    send: (message) => transport.sendMail({ ...message, from }),
    openOutbox: () => openOutbox(settings, from),
  };
}
