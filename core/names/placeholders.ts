import type { Lead } from '@/core/records/pipeline';
import { fingerprint } from '@/core/text/fingerprint';
import { folded } from '@/core/text/fold';
import { NUMBER_WORDS } from '@/core/text/number-words';

import { TITLES } from './forms';
import type { FoundName, NameFinder } from './mask';

export interface People {
  firstName: string;
  byNumber: ReadonlyMap<number, Pick<Lead, 'name' | 'company'>>;
  /** The highest number that a lead has, or had. */
  highest: number;
}

const SPARE_NUMBERS = 100;
const UNKNOWN = { user: 'you', lead: 'your contact', company: 'the company' };
type Owner = keyof typeof UNKNOWN;

// Small models write "[Lead 2's name]", "{lead_2}" or a bare "Lead 2".
const NUMBER = `\\d+|n|x|${[...NUMBER_WORDS.keys()].join('|')}`;
const BRACKETED = `\\\\?[[{<【]{1,2} ?(user|lead|company)s?(?![a-z])[ \\\\_#-]*(?:(${NUMBER})(?![a-z]))?([^\\]}>】\\n"]{0,24}?)\\\\?[\\]}>】]{1,2}`;
const BARE = '\\b(lead|company)[ _]?#?(\\d+)\\b(?![.,:]\\d|%)';
const PLACEHOLDER = new RegExp(`${BRACKETED}|\\[?${BARE}`, 'gi');
const COUNTED =
  /^[ -](?:(?:second|minute|hour|day|week|month|year)s?|times|people|more|\w*(?:shop|session|call|project|team)s)\b/i;
const CUT_SHORT = /\\?\[ ?(?:u|us|use|le?a?|co?m?p?a?n?|(?:user|lead|company)[^\]\n]{0,24})?$/i;
const MAY_GROW = /\b(?:lead|company)[ _]?#?\d*$/i;
const GREETING =
  /(?:^|[^a-z])(?:hi|hello|hey|dear|morning|afternoon|evening|thanks|thank you),? \**$/i;

/** "Fiona" of "Fiona Reid", and "Dr Reid" of "Dr Fiona Reid". */
function addressOf(name: string): string {
  const words = name.split(/\s+/);
  const first = folded(words[0] ?? '').replace('.', '');
  if (first === 'the' || words.length < 2) return name;
  return TITLES.has(first)
    ? `${words[0]} ${words[words.length - 1]}`
    : (words[0] ?? '').replace(/,$/, '');
}

/** The placeholders of one request: gives them out, and puts the names back in its reply. */
export function createPlaceholders({ firstName, byNumber, highest }: People) {
  const names = new Map<string, string>();
  const savedName = (owner: Owner, number = 0) =>
    ({ user: firstName, lead: byNumber.get(number)?.name, company: byNumber.get(number)?.company })[
      owner
    ];

  /** A name that is not one lead's gets a number above theirs, the same one each time. */
  function spareFor(owner: Owner, written: string): string {
    const hundreds = Math.floor(highest / SPARE_NUMBERS) + 1;
    const offset = parseInt(fingerprint(folded(written)).slice(-4), 36) % SPARE_NUMBERS;
    for (let number = hundreds * SPARE_NUMBERS + offset; ; number++) {
      const placeholder = `[${owner} ${number}]`;
      if (folded(names.get(placeholder) ?? written) === folded(written)) return placeholder;
    }
  }

  function placeholderFor({ owner, number }: FoundName, written: string): string {
    const numbered = number ? `[${owner} ${number}]` : spareFor(owner, written);
    const placeholder = owner === 'user' ? '[user]' : numbered;
    const [longest = written] = [names.get(placeholder) ?? '', written].sort(
      (a, b) => b.length - a.length,
    );
    names.set(placeholder, savedName(owner, number) || longest);
    return placeholder;
  }

  /** Only of someone in the request: a number that the model made up must name nobody. */
  function nameOf(owner: Owner, number: number): string | undefined {
    if (owner === 'user') return firstName || undefined;
    const wasSent = names.has(`[lead ${number}]`) || names.has(`[company ${number}]`);
    return (
      names.get(`[${owner} ${number}]`) ?? ((wasSent && savedName(owner, number)) || undefined)
    );
  }

  function wordsFor(match: RegExpExecArray, text: string): string {
    const [whole, bracketed, digits = '', suffix = '', bare = '', bareDigits] = match;
    const number = NUMBER_WORDS.get(digits.toLowerCase()) ?? Number(bareDigits ?? digits);
    const owner = (
      /company/i.test(suffix) ? 'company' : (bracketed ?? bare).toLowerCase()
    ) as Owner;
    const name = nameOf(owner, number);
    const before = text.slice(Math.max(0, match.index - 20), match.index);
    const after = text.slice(match.index + whole.length, match.index + whole.length + 20);

    const isOwnWords =
      bare && (COUNTED.test(after) || (!name && (names.size === 0 || /^[a-z]/.test(whole))));
    // A draft's "[Company name]" is a blank for the user to fill in.
    const isBlank =
      /^.company/i.test(whole) && !digits && whole !== '[company]' && names.size === 0;
    if (isOwnWords || isBlank) return whole;
    const opens = /(?:^|[.!?] |\n)$/.test(before);
    if (owner !== 'company' && GREETING.test(before)) return name ? addressOf(name) : 'there';
    if (name)
      return owner === 'lead' && opens && /^, (?:thank|I\b|it\b|good\b)/.test(after)
        ? addressOf(name)
        : name;
    return opens ? UNKNOWN[owner].replace(/./, (letter) => letter.toUpperCase()) : UNKNOWN[owner];
  }

  return {
    names,

    mask(text: string, findNames: NameFinder): string {
      let masked = '';
      let from = 0;
      for (const name of findNames(text)) {
        masked +=
          text.slice(from, name.start) + placeholderFor(name, text.slice(name.start, name.end));
        from = name.end;
      }
      return masked + text.slice(from);
    },

    /** What could be the start of a placeholder is held back. `written` encodes each name. */
    unmask(reply: string, isArriving: boolean, written = (name: string) => name): string {
      const whole = reply.replace(CUT_SHORT, '');
      const text = isArriving ? whole.replace(MAY_GROW, '') : whole;
      let shown = '';
      let from = 0;
      for (const match of text.matchAll(PLACEHOLDER)) {
        shown += text.slice(from, match.index) + written(wordsFor(match, text));
        from = match.index + match[0].length;
      }
      return shown + text.slice(from);
    },
  };
}
