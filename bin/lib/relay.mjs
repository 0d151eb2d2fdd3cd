import { createInterface } from 'node:readline';
import { setTimeout as sleep } from 'node:timers/promises';

import { Presets, SingleBar } from 'cli-progress';

import { startNode } from './command.mjs';
import { RELAY_BUILD } from './paths.mjs';
import { addressOf } from './ports.mjs';

const POLL_MS = 500;

/** The relay's lines that this file says better. An early address would pass for the app's. */
const RESTATED = /Relay listening|: (?:installing|downloading|converting|loading|ready)\b/;

const megabytes = (bytes) => Math.round(bytes / 1e6);

/** Starts the relay beside the app, and gives its address once it listens. */
export async function startRelay(host, port, env) {
  const relay = startNode([RELAY_BUILD], {
    env: { HOST: host, PORT: String(port), SHUTDOWN_GRACE_SECONDS: '0', ...env },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  // Its own word for it, since whatever answers on the port could be another relay.
  const listens = await new Promise((resolve) => {
    createInterface(relay.child.stdout).on('line', (line) => {
      if (line.includes('Relay listening')) resolve(true);
      if (!RESTATED.test(line)) console.log(line);
    });
    void relay.ended.then(() => resolve(false));
  });
  if (!listens) throw new Error('The relay stopped before it was ready. The lines above say why.');
  void relay.ended
    // Ctrl-C reaches the relay too, and may end it first.
    .then(() => sleep(POLL_MS))
    .then(() => console.error('The relay has stopped. The app still works, without its coach.'));
  return addressOf(host, port);
}

function createProgressBar() {
  const bar = new SingleBar(
    {
      format: 'Coach: {step} {name} {bar} {value} of {total} MB',
      barsize: 20,
      stream: process.stdout,
      noTTYOutput: true,
      notTTYSchedule: 10_000,
      // Otherwise it turns the terminal's wrapping off, and Ctrl-C would leave it so.
      linewrap: true,
    },
    Presets.shades_classic,
  );
  let shown;
  return {
    stop: () => bar.stop(),
    show(name, { step, doneBytes, totalBytes }, withBar) {
      const phase = `${step} ${totalBytes && withBar}`;
      if (phase === shown) return bar.update(megabytes(doneBytes));
      shown = phase;
      bar.update(bar.getTotal());
      bar.stop();
      if (totalBytes === 0) console.log(`Coach: ${step} ${name}…`);
      else if (withBar) bar.start(megabytes(totalBytes), megabytes(doneBytes), { step, name });
      else console.log(`Coach: ${step} ${name}, ${megabytes(totalBytes)} MB…`);
    },
  };
}

async function readModel(relayAddress) {
  try {
    return (await (await fetch(`${relayAddress}/health`)).json()).model;
  } catch {
    return undefined;
  }
}

/** Says which coach the user has. A terminal's bar would garble the build's lines, so it waits. */
export async function reportModel(relayAddress, isQuiet) {
  const bar = createProgressBar();
  let model = await readModel(relayAddress);
  while (model?.state === 'preparing') {
    bar.show(model.name, model.progress, isQuiet() || !process.stdout.isTTY);
    await sleep(POLL_MS);
    model = await readModel(relayAddress);
  }
  bar.stop();
  if (model?.ready) console.log(`Coach: ready, on ${model.name}.`);
  else if (model) {
    console.log(
      `Coach: no language model. ${model.reason}\n` +
        'The app gives canned replies instead, and labels them. To use a model server, set ' +
        'COACH_MODEL_URL and COACH_MODEL.',
    );
  }
}
