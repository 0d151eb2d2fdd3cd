import { UNREAD } from '@/core/briefing/readable';
import { personForms } from '@/core/names/forms';
import { nameBookOf, nameFinder, waryFinder } from '@/core/names/mask';
import { createPlaceholders } from '@/core/names/placeholders';
import { tradeOf } from '@/core/names/trades';
import type { CoachContext } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { preferencesStore, profileStore } from '@/services/records/profile';

import { loadNameBooks } from './books';

export interface MaskedRequest<Request> {
  request: Request;
  /** The name behind each placeholder in the request. */
  names: Record<string, string>;
  /** The model's words as the user should read them. */
  unmask(text: string, stage?: 'arriving'): string;
}

/** Fields that hold one of a few fixed values. */
const CHOICES = new Set(['role', 'job', 'aim', 'format']);
const PROMPTS = new Set(['system', 'instruction', 'question', 'aim']);
const HALF_A_PLACEHOLDER = /\[\w* ?\d*$/;

const MOST_CHARS: Record<string, number | undefined> = {
  ...COACH_LIMITS,
  aimChars: COACH_LIMITS.questionChars,
  factsChars: COACH_LIMITS.factChars,
  knownNotesChars: COACH_LIMITS.noteChars,
};

/** Rewrites every text in a request or an answer, given the name of its field. */
export function withEachText<Value>(
  value: Value,
  change: (text: string, field: string) => string,
  field = '',
): Value {
  if (typeof value === 'string')
    return CHOICES.has(field) ? value : (change(value, field) as Value);
  if (Array.isArray(value)) return value.map((one) => withEachText(one, change, field)) as Value;
  if (!value || typeof value !== 'object') return value;
  const fields = Object.entries(value).map(([key, one]) => [key, withEachText(one, change, key)]);
  return Object.fromEntries(fields);
}

/** A placeholder can be longer than its name. The longest lines give way, so the rest keep their shape. */
function fitted(text: string, most = Infinity): string {
  const lines = text.split('\n');
  for (let excess = text.length - most; excess > 0;) {
    const longest = lines.reduce((best, line) => (line.length >= best.length ? line : best));
    const room = Math.max(longest.length - excess, Math.floor(longest.length * 0.8)) - 1;
    if (room < 1) return text.slice(0, most).replace(HALF_A_PLACEHOLDER, '');
    const cut = `${longest
      .slice(0, room)
      .replace(/\s\S{0,20}$/, '')
      .replace(HALF_A_PLACEHOLDER, '')}…`;
    lines[lines.lastIndexOf(longest)] = cut;
    excess -= longest.length - cut.length;
  }
  return lines.join('\n');
}

export async function maskRequest<Request extends CoachContext>(
  plain: Request,
): Promise<MaskedRequest<Request>> {
  const [profile, preferences, leads] = await Promise.all([
    profileStore.load(),
    preferencesStore.load(),
    loadNameBooks(),
  ]);
  const { firstName = '', role = '', idea = '' } = profileStore.state.getState().value ?? {};
  const isShared = preferences.ok && preferences.value.shareFirstName;
  const own = nameBookOf(personForms(isShared ? '' : firstName, 'user'));
  const findNames = nameFinder([own, ...leads.books], tradeOf(role, idea));
  const placeholders = createPlaceholders({ ...leads, firstName });

  // While some names cannot be read, only what was typed goes out, less any word that could be one.
  const typed = plain.messages.flatMap((message) => (message.role === 'user' ? message.text : []));
  function masked(text: string, field: string): string {
    if (leads.isWhole && profile.ok) return placeholders.mask(text, findNames);
    if (!PROMPTS.has(field) && !typed.includes(text)) return text && `(${UNREAD})`;
    return placeholders.mask(text, waryFinder(findNames, PROMPTS.has(field)));
  }
  const request = withEachText(plain, (text, field) =>
    fitted(masked(text, field), MOST_CHARS[`${field}Chars`]),
  );
  const wireChars = () => request.messages.reduce((sum, { text }) => sum + text.length, 0);
  while (request.messages.length > 1 && wireChars() > COACH_LIMITS.wireMessageChars)
    request.messages.shift();

  const inJson = (name: string) => JSON.stringify(name).slice(1, -1);
  return {
    request,
    names: Object.fromEntries(placeholders.names),
    unmask: (text, stage) =>
      placeholders.unmask(text, stage === 'arriving', plain.format && inJson),
  };
}
