import { once } from 'node:events';
import { connect, createServer, isIPv6 } from 'node:net';

const DEFAULT_PORTS = { PORT: 8787, APP_PORT: 8081 };
const MAX_PORT = 65_535;
const THIS_COMPUTER = ['127.0.0.1', '0.0.0.0', '::'];
const LOCALHOST = ['127.0.0.1', '::1'];
const ANSWER_MS = 300;

export const readHost = () => process.env.HOST?.trim() || '127.0.0.1';

export function addressOf(host, port) {
  if (THIS_COMPUTER.includes(host)) return `http://localhost:${port}`;
  return `http://${isIPv6(host) ? `[${host}]` : host}:${port}`;
}

function readPort(name) {
  const typed = process.env[name]?.trim() || String(DEFAULT_PORTS[name]);
  if (/^\d+$/.test(typed) && Number(typed) <= MAX_PORT) return Number(typed);
  throw new Error(`${name} must be a whole number from 0 to ${MAX_PORT}, not "${typed}".`);
}

async function answers(host, port) {
  const socket = connect({ host, port, signal: AbortSignal.timeout(ANSWER_MS) });
  const connected = await once(socket, 'connect').then(Boolean, () => false);
  socket.destroy();
  return connected;
}

async function hold(name, port, host) {
  const advice = `set ${name} to another port`;
  const inUse = new Error(`Port ${port} is already in use. Stop what is using it, or ${advice}.`);
  // macOS lets one address be bound beside a server that listens on them all, as Metro does.
  for (const address of port ? LOCALHOST : []) if (await answers(address, port)) throw inUse;
  const server = createServer((socket) => socket.destroy());
  try {
    await once(server.listen(port, host), 'listening');
    return { port: server.address().port, release: () => server.close() };
  } catch ({ code }) {
    if (code === 'EADDRINUSE') throw inUse;
    if (code === 'EACCES') throw new Error(`This user may not open port ${port}: ${advice}.`);
    throw new Error(`HOST must be an address of this computer, not "${host}" (${code}).`);
  }
}

/**
 * The relay's and the app's ports, checked to be free. 0 picks any free port. The relay's is held
 * until `release`, so that a second start stops at once and installs nothing over the first.
 */
export async function choosePorts(host) {
  const [relayPort, appPort] = [readPort('PORT'), readPort('APP_PORT')];
  if (relayPort !== 0 && relayPort === appPort) {
    throw new Error(
      `PORT (the relay) and APP_PORT (the app) are both ${appPort}. Change one of them.`,
    );
  }
  const relay = await hold('PORT', relayPort, host);
  const app = await hold('APP_PORT', appPort, host);
  app.release();
  return { relay: relay.port, app: app.port, release: relay.release };
}
