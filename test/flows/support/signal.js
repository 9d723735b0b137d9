import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { observable } from '@kerbtime/frontend/src/utils/observable';
import { functionsPort } from '../../../dev/client/account.js';
import { PORTS } from '../../../dev/emulators.js';

/**
 * Makes a phone's signal: TCP relays to the local stack that a test can really cut or stall.
 * `ports` are the relays', and `network` is the phone's part that reports airplane mode.
 */
export async function openSignal() {
  const state = observable('up');
  const sockets = new Set();
  const servers = [];

  function track(socket) {
    sockets.add(socket);
    return socket.on('close', () => sockets.delete(socket)).on('error', () => socket.destroy());
  }

  async function relayTo(port) {
    const server = createServer({ noDelay: true }, (phone) => {
      track(phone);
      if (state.get() === 'cut') phone.destroy();
      if (state.get() !== 'up') return;
      const stack = track(connect({ port, host: '127.0.0.1', noDelay: true }));
      stack.on('error', () => phone.destroy());
      phone.pipe(stack).pipe(phone);
    });
    servers.push(server);
    await once(server.listen(0, '127.0.0.1'), 'listening');
    return server.address().port;
  }

  const dropAll = () => sockets.forEach((socket) => socket.destroy());

  return {
    ports: {
      auth: await relayTo(PORTS.auth),
      firestore: await relayTo(PORTS.firestore),
      functions: await relayTo(functionsPort()),
    },
    network: {
      watch(onChange) {
        const report = () => onChange(state.get() !== 'cut');
        report();
        return state.subscribe(report);
      },
    },
    /** Turns airplane mode on. */
    cut() {
      dropAll();
      state.set('cut');
    },
    /** The phone still shows a network, but nothing gets through and nothing fails. */
    stall() {
      sockets.forEach((socket) => socket.unpipe());
      state.set('stalled');
    },
    isUp: () => state.get() === 'up',
    restore: () => state.set('up'),
    close() {
      dropAll();
      servers.forEach((server) => server.close());
    },
  };
}
