import { UNREAD } from '@/core/briefing/readable';
import { createMask, unmask } from '@/core/names/mask';
import type { CoachContext } from '@/packages/contracts';
import { leadStore } from '@/services/records/figures';
import { preferencesStore, profileStore } from '@/services/records/profile';

import { loadNameBooks } from './books';

export interface MaskedRequest<Request> {
  request: Request;
  /** The name behind each placeholder in the request. */
  names: Record<string, string>;
  /** The model's words as the user should read them. */
  unmask(text: string): string;
}

const OWN_WORDS = new Set(['system', 'role', 'job', 'format', 'question', 'instruction']);

/** Rewrites every text in a request or an answer, but for the app's own fixed wording. */
export const withEachText = <Value>(value: Value, change: (text: string) => string): Value =>
  JSON.parse(JSON.stringify(value), (key, part: unknown) =>
    typeof part === 'string' && !OWN_WORDS.has(key) ? change(part) : part,
  );

export async function maskRequest<Request extends CoachContext>(
  plain: Request,
): Promise<MaskedRequest<Request>> {
  const [profile, preferences] = await Promise.all([profileStore.load(), preferencesStore.load()]);
  const firstName = (profile.ok && profile.value?.firstName) || '';
  const isShared = preferences.ok && preferences.value.shareFirstName;
  const books = await loadNameBooks(isShared ? '' : firstName);
  const leads = leadStore.state.getState().records;
  const typed = plain.messages.flatMap(({ role, text }) => (role === 'user' ? text : []));
  // While a name that must be masked cannot be read, only what was just typed goes out.
  const mask = books
    ? createMask(books, [])
    : (text: string) => (typed.includes(text) ? text : text && `(${UNREAD})`);
  const request = withEachText(plain, mask);
  const withNames = (text: string) => unmask(text, firstName, leads);
  const placeholders = JSON.stringify(request).match(/\[(?:user|lead|company) ?\d*\]/g) ?? [];
  const names = Object.fromEntries(placeholders.map((one) => [one, withNames(one)]));
  return { request, names, unmask: withNames };
}
