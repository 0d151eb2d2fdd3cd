import { z } from 'zod';
import { createStore } from 'zustand/vanilla';

import { decodeJson } from '@/core/json';
import { createQueue } from '@/services/queue';
import { storage } from '@/services/storage';
import type { StorageFailure, Stored } from '@/services/storage/failure';

export interface DraftState<Value = unknown> {
  /** The newest typing. Unlike a record's store, it runs ahead of storage. */
  value?: Value;
  /** "saved" has become its record, "kept" is stored as a draft, and "unkept" is neither. */
  stage: 'unread' | 'writing' | 'kept' | 'saved' | 'unkept';
  failure?: StorageFailure;
}

/** Makes typing into its record. It fails as "invalid" for typing that cannot be one yet. */
export type SaveTyping<Value> = (value: Value) => Promise<Stored>;

/** The typing under one name in storage. */
export function createDraft(name: string) {
  const inOrder = createQueue();
  const state = createStore<DraftState>(() => ({ stage: 'unread' }));
  let lease = storage.lease();
  /** A write that has not begun. Fast typing replaces its task, and queues no more. */
  let waiting: { task(): Promise<Stored>; written: Promise<Stored> } | undefined;

  function keep<Value>(value: Value, save?: SaveTyping<Value>): Promise<Stored> {
    const typedOn = (lease = storage.lease());
    const typing: DraftState = { value, stage: 'writing' };
    state.setState(typing, true);

    async function task() {
      waiting = undefined;
      const saved = typedOn.isStale() ? undefined : await save?.(value);
      const kept = await (saved?.ok || value === undefined
        ? typedOn.remove([name])
        : typedOn.update(name, () => JSON.stringify(value)));
      const outcome = saved && (saved.ok || saved.error !== 'invalid') ? saved : kept;
      if (state.getState() === typing) {
        const asDraft = kept.ok || value === undefined ? 'kept' : 'unkept';
        const failure = outcome.ok ? undefined : outcome.error;
        state.setState({ stage: saved?.ok ? 'saved' : asDraft, failure });
      }
      return outcome;
    }

    waiting = { task, written: waiting?.written ?? inOrder(() => (waiting?.task ?? task)()) };
    return waiting.written;
  }

  /** Follows storage, except where that would lose typing which has not reached it. */
  function read(): Promise<DraftState> {
    if (lease.isStale()) state.setState({ stage: 'unread' }, true);
    lease = storage.lease();
    return inOrder(async () => {
      const raw = await storage.gateway.read(name);
      const value = raw.ok && raw.value ? decodeJson(raw.value, z.unknown()) : undefined;
      const { stage, failure } = state.getState();
      const isAhead = stage === 'writing' || failure || (stage === 'saved' && value === undefined);
      if (stage === 'unread' || (raw.ok && !isAhead)) state.setState({ value, stage: 'kept' });
      return state.getState();
    });
  }

  return { state, keep, read, generation: () => lease.stamp };
}
