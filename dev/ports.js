import { once } from 'node:events';
import { connect } from 'node:net';

async function isTaken(port) {
  const socket = connect(port, '127.0.0.1');
  try {
    await once(socket, 'connect');
    return true;
  } catch {
    return false;
  } finally {
    socket.destroy();
  }
}

/** Throws, naming it, if a program on this computer listens on one of `ports` ({ name: port }). */
export async function requireFreePorts(ports) {
  for (const [name, port] of Object.entries(ports)) {
    if (await isTaken(port)) {
      throw new Error(`Port ${port} (${name}) is taken. Stop the program that is using it.`);
    }
  }
}
