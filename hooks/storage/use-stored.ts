import { useEffect } from 'react';
import { useStore } from 'zustand';

import { storage } from '@/services/storage';
import type { Collection, CollectionState } from '@/services/storage/collection';
import type { StoredValue, ValueState } from '@/services/storage/stored-value';

export function useStoredValue<Value>(stored: StoredValue<Value>): ValueState<Value> {
  useEffect(() => void stored.load(), [stored]);
  return useStore(stored.state);
}

/** At least that many of the newest records, or all of them. Raise the number to load more. */
export function useRecords<Item>(
  collection: Collection<Item>,
  atLeast?: number,
): CollectionState<Item> {
  useEffect(() => void collection.load(atLeast), [collection, atLeast]);
  return useStore(collection.state);
}

export const retryReads = () => storage.gateway.open();

/** One record. Older pages are read only when the newest does not hold it. */
export function useRecord<Item>(collection: Collection<Item>, id: string | undefined) {
  const { status, records, hasOlder } = useRecords(collection, 1);
  const record = records.find((item) => collection.spec.idOf(item) === id);
  const lookFurther = id !== undefined && !record && hasOlder;
  useEffect(() => {
    if (lookFurther) void collection.load();
  }, [collection, lookFurther]);
  return { record, status: lookFurther ? 'loading' : status } as const;
}
