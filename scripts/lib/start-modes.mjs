import { networkInterfaces } from 'node:os';
import { createInterface } from 'node:readline';
import { setTimeout as sleep } from 'node:timers/promises';

import { renderUnicodeCompact } from 'uqr';

import { launch, serveWebBuild } from '../../bin/lib/launch.mjs';
import { buildRelay, buildWeb, makeWordTable, WITH_STAND_INS } from './build.mjs';
import { chooseLanAddress, planForPhone } from './phone.mjs';
import { startExpo } from './tools.mjs';

const POLL_MS = 100;

async function firstPage(address, metro) {
  while (metro.child.exitCode === null && metro.child.signalCode === null) {
    const response = await fetch(address).catch(() => undefined);
    if (response?.ok) return response.text();
    if (response) throw new Error(`Metro answered with status ${response.status}.`);
    await sleep(POLL_MS);
  }
  throw new Error('Metro stopped before it was ready. The lines above say why.');
}

/** Settles once Metro has bundled the web app, so that the first visit does not hang. */
async function startMetro(port, flags, env) {
  await makeWordTable();
  const metro = startExpo(['start', '--port', String(port), ...flags], {
    env: { ...WITH_STAND_INS, EXPO_UNSTABLE_BONJOUR: '0', ...env },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  createInterface(metro.child.stdout).on('line', (line) => {
    // Metro gives its address before there is a bundle to serve.
    if (!line.includes('Waiting on')) console.log(line);
  });
  const origin = `http://localhost:${port}`;
  const page = await firstPage(`${origin}/?platform=web`, metro);
  // A mistake in the code shows in the browser, and is no reason to stop watching.
  await (await fetch(origin + /<script src="([^"]+)"/.exec(page)[1])).arrayBuffer();
}

const exported = () => ({
  async startApp(place) {
    await makeWordTable();
    await buildWeb();
    await serveWebBuild(place);
  },
});

const watch = () => ({
  startApp: ({ port, relayAddress }) =>
    startMetro(port, ['--localhost'], { EXPO_PUBLIC_RELAY_URL: relayAddress }),
});

function phone(ports) {
  const lanAddress = chooseLanAddress(networkInterfaces(), process.env.LAN_ADDRESS?.trim());
  const { link, relayEnv, metroEnv } = planForPhone(lanAddress, ports, process.env.ALLOWED_ORIGINS);
  return {
    relayEnv,
    startApp: ({ port }) => startMetro(port, ['--lan', '--go'], metroEnv),
    invitation: [
      renderUnicodeCompact(link, { border: 2 }),
      `On an Android phone on this network, scan the code or open ${link}`,
      'It needs Expo Go for SDK 55: https://expo.dev/go. For an iPhone, see docs/development.md.',
      'Anyone on this network can reach the app and the relay until you stop them.',
    ].join('\n'),
  };
}

const MODES = { exported, watch, phone };

export async function startInMode(mode, host, ports) {
  const parts = MODES[mode](ports);
  await buildRelay();
  await launch({ host, ports, ...parts });
}
