import { showProblem, showSuccess } from '@/hooks/feedback';
import { useTask } from '@/hooks/use-task';
import { buyUnlock, restorePurchase, type UnlockFailure } from '@/services/billing/entitlement';

export const UNLOCK_PROBLEMS: Record<UnlockFailure, string> = {
  cancelled: 'Cancelled. You have not been charged.',
  failed: 'The store could not complete that. Try again.',
  unreachable: 'The store could not be reached. Check your connection.',
  unavailable: 'Purchases are unavailable in this version of Leapwright.',
  waiting:
    'The store has not answered yet. If it confirms a purchase, everything unlocks by itself.',
  'not-owned': 'No purchase was found on this store account.',
  'not-saved':
    'Your purchase is safe, but this device could not save it. Free some space, then tap Restore purchase.',
};

const WAYS = {
  buy: { ask: buyUnlock, done: 'Everything is unlocked. Thank you!' },
  restore: { ask: restorePurchase, done: 'Purchase restored' },
};

const toastFailure = (failure: UnlockFailure) => showProblem(UNLOCK_PROBLEMS[failure]);

export function useUnlock(way: keyof typeof WAYS, onFailure = toastFailure) {
  const { running, run } = useTask();
  async function unlock() {
    const unlocked = await WAYS[way].ask();
    if (unlocked.ok) showSuccess(WAYS[way].done);
    else onFailure(unlocked.error);
  }
  return { running, start: () => run(unlock) };
}
