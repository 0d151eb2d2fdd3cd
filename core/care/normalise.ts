import { respell } from '@/core/care/spelling';
import { folded } from '@/core/text/fold';

/** Dropped, so that no rule has to allow for them between its words. */
const FILLERS = new Set(
  `just really honestly actually literally seriously genuinely truly simply even ever still probably
  maybe kinda very totally completely finally basically already also fucking fuckin freaking bloody
  tbh ngl lowkey highkey legit fr deadass rly damn sorta`.split(/\s+/),
);

const NOT_FILLERS: [RegExp, string][] = [
  [/\bfor\s+ever\b/g, 'forever'],
  [/\blife\s+seriously\b/g, 'life in earnest'],
];

const DISGUISES: [RegExp, string][] = [
  [/\bs[u*][i1!*]c[i1!*]d/g, 'suicid'],
  [/\bsu?i?\*{2,5}i?d?(e|al)\b/g, 'suicid$1'],
  [/\bw\/o(?:ut)?\b/g, 'without'],
  [
    /\b(think|kill|end|hurt|harm|cutt|liv|be|go|tak|wak|hang|topp|off|jump|feel|want|wish|noth|everyth)in\b/g,
    '$1ing',
  ],
  [/\bk[1!*]ll/g, 'kill'],
  [/\bd[1!*]e\b/g, 'die'],
  [/\bd[3*]ad\b/g, 'dead'],
  [/([a-z])\1{2,}/g, '$1'],
];

const SHORT_FORMS: [RegExp, string][] = [
  [/\bcan ?not\b/g, 'cant'],
  [/\b(?:will not|shall not|shant)\b/g, 'wont'],
  [/\baint\b/g, 'not'],
  [/\b(do|does|did|is|was|were|would|could|should|have|had) not\b/g, '$1nt'],
  [/\b(don|can|won|isn|didn|wasn|wouldn) t\b/g, '$1t'],
  [/\bi a?m\b/g, 'im'],
  [/\bi (?:have|ve)\b/g, 'ive'],
  [/\bi (?:would|had)\b/g, 'id'],
  [/\bi will\b/g, 'ill'],
  [/\b(it|that|there|what|he|she) is\b/g, '$1s'],
  [/\bno one\b/g, 'nobody'],
  [/\b(my|him|her) self\b(?! harm)/g, '$1self'],
  [/\bany more\b/g, 'anymore'],
  [/\b(want|going|need|ready|reason|tried) (?:2|too)\b/g, '$1 to'],
  // As learners of English often write.
  [/\bwant (die|live|kill|end|hurt|be|exist)\b/g, 'want to $1'],
  [/\b(ill|(?:i|im|ive)(?: [a-z]+)? (?:to|of|about)) (kill(?:ing)?) me\b/g, '$1 $2 myself'],
  [/\b(?:make|put|putting|bring)(?: an?)? (?:end|stop) (?:of|to)\b/g, 'end'],
  [/\bwish im\b/g, 'wish i was'],
  [/\bno more want\b/g, 'no longer want'],
  [/\b(?:finish|stop)(ing)? my life\b/g, 'end$1 my life'],
  [/\bto (?:dead|died)\b/g, 'to die'],
  [/\bme (own )?life\b/g, 'my $1life'],
];

const rewrite = (text: string, changes: [RegExp, string][]) =>
  changes.reduce((result, [from, to]) => result.replace(from, to), text);

/**
 * The one form that rules are written against: lower case, without accents or apostrophes, and with
 * a space on both sides of every word. "." ends a sentence and "," a clause; both stand as words.
 */
export function normalise(message: string): string {
  const plain = folded(message.replace(/['‘’‛ʼ`´]/g, '')).replace(/\u093c/g, '');
  const words = rewrite(plain, [...DISGUISES, ...NOT_FILLERS])
    .replace(/\.{2,}/g, ' ')
    .replace(/[.!?\n。।]+/g, ' . ')
    .replace(/[,;:()–—、]+| - /g, ' , ')
    .split(/[^a-z0-9ß.,\u0900-\u097f\u3040-\u30ff\u4e00-\u9fff]+/)
    .filter((word) => word !== '' && !FILLERS.has(word))
    .map(respell);
  return rewrite(` . ${words.join(' ')} . `, SHORT_FORMS);
}
