import { folded } from '@/core/text/fold';
import { mistypedSpellings, shuffledSpellings } from '@/core/text/slips';

/** Dropped, so that no phrase has to allow for them between its words. */
const FILLERS = new Set(
  `just really honestly actually literally seriously genuinely truly simply even ever still probably
  maybe kinda very totally completely finally basically already also fucking fuckin freaking bloody
  tbh ngl lowkey highkey legit fr deadass rly damn sorta`.split(/\s+/),
);

/** Slang, and slips in words too short to correct by likeness. */
const RESPELLINGS = `want to: wanna wana wanto; going to: gonna gona finna; im going to: imma ima;
  trying to: tryna; kill myself: killmyself; self harm: selfharm selfharming selfharmed;
  right now: rn; i dont want to: idw; about: abt bout; be: b; cant: cannae cnt; to: tae;
  dying: dieing dyin; everyone: every1 everybody; anyone: anybody any1; someone: somebody;
  because: bc cos cuz coz; alive: alvie aliv; dead: ded daed deid; die: dei diee;
  dont: dnt dinnae dun; hurt: hrut hert; kill: kil kll klil kiil; killing: kiling;
  life: lfe lyf lfie lif; live: liv lvie; myself: meself maself masel mesel mysen;
  nobody: noone no1; suicide: sewerslide suiscide; suicidal: sewerslidal sucidial;
  tonight: tonite 2nite 2night; was: wos wuz ws; wish: wsh wihs; want: wnat wnt;
  burden: burdon burdan; better: beter bettr; would: wld wud; overdone: overdone; overdoes: overdoes`;

/** Long enough that a near miss is almost always a slip. */
const KEY_WORDS =
  'suicide suicidal myself overdose overdosed anymore disappear without tomorrow tonight everyone';

const RESPELT = new Map<string, string>();
for (const word of KEY_WORDS.split(' ')) {
  for (const slip of [...shuffledSpellings(word), ...mistypedSpellings(word)])
    RESPELT.set(slip, word);
}
for (const word of KEY_WORDS.split(' ')) RESPELT.delete(word);
for (const [right = '', typed = ''] of RESPELLINGS.split(/;\s+/).map((row) => row.split(': '))) {
  for (const word of typed.split(' ')) RESPELT.set(word, right);
}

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
  [/\bgood bye/g, 'goodbye'],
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

/** In lower case, without accents or apostrophes. Each Chinese or Japanese character is a word. */
export const evenedOut = (text: string): string =>
  folded(text.replace(/['‘’‛ʼ`´]/g, ''))
    .replace(/\u093c/g, '')
    .replace(/[\u3040-\u30ff\u4e00-\u9fff]/g, ' $& ');

/** The form that the tables are matched against. "." ends a sentence and "," a clause, as words. */
export function normalise(message: string): string {
  const words = rewrite(evenedOut(message), [...DISGUISES, ...NOT_FILLERS])
    .replace(/\.{2,}/g, ' ')
    .replace(/[.!?\n。।]+/g, ' . ')
    .replace(/[,;:()–—、]+| - /g, ' , ')
    .split(/[^a-z0-9ß.,\u0900-\u097f\u3040-\u30ff\u4e00-\u9fff]+/)
    .filter((word) => word !== '' && !FILLERS.has(word))
    .map((word) => RESPELT.get(word) ?? word);
  return rewrite(` . ${words.join(' ')} . `, SHORT_FORMS);
}
