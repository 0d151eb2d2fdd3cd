import { RelayError } from '../../lib/relay-error';
import type { ModelCall } from '../chat-model';

/** Someone is watching for a reply or an ending. A side question can wait. */
export type Lane = 'main' | 'side';

export const laneOf = ({ purpose }: ModelCall): Lane => (purpose === 'yes-no' ? 'side' : 'main');

/**
 * Runs one job at a time. A main job interrupts a side job, which is run again afterwards. A caller
 * who leaves gives up their place at once.
 */
export function createQueue(maxWaiting: Record<Lane, number>) {
  const waiting: Record<Lane, (() => void)[]> = { main: [], side: [] };
  let giveWay = new AbortController();
  let isBusy = false;

  function waitForTurn(lane: Lane, signal: AbortSignal, isResumed: boolean): Promise<void> {
    const line = waiting[lane];
    if (!isResumed && line.length >= maxWaiting[lane]) {
      throw new RelayError('model_busy', { retryAfterSeconds: 10 });
    }
    return new Promise((resolve, reject) => {
      function leave() {
        line.splice(line.indexOf(begin), 1);
        reject(signal.reason);
      }
      function begin() {
        signal.removeEventListener('abort', leave);
        resolve();
      }
      line.splice(isResumed ? 0 : line.length, 0, begin);
      signal.addEventListener('abort', leave);
      if (lane === 'main') giveWay.abort();
    });
  }

  return async function enqueue<T>(
    job: (signal: AbortSignal) => Promise<T>,
    signal: AbortSignal,
    lane: Lane = 'main',
  ): Promise<T> {
    for (let isResumed = false; ; isResumed = true) {
      signal.throwIfAborted();
      if (isBusy) await waitForTurn(lane, signal, isResumed);
      isBusy = true;
      giveWay = new AbortController();
      try {
        return await job(lane === 'side' ? AbortSignal.any([signal, giveWay.signal]) : signal);
      } catch (error) {
        if (lane === 'main' || !giveWay.signal.aborted) throw error;
      } finally {
        const next = waiting.main.shift() ?? waiting.side.shift();
        isBusy = next !== undefined;
        next?.();
      }
    }
  };
}
