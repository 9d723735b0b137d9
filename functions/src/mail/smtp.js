import nodemailer from 'nodemailer';

const TIMEOUT_MS = 8000;

/** Makes the mail adapter: `send({ to, subject, text, html })` over SMTP. */
export function createMail({ smtpUrl, from }) {
  const transport = nodemailer.createTransport({
    url: smtpUrl,
    connectionTimeout: TIMEOUT_MS,
    greetingTimeout: TIMEOUT_MS,
    socketTimeout: TIMEOUT_MS,
  });
  return { send: (message) => transport.sendMail({ ...message, from }) };
}
