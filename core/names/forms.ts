import type { NameForm } from '@/core/records/memory';
import type { Lead } from '@/core/records/pipeline';
import { isEverydayWord } from '@/core/text/everyday-words';
import { fingerprint } from '@/core/text/fingerprint';

import { isUnspaced, tokensOf, wordSet, type Token } from './tokens';

type Owner = NameForm['owner'];

export const TITLES = wordSet('mr mrs ms miss mx dr prof sir');
const JOINERS = wordSet('the of and at from for in on with my de la le du da di der von');
const COMPANY_ENDINGS = wordSet(
  'and ltd limited llc llp inc plc corp co company group gmbh ag sa srl bv ab oy pty pvt',
);

const namesSomeone = ({ word }: Token) =>
  word.length > 1 && !/^\d+$/.test(word) && !JOINERS.has(word) && !TITLES.has(word);

function formOf(words: readonly string[], owner: Owner, masked: NameForm['masked']): NameForm {
  return {
    print: fingerprint(words.join(' ')),
    firstWord: fingerprint(words[0] ?? ''),
    words: words.length,
    owner,
    masked,
  };
}

/** Several words together are a name wherever they stand, also run together as in an address. */
function phraseForms(tokens: readonly Token[], owner: Owner): NameForm[] {
  const words = tokens.map(({ word }) => word);
  if (words.length < 2 && !isUnspaced(words[0] ?? '')) return [];
  const joined = words.join('');
  const spellings = isEverydayWord(joined) ? [words] : [words, [joined]];
  return spellings.map((spelling) => formOf(spelling, owner, 'always'));
}

/** Keyboards without umlauts write Müller as Mueller. */
function spellingsOf(name: string): Token[][] {
  const spelledOut = name.normalize('NFD').replace(/([aou])\u0308/gi, '$1e');
  const spellings = new Set([name, spelledOut].map((spelling) => spelling.normalize('NFC')));
  return [...spellings].map(tokensOf);
}

export function personForms(name: string, owner: Owner): NameForm[] {
  return spellingsOf(name).flatMap((tokens) => {
    const parts = tokens.filter(namesSomeone).map(({ word }, at) => {
      if (!isEverydayWord(word)) return formOf([word], owner, 'always');
      return formOf([word], owner, at === 0 ? 'as-first-name' : 'when-capitalised');
    });
    const unspaced = tokens.length > 2 && tokens.every(({ word }) => isUnspaced(word));
    // A surname such as O'Brien is two tokens, and so is each half of a Chinese or Japanese name.
    const pairs = unspaced
      ? [tokens.slice(0, 2), tokens.slice(-2)]
      : tokens.map(({ word }, at) => (/^[od]$/.test(word) ? tokens.slice(at, at + 2) : []));
    const phrases = [tokens, ...pairs];
    return [...phrases.flatMap((phrase) => phraseForms(phrase, owner)), ...parts];
  });
}

/** People shorten a company to its first word or two. The rest tends to be its trade. */
function companyForms(company: string): NameForm[] {
  return spellingsOf(company).flatMap((tokens) => {
    const named = tokens.slice(tokens[0]?.word === 'the' ? 1 : 0);
    const bare = [...named];
    while (bare.length > 1 && COMPANY_ENDINGS.has(bare[bare.length - 1]?.word ?? '')) bare.pop();
    const start = bare.slice(0, 2);
    const phrases = [tokens, named, bare, start.every(namesSomeone) ? start : []].filter(
      ({ length }, at, all) => length !== all[at - 1]?.length,
    );
    const parts = bare.filter(namesSomeone).map(({ word }, at) => {
      const distinct = at === 0 && !isEverydayWord(word);
      return formOf([word], 'company', distinct ? 'always' : 'when-capitalised');
    });
    return [...phrases.flatMap((phrase) => phraseForms(phrase, 'company')), ...parts];
  });
}

export const leadForms = ({ name, company = '' }: Pick<Lead, 'name' | 'company'>): NameForm[] => [
  ...personForms(name, 'lead'),
  ...companyForms(company),
];
