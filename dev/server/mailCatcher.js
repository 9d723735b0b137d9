import { once } from 'node:events';
import { buffer } from 'node:stream/consumers';
import PostalMime from 'postal-mime';
import { SMTPServer } from 'smtp-server';

/**
 * Starts a real SMTP server on loopback, and resolves to its URL. It hands each mail to `onMail`,
 * and answers once that is done. `options` are those of smtp-server.
 */
export async function startMailCatcher(onMail, options) {
  const sockets = new Map();
  const catcher = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    async onData(stream, session, done) {
      const mail = await PostalMime.parse(await buffer(stream));
      const to = session.envelope.rcptTo.map(({ address }) => address).join();
      await onMail({ ...mail, to }, { hangUp: () => sockets.get(session.remotePort).destroy() });
      done();
    },
    ...options,
  });
  const server = catcher.listen(0, '127.0.0.1').unref();
  server.on('connection', (socket) => sockets.set(socket.remotePort, socket));
  await once(server, 'listening');
  return `smtp://127.0.0.1:${server.address().port}`;
}
