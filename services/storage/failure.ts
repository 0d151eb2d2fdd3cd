import { fail, succeed, type Result } from '@/core/result';

export const STORAGE_MESSAGES = {
  unreadable: 'Your saved data could not be read just now. Nothing was changed. Try again.',
  damaged: 'Part of your saved data is damaged. It has been kept: see Settings.',
  unwritable: 'That could not be saved. Check that this device has free space, then try again.',
  'too-large': 'That is too long to save. Shorten it and try again.',
  invalid: 'That could not be saved, because a value is out of range.',
  missing: 'That has been deleted, so the change was not saved.',
  replaced: 'Your data was just replaced or deleted, so that change was not saved.',
  'not-upgraded':
    'This version needs some free space to update your saved data. Nothing was changed. Free some space, then try again.',
  'newer-format':
    'Your data was saved by a newer Leapwright. Update the app to open it. Nothing was changed.',
} as const;

export type StorageFailure = keyof typeof STORAGE_MESSAGES;

/** The result of reading or writing storage. */
export type Stored<Value = unknown> = Result<Value, StorageFailure>;

/** Thrown inside a write to abandon it with a known cause. */
export class StorageRefusal extends Error {
  constructor(readonly failure: StorageFailure) {
    super(failure);
  }
}

export async function attempt<Value>(
  otherwise: StorageFailure,
  task: () => Promise<Value>,
): Promise<Stored<Value>> {
  try {
    return succeed(await task());
  } catch (error) {
    return fail(error instanceof StorageRefusal ? error.failure : otherwise);
  }
}
