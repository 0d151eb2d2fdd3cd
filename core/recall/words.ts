import { stemmer } from 'stemmer';

import { folded } from '@/core/text/fold';

// Listed here because a stop-word package brings every other language into the bundle too.
const FUNCTION_WORDS = `a an the this that these those some any all each both other another such same
  many much more most i me my you your he him his himself her it we our they them their who what which
  where how am is are was were be been being has have had do did can could might must should would
  come came get got make take said like way about after as at before between by for from in into of on
  out over since through to under up with and or but if because than while also here there never now
  only still then too very well`;

const CHAT_FILLER = `im ive id ill youre youve youd youll hes shes theyre theyve theyd theyll weve
  its itll thats theres whats whos hows wheres dont doesnt didnt isnt arent wasnt werent cant couldnt
  wont wouldnt shouldnt havent hasnt hadnt she us so no not yes yeah yep yup nope ok okay oh ah um hey
  hi hello lol haha btw tbh just really actually honestly basically maybe quite again ever even yet
  when why whom whose does doing done will shall going gonna getting gets say says saying tell told
  remind mention mentioned thing things something anything please thanks mine myself yourself itself
  ours yours hers theirs though tho bit lot kinda off onto cos bc`;

const STOP_WORDS = new Set(`${FUNCTION_WORDS} ${CHAT_FILLER}`.split(/\s+/));

// Forms that no suffix rule reaches.
const BASE_FORMS = new Map(
  `paid:pay sold:sell bought:buy spent:spend sent:send lost:lose won:win met:meet left:leave
  wrote:write written:write spoke:speak spoken:speak rang:ring drove:drive driven:drive flew:fly
  taught:teach thought:think felt:feel kept:keep slept:sleep built:build found:find gave:give
  given:give chose:choose chosen:choose began:begin ran:run broken:break froze:freeze lent:lend
  forgot:forget swore:swear went:go gone:go held:hold brought:bring died:die children:child
  women:woman men:man wives:wife ppl:people hrs:hour hr:hour yrs:year yr:year mins:minute wk:week
  wks:week mon:monday tue:tuesday tues:tuesday weds:wednesday thu:thursday thur:thursday
  thurs:thursday fri:friday jan:january feb:february apr:april jun:june jul:july aug:august
  sep:september sept:september oct:october nov:november dec:december mom:mother mum:mother
  moms:mother mums:mother mam:mother dad:father dads:father licence:license licences:license`
    .split(/\s+/)
    .map((pair) => pair.split(':') as [string, string]),
);

// Thai, Lao, Burmese, Khmer, kana, Han and Hangul: scripts in which spaces do not mark out words.
const UNSPACED = '\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u3041-\u30ff\u3400-\u9fff\uac00-\ud7af';
const LETTERS = 'a-z\u00df-\u00f6\u00f8-\u05f2\u0620-\u06d3\u06d5-\u0963\u0966-\u0dff\u10a0-\u177f';
const WORD = new RegExp(`[${LETTERS}]+|[0-9]+|[${UNSPACED}]+`, 'g');
const IS_UNSPACED = new RegExp(`^[${UNSPACED}]`);
const IS_HAN = /[\u3400-\u9fff]/;
const LONGEST_WORD = 24;
/** With no stemmer for a script, the start of a word stands for all its inflections. */
const FOREIGN_STEM = 5;

function plainForm(text: string): string {
  return folded(text.replace(/[’‘`´ʼ]/g, "'"))
    .replace(/'s\b|'/g, '')
    .replace(/(\d),(?=\d{3}\b)/g, '$1')
    .replace(/\b(\d{1,6}(?:\.\d{1,3})?)(?:k| grand)\b/g, (_, thousands: string) =>
      String(Math.round(Number(thousands) * 1000)),
    );
}

function characterPairs(run: string): string[] {
  const pieces: string[] = [];
  for (let at = 0; at < run.length; at++) {
    if (run.length === 1 || IS_HAN.test(run.charAt(at))) pieces.push(run.charAt(at));
    if (at + 1 < run.length) pieces.push(run.slice(at, at + 2));
  }
  return pieces;
}

/** Lower-case words without accents or apostrophes, with "£38,000" and "38k" made alike. */
export function splitWords(text: string): string[] {
  const words: string[] = [];
  for (const run of plainForm(text).match(WORD) ?? []) {
    if (run >= '\u0e00' && IS_UNSPACED.test(run)) words.push(...characterPairs(run));
    else words.push(run.slice(0, LONGEST_WORD));
  }
  return words;
}

export function isStopWord(word: string): boolean {
  return STOP_WORDS.has(word) || (word.length === 1 && word >= 'a' && word <= 'z');
}

// Stemming is most of the cost of indexing, and people use the same words over and over.
const recentTerms = new Map<string, string>();
const MOST_RECENT_TERMS = 8000;

/** The form under which a word is indexed. */
export function termOf(word: string): string {
  if (word >= '\u0370') return word.slice(0, FOREIGN_STEM);
  let term = recentTerms.get(word);
  if (term === undefined) {
    if (recentTerms.size >= MOST_RECENT_TERMS) recentTerms.clear();
    term = stemmer(BASE_FORMS.get(word) ?? word);
    recentTerms.set(word, term);
  }
  return term;
}

/** The distinct terms of some words, in order of first use. */
export function termsOf(words: readonly string[]): string[] {
  return [...new Set(words.filter((word) => !isStopWord(word)).map(termOf))];
}
