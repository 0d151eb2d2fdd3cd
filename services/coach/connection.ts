import { createStore } from 'zustand/vanilla';

import { watchNetwork } from '@/services/coach/network';
import { composition } from '@/services/composition';

import type { CoachClient, ModelStatus } from './coach-client';

export interface Connection {
  /** "preparing": the relay is there, and is still fetching or loading its model. */
  state: 'online' | 'offline' | 'preparing';
  progress?: ModelStatus['progress'];
  /** A model of no stated size is taken to be capable. */
  size?: ModelStatus['size'];
}

const RECHECK_MS = 3000;

/** Online until shown otherwise. */
export const connectionStore = createStore<Connection>(() => ({ state: 'online' }));

let watchers = 0;
let stopWatchingNetwork: (() => void) | undefined;
let hasNetwork = true;
let latestCheck = 0;
let recheck: ReturnType<typeof setTimeout> | undefined;

/** `null` in a browser that cannot fetch the client's code. */
export const loadClient = (): Promise<CoachClient | null> => composition.coach().catch(() => null);

async function look(): Promise<Connection> {
  const model = hasNetwork ? await (await loadClient())?.check() : undefined;
  if (!model?.ok) return { state: 'offline' };
  const { state, progress, size } = model.value;
  return state === 'preparing' ? { state, progress } : { state: 'online', size };
}

/** Looks again and again only while something is wrong and a screen is there to show it. */
export async function checkConnection(): Promise<void> {
  clearTimeout(recheck);
  const thisCheck = (latestCheck += 1);
  const found = await look();
  if (thisCheck !== latestCheck) return;
  connectionStore.setState(found, true);
  if (found.state !== 'online' && hasNetwork && watchers > 0) {
    recheck = setTimeout(checkConnection, RECHECK_MS);
  }
}

export function watchConnection(): () => void {
  watchers += 1;
  stopWatchingNetwork ??= watchNetwork((connected) => {
    hasNetwork = connected;
    void checkConnection();
  });
  return () => {
    watchers -= 1;
    if (watchers > 0) return;
    clearTimeout(recheck);
    stopWatchingNetwork?.();
    stopWatchingNetwork = undefined;
    hasNetwork = true;
  };
}
