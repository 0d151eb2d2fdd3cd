import type { ModelSize } from '@/packages/contracts';

import type { Log } from '../../lib/log';
import { RelayError } from '../../lib/relay-error';
import type { ChatModel, ModelStatus } from '../chat-model';
import type { Engine } from './engine';
import { ModelUnavailable, type Preparation } from './preparation';
import { createQueue, laneOf } from './queue';

const MAX_WAITING = { main: 4, side: 32 };

/** Returns at once and prepares in the background, so that the relay can listen and report. */
export function createEmbeddedModel(
  prepare: (preparation: Preparation) => Promise<Engine>,
  log: Log,
  size: ModelSize = 'small',
): ChatModel {
  const closing = new AbortController();
  const enqueue = createQueue(MAX_WAITING);
  let name = 'embedded model';
  let progress: ModelStatus['progress'] = { step: 'checking', doneBytes: 0, totalBytes: 0 };
  let reason: string | undefined;
  let engine: Engine | undefined;

  prepare({
    signal: closing.signal,
    onModel: (chosen) => (name = chosen),
    onProgress(step, doneBytes = 0, totalBytes = 0) {
      const size = totalBytes ? ` ${Math.round(totalBytes / 1e6)} MB` : '';
      if (step !== progress?.step) log(`${name}: ${step}${size}`);
      progress = { step, doneBytes, totalBytes };
    },
  }).then(
    (prepared) => {
      engine = prepared;
      log(`${name}: ready`);
    },
    (error: Error) => {
      reason =
        error instanceof ModelUnavailable
          ? error.message
          : "The model could not be loaded. The relay's log says why.";
      // No request has reached the model yet, so even a foreign message is safe to log.
      if (!closing.signal.aborted) log(`${name}: unavailable. ${error.message}`);
    },
  );

  function readyEngine(): Engine {
    if (engine) return engine;
    throw new RelayError(
      'model_not_ready',
      reason ? { detail: reason } : { retryAfterSeconds: 10 },
    );
  }

  return {
    size,
    complete: (call) =>
      enqueue((signal) => readyEngine().complete({ ...call, signal }), call.signal, laneOf(call)),
    async status() {
      if (engine) return { ready: true, state: 'ready', name };
      if (reason) return { ready: false, state: 'unavailable', name, reason };
      return { ready: false, state: 'preparing', name, progress };
    },
    async close() {
      closing.abort();
      await engine?.close();
    },
  };
}
