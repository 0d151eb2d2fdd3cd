import { loadDeveloperSettings } from '@/dev/settings';
import type { CoachClient } from '@/services/coach/coach-client';
import { relayClient } from '@/services/coach/relay-client';

import { createCannedCoach } from './canned-coach';
import { missingModelStore } from './missing-model';

/** The relay, with canned replies while it has never had a model. An outage is a failure. */
export function withCannedFallback(relay: CoachClient): CoachClient {
  const canned = createCannedCoach('canned');
  let wasReady = false;

  async function check() {
    const checked = await relay.check();
    if (!checked.ok) return checked;
    const { ready, state, reason = '' } = checked.value;
    wasReady ||= ready || !!checked.value.wasReady;
    missingModelStore.setState(state === 'unavailable' && !wasReady ? reason : null, true);
    return checked;
  }

  async function current() {
    if (!wasReady) await check();
    return missingModelStore.getState() === null ? relay : canned;
  }

  return {
    check,
    send: async (...call) => (await current()).send(...call),
    end: async (...call) => (await current()).end(...call),
  };
}

const modelCoach = withCannedFallback(relayClient);

export async function chooseCoach(): Promise<CoachClient> {
  const { coach } = await loadDeveloperSettings();
  if (coach === 'model') return modelCoach;
  const canned = createCannedCoach(coach);
  // An offline browser gets the banner in every mode, unless the relay still answers it.
  return navigator.onLine === false ? { ...canned, check: modelCoach.check } : canned;
}
