import { FREE_ENTITLEMENT } from '@/core/records/entitlement';
import { fail, succeed, type Result } from '@/core/result';
import { timestamp } from '@/services/clock';
import { composition } from '@/services/composition';
import { entitlementStore } from '@/services/records/profile';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import type { Billing, BillingFailure, Purchase } from './billing';

/** "not-saved": the store says that the account owns the unlock, but the device could not keep it. */
export type UnlockFailure = BillingFailure | 'not-owned' | 'not-saved' | 'waiting';
export type UnlockResult = Result<unknown, UnlockFailure>;

type StoreCall<Value> = (billing: Billing) => Promise<Result<Value, BillingFailure>>;

const PRICE_PATIENCE_MS = 15_000;
/** Long enough to sign in to the store and confirm. */
const UNLOCK_PATIENCE_MS = 60_000;

let unlocksGranted = 0;

/** Stops waiting for a store that hangs. The call goes on, so a late purchase still unlocks. */
function within<Answer>(ms: number, call: Promise<Answer>, otherwise: NoInfer<Answer>) {
  return new Promise<Answer>((resolve) => {
    const timer = setTimeout(() => resolve(otherwise), ms);
    void call.then(resolve).finally(() => clearTimeout(timer));
  });
}

async function askStore<Value>(call: StoreCall<Value>): Promise<Result<Value, BillingFailure>> {
  if (!composition.billing) return fail('unavailable');
  try {
    return await call(composition.billing);
  } catch {
    return fail('failed');
  }
}

async function keep(purchase: Purchase | null): Promise<Stored> {
  const entitlement = { ...FREE_ENTITLEMENT, ...purchase, fullUnlock: purchase !== null };
  const write = () => entitlementStore.update(() => ({ ...entitlement, verifiedAt: timestamp() }));
  const kept = await write();
  if (kept.ok || kept.error !== 'damaged') return kept;
  // It is only a copy of the store's word, so a damaged one gives way.
  await storage.documents.remove([entitlementStore.spec.name]);
  return write();
}

async function keepIfOwned(call: StoreCall<Purchase | null>): Promise<UnlockResult> {
  const answer = await askStore(call);
  if (!answer.ok) return answer;
  if (!answer.value) return fail('not-owned');
  unlocksGranted += 1;
  return (await keep(answer.value)).ok ? succeed(undefined) : fail('not-saved');
}

const unlockBy = (call: StoreCall<Purchase | null>) =>
  within(UNLOCK_PATIENCE_MS, keepIfOwned(call), fail('waiting'));

export const fetchPrice = () =>
  within(
    PRICE_PATIENCE_MS,
    askStore((billing) => billing.getPrice()),
    fail('unreachable'),
  );

export const buyUnlock = () => unlockBy((billing) => billing.buy());

export const restorePurchase = () => unlockBy((billing) => billing.restore());

/** Follows the store, refunds included. With no answer, the cached value stands. */
export async function recheckEntitlement(): Promise<void> {
  const grantedBefore = unlocksGranted;
  const answer = await askStore((billing) => billing.checkEntitlement());
  // A slow answer must not take back what was bought while it was on its way.
  if (answer.ok && unlocksGranted === grantedBefore) await keep(answer.value);
}
