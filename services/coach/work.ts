import { createStore } from 'zustand/vanilla';

import type { ChatMessage } from '@/core/records/coach';
import { fail, type Result } from '@/core/result';
import { storage } from '@/services/storage';
import type { StorageFailure } from '@/services/storage/failure';

import type { GateFailure } from './gate';

export type WorkFailure = GateFailure | StorageFailure | 'busy' | 'limit';
export type WorkResult = Result<unknown, WorkFailure>;

interface WorkState {
  doing: 'nothing' | 'replying' | 'ending';
  /** The reply on its way, under the id that it will be stored with. */
  reply?: ChatMessage;
}

/** What the coach is doing. It lives here, so that it goes on when the user leaves the screen. */
export const workStore = createStore<WorkState>(() => ({ doing: 'nothing' }));

/** Apart from the rest, so that arriving text redraws one bubble and nothing else. */
export const replyTextStore = createStore<string>(() => '');

export interface Work {
  signal: AbortSignal;
  /** Whether the data that the work began on has since been deleted or replaced. */
  isStale(): boolean;
}

let running: { controller: AbortController; finished: Promise<unknown> } | undefined;

/** One thing at a time: the second tap of a double tap is turned away as "busy". */
export async function runAlone(
  doing: Exclude<WorkState['doing'], 'nothing'>,
  task: (work: Work) => Promise<WorkResult>,
): Promise<WorkResult> {
  if (running) return fail('busy');
  const controller = new AbortController();
  const { isStale } = storage.lease();
  const finished = task({ signal: controller.signal, isStale }).finally(() => {
    running = undefined;
    workStore.setState({ doing: 'nothing' }, true);
    replyTextStore.setState('', true);
  });
  running = { controller, finished };
  workStore.setState({ doing });
  return finished;
}

/** Resolves once what had arrived is stored. */
export async function stopWork(): Promise<void> {
  running?.controller.abort();
  await running?.finished;
}
