import { once } from 'node:events';
import { cpSync, mkdtempSync, renameSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import { createServer, type AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { callInNode, ROOT, runNode } from './run-node';

const folder = mkdtempSync(path.join(tmpdir(), 'leapwright start '));
afterAll(() => rmSync(folder, { recursive: true }));

describe('npm start, before anything is installed', () => {
  beforeAll(() => {
    for (const name of ['bin', 'scripts']) {
      cpSync(path.join(ROOT, name), path.join(folder, name), { recursive: true });
    }
  });

  const start = (env: Record<string, string>, ...args: string[]) =>
    runNode(['scripts/start.mjs', ...args], { HOST: '', PORT: '0', APP_PORT: '0', ...env }, folder);

  test('needs no library to begin', () => {
    expect(start({}, '--help')).toMatchObject({
      status: 0,
      stdout: expect.stringContaining('--phone'),
    });
  });

  test.each([
    [{ PORT: 'abc' }, 'PORT must be a whole number from 0 to 65535, not "abc".'],
    [{ APP_PORT: '70000' }, 'APP_PORT must be a whole number from 0 to 65535, not "70000".'],
    [{ APP_PORT: '80.5' }, 'APP_PORT must be a whole number from 0 to 65535, not "80.5".'],
    [
      { PORT: '4300', APP_PORT: ' 4300 ' },
      'PORT (the relay) and APP_PORT (the app) are both 4300. Change one of them.',
    ],
  ])('refuses %j in one line', (env, message) => {
    const { status, stderr } = start(env);
    expect([status, stderr.trim()]).toEqual([1, message]);
  });

  test.each(['PORT', 'APP_PORT'])('names %s when its port is taken', async (name) => {
    const other = createServer();
    await once(other.listen(0, '127.0.0.1'), 'listening');
    const { port } = other.address() as AddressInfo;
    const { status, stderr } = start({ [name]: String(port) });
    other.close();
    expect(status).toBe(1);
    expect(stderr).toMatch(new RegExp(`Port ${port} is already in use.* set ${name} `));
  });

  test('notices a server that answers on localhost, though its own address could be bound', async () => {
    const other = createServer();
    await once(other.listen(0, '127.0.0.1'), 'listening');
    const { port } = other.address() as AddressInfo;
    const { stderr } = start({ HOST: '::1', PORT: String(port) });
    other.close();
    expect(stderr).toContain(`Port ${port} is already in use`);
  });

  test('names an option that it does not know', () => {
    expect(start({}, '--fone')).toMatchObject({
      status: 1,
      stderr: expect.stringContaining('--fone'),
    });
  });
});

const inModule = (code: string) =>
  runNode(['--input-type=module', '--eval', `${code}; process.exit()`]);

test('a second start is refused while the first is still installing', () => {
  const { stderr } = inModule(`
    const { choosePorts } = await import('./bin/lib/ports.mjs');
    Object.assign(process.env, { PORT: 0, APP_PORT: 0 });
    process.env.PORT = (await choosePorts('127.0.0.1')).relay;
    await choosePorts('127.0.0.1')`);
  expect(stderr).toMatch(/Port \d+ is already in use/);
});

test('the app’s server refuses a backwards range, and goes on serving', () => {
  writeFileSync(path.join(folder, 'index.html'), 'The whole app');
  const { stdout } = inModule(`
    const { serveApp } = await import('./bin/lib/app-server.mjs');
    const server = await serveApp({ folder: ${JSON.stringify(folder)}, host: '127.0.0.1', port: 0 });
    for (const [address, range] of [['/', 'bytes=5-2'], ['/coach?a=b.c', 'bytes=-3'], ['/gone.js', '']]) {
      const reply = await fetch('http://127.0.0.1:' + server.address().port + address, { headers: { range } });
      console.log(reply.status + ' ' + (await reply.text()));
    }`);
  expect(stdout.split('\n')).toEqual(['416 ', '206 app', '404 ', '']);
});

describe('serving a phone', () => {
  const phone = (name: string, ...args: unknown[]) =>
    callInNode('scripts/lib/phone.mjs', name, ...args);
  const withoutWifi = {
    lo: [{ address: '127.0.0.1' }],
    docker0: [{ address: '172.17.0.1' }],
    'vEthernet (WSL)': [{ address: '172.22.0.1' }],
    utun3: [{ address: '10.8.0.2' }],
  };

  test('picks the Wi-Fi address over those of containers and VPNs', () => {
    const en0 = [{ address: 'fe80::1' }, { address: '192.168.1.20' }];
    expect(phone('chooseLanAddress', { ...withoutWifi, en0 })).toBe('192.168.1.20');
  });

  test('asks for LAN_ADDRESS when there is no network, and checks it', () => {
    expect(() => phone('chooseLanAddress', withoutWifi)).toThrow('or set LAN_ADDRESS');
    expect(() => phone('chooseLanAddress', withoutWifi, 'laptop')).toThrow('not "laptop"');
    expect(phone('chooseLanAddress', withoutWifi, '10.8.0.2')).toBe('10.8.0.2');
  });

  test('points the phone at this computer, for the app and for the relay', () => {
    expect(phone('planForPhone', '192.168.1.20', { app: 8081, relay: 8787 })).toEqual({
      link: 'exp://192.168.1.20:8081',
      relayEnv: { ALLOWED_ORIGINS: expect.stringContaining('http://192.168.1.20:8081') },
      metroEnv: {
        EXPO_PUBLIC_RELAY_URL: 'http://192.168.1.20:8787',
        REACT_NATIVE_PACKAGER_HOSTNAME: '192.168.1.20',
      },
    });
  });
});

test('a build goes stale when a source is edited or renamed, and not when it is touched', () => {
  const stamp = () => callInNode('scripts/lib/fingerprint.mjs', 'fingerprint', folder, ['a', 'b']);
  const file = path.join(folder, 'a');
  writeFileSync(file, 'one');
  const first = stamp();
  utimesSync(file, 0, 0);
  expect(stamp()).toBe(first);
  writeFileSync(file, 'two');
  const edited = stamp();
  renameSync(file, path.join(folder, 'b'));
  expect(new Set([first, edited, stamp()]).size).toBe(3);
});
