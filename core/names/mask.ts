import { oncePer } from '@/core/once-per';
import { isStopWord } from '@/core/recall/words';
import type { NameForm } from '@/core/records/memory';
import { isEverydayWord } from '@/core/text/everyday-words';
import { fingerprint } from '@/core/text/fingerprint';

import { tokensOf, type Token } from './tokens';
import type { IsTrade } from './trades';
import { GIVEN_NAMES, readsAsDate, readsAsName } from './usage';

/** The number tells one lead from another. A form that two leads share has none. */
export type NumberedForm = NameForm & { number?: number };

/** Private names, arranged so that masking a text costs the same however many there are. */
export interface NameBook {
  forms: ReadonlyMap<string, NumberedForm>;
  /** The most words in a form, by its first word. */
  longest: ReadonlyMap<string, number>;
}

/** A private name, and where it stands in its text. */
export interface FoundName extends Pick<NumberedForm, 'owner' | 'number'> {
  start: number;
  end: number;
}

export type NameFinder = (text: string) => FoundName[];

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

/** People leave the apostrophe out of "Priyas" and "Harbour Bakehouses". */
function withoutFinalS(words: readonly Token[]): Token[] | null {
  const last = words[words.length - 1];
  if (!last?.word.endsWith('s')) return null;
  const word = last.word.slice(0, -1);
  // "Marks" may be Mark's, but "Does" is not Doe's.
  const mayBeName = !isEverydayWord(last.word) || (last.capitalised && isEverydayWord(word));
  return words.length > 1 || mayBeName ? [...words.slice(0, -1), { ...last, word }] : null;
}

/** Finds the names in these books, but for single words that `isTrade` says are the user's work. */
export function nameFinder(books: readonly NameBook[], isTrade: IsTrade): NameFinder {
  function nameAt(text: string, tokens: Token[], at: number) {
    const isName = (form: NumberedForm) =>
      form.words > 1 ||
      (!readsAsDate(text, tokens, at) &&
        !isTrade(tokens, at, form) &&
        (form.masked === 'always' || readsAsName(text, tokens, at, form)));
    const { word: first = '', end = 0 } = tokens[at] ?? {};
    if (tokens[at + 1]?.word === 't' && /['’]/.test(text.charAt(end))) return undefined;

    for (let count = longestNameFrom(books)(first); count > 0; count--) {
      const written = tokens.slice(at, at + count);
      for (const words of [written, withoutFinalS(written) ?? []]) {
        const print = fingerprint(words.map(({ word }) => word).join(' '));
        const form = books.map(({ forms }) => forms.get(print)).find((one) => one && isName(one));
        if (form) return { form, words };
      }
    }
    return undefined;
  }

  return (text) => {
    const tokens = books.some(({ forms }) => forms.size > 0) ? tokensOf(text) : [];
    const found: FoundName[] = [];
    for (let at = 0; at < tokens.length; at++) {
      const name = nameAt(text, tokens, at);
      if (!name) continue;
      const { owner, number } = name.form;
      for (const { start, end } of name.words) {
        const last = found[found.length - 1];
        const isSame = last?.owner === owner && last.number === number;
        if (isSame && /^(?:['’.-]| *)$/.test(text.slice(last.end, start))) last.end = end;
        else found.push({ owner, number, start, end });
      }
      at += name.words.length - 1;
    }
    return found;
  };
}

/**
 * For when some names cannot be read: besides those that are known, any word that could be one.
 * In the app's own prompts, where a name comes only from a record, that takes a capital.
 */
export function waryFinder(findKnown: NameFinder, isPrompt: boolean): NameFinder {
  const isFamiliar = (word: string) =>
    word.length < 2 || /\d/.test(word) || isStopWord(word) || isEverydayWord(word);
  return (text) => {
    const known = findKnown(text);
    const doubtful = tokensOf(text).filter(({ word, start, capitalised }) => {
      if (known.some((name) => name.start <= start && start < name.end)) return false;
      if (isPrompt) return capitalised && !isFamiliar(word);
      const isProper = capitalised && word !== 'i' && /[a-z,] $/.test(text.slice(start - 2, start));
      return isProper || GIVEN_NAMES.has(word) || !isFamiliar(word);
    });
    const names = doubtful.map(({ start, end }): FoundName => ({ owner: 'lead', start, end }));
    return [...known, ...names].sort((a, b) => a.start - b.start);
  };
}
