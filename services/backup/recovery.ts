import { STORED } from '@/constants/storage-names';
import { salvagePage } from '@/core/backup/salvage';
import { succeed } from '@/core/result';
import { recheckEntitlement } from '@/services/billing/entitlement';
import { launch } from '@/services/launch';
import { endStrayIncome } from '@/services/pipeline/read-ahead';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';
import { belongsToDevice, type Lease } from '@/services/storage/gateway';

import { listOfPage, setAsideName } from './portable';

const VALUE_TITLES: Record<string, string> = {
  [STORED.profile]: 'Profile',
  [STORED.preferences]: 'Settings',
  [STORED.consent]: 'Permission for the AI',
  [STORED.allowance]: 'Today’s message count',
  [STORED.entitlement]: 'Record of your purchase',
};

/** What the user knows a stored value as. */
export const titleOfStored = (name: string): string =>
  listOfPage(name)?.[1].title ?? VALUE_TITLES[name] ?? 'Unfinished work';

async function setAside(name: string, lease: Lease): Promise<Stored> {
  const { gateway } = storage;
  // A copy would carry the purchase token into exports, and the store can give it again.
  if (belongsToDevice(name)) return gateway.remove([name]);
  const read = await gateway.read(name);
  if (!read.ok || read.value === null) return read;
  const raw = read.value;
  const copied = await lease.update(setAsideName(name, raw), () => raw);
  if (!copied.ok) return copied;

  const list = listOfPage(name)?.[1];
  if (list) {
    const salvage = (page: string | null) =>
      JSON.stringify(salvagePage(page ?? '', list.schema).records);
    return lease.update(name, salvage);
  }
  // The default settings may share more than the lost ones did, so the coach has to ask again.
  return lease.remove(name === STORED.preferences ? [STORED.consent, name] : [name]);
}

/** Moves each damaged value to where only exports read it, and puts its valid records back in use. */
export async function setAsideDamaged(): Promise<Stored> {
  const lease = storage.lease();
  let outcome: Stored = succeed(undefined);
  for (const [name, fault] of Object.entries(storage.documents.faults.getState())) {
    if (outcome.ok && fault === 'damaged') outcome = await setAside(name, lease);
  }
  await launch();
  await endStrayIncome();
  void recheckEntitlement();
  return outcome;
}
