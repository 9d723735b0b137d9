import { refusal } from '@kerbtime/domain/shared';
import escapeHtml from 'escape-html';
import * as logger from 'firebase-functions/logger';

// Mail apps drop stylesheets, so each element carries its own style.
const STYLES = {
  body: 'max-width:480px;margin:0 auto;padding:24px;font:16px/1.5 sans-serif;color:#171C30',
  name: 'font-size:21px;color:#213EA7',
  code: 'font:bold 28px monospace;letter-spacing:2px',
  button:
    'display:inline-block;padding:14px 24px;border-radius:12px;background:#213EA7;color:#FFFFFF;font-weight:bold;text-decoration:none',
};

function blockAsText({ text, code, label, url }) {
  if (url) return `${label}\n${url}`;
  return code ?? text;
}

function blockAsHtml({ text, code, label, url }) {
  if (url) {
    return `<p><a href="${escapeHtml(url)}" style="${STYLES.button}">${escapeHtml(label)}</a></p>`;
  }
  if (code) return `<p style="${STYLES.code}">${escapeHtml(code)}</p>`;
  return `<p>${escapeHtml(text)}</p>`;
}

const letterAsHtml = (lang, blocks) => `<!doctype html>
<html lang="${escapeHtml(lang)}">
<body style="${STYLES.body}">
<h1 style="${STYLES.name}">Kerbtime</h1>
${blocks.map(blockAsHtml).join('\n')}
</body>
</html>`;

/** Sends a mail as text and HTML. Each block is `{ text }`, `{ code }` or `{ label, url }`. */
export async function sendLetter(mail, { to, lang, subject, blocks }) {
  const text = blocks.map(blockAsText).join('\n\n');
  try {
    await mail.send({ to, subject, text, html: letterAsHtml(lang, blocks) });
  } catch ({ code, command, responseCode }) {
    // The error's message can hold the address, which does not belong in a log.
    logger.error('The mail server did not take a mail.', { code, command, responseCode });
    throw refusal('account.mailFailed');
  }
}
