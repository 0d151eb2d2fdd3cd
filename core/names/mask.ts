import { oncePer } from '@/core/once-per';
import type { NameForm } from '@/core/records/memory';
import type { Lead } from '@/core/records/pipeline';
import { isEverydayWord } from '@/core/text/everyday-words';
import { fingerprint } from '@/core/text/fingerprint';

import { tokensOf, type Token } from './tokens';
import { readsAsName } from './usage';

/** The number tells one lead from another. A form that two leads share has none. */
export type NumberedForm = NameForm & { number?: number };

/** Private names, arranged so that masking a text costs the same however many there are. */
export interface NameBook {
  forms: ReadonlyMap<string, NumberedForm>;
  /** The most words in a form, by its first word. */
  longest: ReadonlyMap<string, number>;
}

export type Mask = (text: string) => string;

interface NameWord extends Token {
  placeholder: string;
}

const CAUTION = { always: 2, 'as-first-name': 1, 'when-capitalised': 0 };

export function nameBookOf(all: readonly NumberedForm[]): NameBook {
  const forms = new Map<string, NumberedForm>();
  const longest = new Map<string, number>();
  for (const form of all) {
    const rival = forms.get(form.print) ?? form;
    const safer = CAUTION[form.masked] > CAUTION[rival.masked] ? form : rival;
    forms.set(form.print, rival.number === form.number ? safer : { ...safer, number: undefined });
    longest.set(form.firstWord, Math.max(form.words, longest.get(form.firstWord) ?? 0));
  }
  return { forms, longest };
}

/** The most words that a name can have if it starts with a word. Words repeat, so it remembers. */
const longestNameFrom = oncePer((books: readonly NameBook[]) => {
  const known = new Map<string, number>();
  const lookUp = (word: string) =>
    Math.max(...books.map(({ longest }) => longest.get(fingerprint(word)) ?? 0));
  const mayOwn = (word: string) => word.endsWith('s') && lookUp(word.slice(0, -1)) > 0;
  return (word: string) => {
    const count = known.get(word) ?? (lookUp(word) || Number(mayOwn(word)));
    known.set(word, count);
    return count;
  };
});

/** The words of the longest name that starts at that token. */
function nameAt(books: readonly NameBook[], text: string, tokens: Token[], at: number): NameWord[] {
  const formFor = (words: readonly Token[]) => {
    const print = fingerprint(words.map(({ word }) => word).join(' '));
    return books
      .map(({ forms }) => forms.get(print))
      .find((form) => form && (form.masked === 'always' || readsAsName(text, tokens, at, form)));
  };
  const { word: first = '', end = 0 } = tokens[at] ?? {};
  if (tokens[at + 1]?.word === 't' && /['’]/.test(text.charAt(end))) return [];

  for (let count = longestNameFrom(books)(first); count > 0; count--) {
    const written = tokens.slice(at, at + count);
    for (const words of [written, withoutFinalS(written)]) {
      const form = words && formFor(words);
      if (!form) continue;
      const placeholder = form.number ? `[${form.owner} ${form.number}]` : `[${form.owner}]`;
      return words.map((token) => ({ ...token, placeholder }));
    }
  }
  return [];
}

/** People leave the apostrophe out of "Priyas" and "Harbour Bakehouses". */
function withoutFinalS(words: readonly Token[]): Token[] | null {
  const last = words[words.length - 1];
  if (!last?.word.endsWith('s')) return null;
  const word = last.word.slice(0, -1);
  // "Marks" may be Mark's, but "Does" is not Doe's.
  const mayBeName = !isEverydayWord(last.word) || (last.capitalised && isEverydayWord(word));
  return words.length > 1 || mayBeName ? [...words.slice(0, -1), { ...last, word }] : null;
}

function nameWordsIn(books: readonly NameBook[], text: string): NameWord[] {
  const tokens = tokensOf(text);
  const found: NameWord[] = [];
  for (let at = 0; at < tokens.length;) {
    const words = nameAt(books, text, tokens, at);
    found.push(...words);
    at += words.length || 1;
  }
  return found;
}

/** Replaces names with `[user]`, `[lead 2]` or `[company 2]`, but for the words of one in `typed`. */
export function createMask(allBooks: readonly NameBook[], typed: readonly string[]): Mask {
  const books = allBooks.filter(({ forms }) => forms.size > 0);
  if (books.length === 0) return (text) => text;
  const spoken = new Set(typed.flatMap((text) => nameWordsIn(books, text)).map(({ word }) => word));

  return (text) => {
    let masked = '';
    let last: NameWord | undefined;
    for (const name of nameWordsIn(books, text)) {
      const between = text.slice(last?.end ?? 0, name.start);
      const continues = last?.placeholder === name.placeholder && /^(?:['’.-]|\s*)$/.test(between);
      if (spoken.has(name.word)) masked += between + text.slice(name.start, name.end);
      else if (!continues) masked += between + name.placeholder;
      last = name;
    }
    return masked + text.slice(last?.end ?? 0);
  };
}

/** Puts the names back where a model has used their placeholders. */
export function unmask(text: string, firstName: string, leads: readonly Lead[]): string {
  return text.replace(/\[(user|lead|company) ?(\d*)\]/gi, (placeholder, owner: string, number) => {
    const lead = leads[Number(number) - 1];
    const names = { user: firstName, lead: lead?.name, company: lead?.company };
    return names[owner.toLowerCase() as NameForm['owner']] || placeholder;
  });
}
