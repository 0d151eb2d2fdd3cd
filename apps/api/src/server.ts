import { createRelay } from './app';
import { errorKind, logToConsole as log } from './lib/log';
import { createEmbeddedModel } from './model/embedded/embedded-model';
import { createRemoteModel } from './model/remote/remote-model';
import { readSettings } from './settings';

/** Above Node's 511, so that the callers of a replica that has died can all arrive at once. */
const WAITING_CONNECTIONS = 4096;

async function start(): Promise<void> {
  const settings = readSettings(process.env);
  const model = settings.COACH_MODEL_URL
    ? createRemoteModel(settings.COACH_MODEL_URL, settings)
    : createEmbeddedModel(
        async (preparation) => {
          const { prepareEngine } = await import('./model/embedded/prepare');
          return prepareEngine(settings, preparation);
        },
        log,
        settings.COACH_MODEL_SIZE,
      );
  const relay = await createRelay({ settings, model, log });

  // A terminal and a parent process often both send the signal, so repeats change nothing.
  let closing: Promise<never> | undefined;
  for (const signal of ['SIGINT', 'SIGTERM']) {
    process.on(signal, () => (closing ??= relay.close().then(() => process.exit(0))));
  }
  const { HOST: host, PORT: port } = settings;
  log(`Relay listening on ${await relay.listen({ host, port, backlog: WAITING_CONNECTIONS })}`);
}

// Node would print the whole error, and its message may quote a request.
process.on('uncaughtException', (error) => {
  log(`The relay crashed with ${errorKind(error)}.`);
  process.exit(1);
});

start().catch((error: Error) => {
  console.error(`The relay could not start. ${error.message}`);
  process.exit(1);
});
