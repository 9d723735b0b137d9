import { once } from 'node:events';
import { buffer } from 'node:stream/consumers';
import PostalMime from 'postal-mime';
import { SMTPServer } from 'smtp-server';

/** Starts a real SMTP server on loopback that hands each mail to `onMail`. Resolves to its URL. */
export async function startMailCatcher(onMail) {
  const catcher = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    async onData(stream, session, done) {
      const { subject, text, html } = await PostalMime.parse(await buffer(stream));
      onMail({ to: session.envelope.rcptTo[0].address, subject, text, html });
      done();
    },
  });
  const server = catcher.listen(0, '127.0.0.1');
  await once(server, 'listening');
  return `smtp://127.0.0.1:${server.address().port}`;
}
