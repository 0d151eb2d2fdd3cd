import { fail, type Result } from '@/core/result';
import { createQueue } from '@/services/queue';
import { storage } from '@/services/storage';

const inOrder = createQueue();

/** Runs a change of several writes after the ones before it, unless the data is replaced first. */
export function inTurn<Value, Failure>(
  change: () => Promise<Result<Value, Failure>>,
): Promise<Result<Value, Failure | 'replaced'>> {
  const lease = storage.lease();
  return inOrder(async () => (lease.isStale() ? fail('replaced') : change()));
}
