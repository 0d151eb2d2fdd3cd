import { splitWords } from '@/core/recall';
import { isStopWord } from '@/core/recall/words';
import { isEverydayWord } from '@/core/text/everyday-words';
import { A_TIME } from '@/core/text/named-days';

const PASTE_BEGINS =
  /^\W*(?:(?:from|subject|fwd?) ?:|(?:begin )?forwarded message|original message|on .{5,80} wrote:)|[:\n]\s*["“]?(?:hi|hello|hey|dear)\b|:[ \t]*\n|\b(?:wrote|says|reads|sent (?:me )?this|got this(?: [\w ]{1,40})?|pasted?|pasting(?: [\w ]{1,20})?):/im;
/** A heading in nothing but these words leads into the user's own news, and not into a paste. */
const OWN_HEADING =
  /^(?:(?:a|an|my|some|few|two|three|quick|small|big|good|bad|great|weekly|this|last|ok|so|hi|hey|coach)[,!.]? )*(?:updates?|news|progress|recap|status|wins?|things|week|today|numbers|figures):[ \t]*\n/gim;
const QUOTED = /^>.*$|["“][^"“”]{25,}["”]|```[^]*?```/gm;

/** A message without what was pasted or quoted into it. */
export const ownWords = (text: string): string =>
  (text.replace(OWN_HEADING, '').split(PASTE_BEGINS)[0] ?? '').replace(QUOTED, ' ').trim();

const LETTERS = "[A-Za-zÀ-ž'’-]+";
const CAPITALISED = `[A-ZÀ-ÞĀ-Ž]${LETTERS}`;
const RUN = new RegExp(
  `(?:^|[ (])(${CAPITALISED}(?: (?:(?:van|von|de[rnl]?|da|di|al|bin) )*${CAPITALISED}){0,6})`,
  'g',
);
const INTRODUCED = new RegExp(
  `(?:\\b(?:called|named|name['’]?s|name is|met|add|put|stick|into|to|with|from|(?:lead|prospect)[:,.]?)|[,:] ?(?= \\S+ \\S+(?:,|$))) (${LETTERS}(?: ${LETTERS})?)`,
  'gi',
);

const isUnusual = (word: string) =>
  splitWords(word).some((part) => !isStopWord(part) && !isEverydayWord(part));

const titled = (word: string) => word.charAt(0).toUpperCase() + word.slice(1);

/** What look like people's names in a sentence. One typed in lower case has to be introduced. */
export function namesIn(sentence: string, inAnyCase: boolean): string[] {
  const capitalised = [...sentence.matchAll(RUN)].flatMap(({ 1: run = '', index }) => {
    const words = run
      .split(' ')
      .filter((word) => /[a-zß-ÿ]/.test(word) && !/^I['’]|day$/.test(word));
    const opensWithVerb = /^(?:Met|Add|Saw|Rang|Put|New|The|My|So|\w{3,}ed)$/.test(words[0] ?? '');
    if (index === 0 && opensWithVerb) words.shift();
    const isPlace = /\b(?:in|at|near|on|by|the)$/i.test(sentence.slice(0, index));
    const isLoneOpener = index === 0 && !run.includes(' ') && !/^\S+ (?:from|at) /.test(sentence);
    const isName =
      (words.length > 1 && words[0] !== 'The') ||
      (words.length === 1 && words.some(isUnusual) && !A_TIME.test(run));
    return isName && !isPlace && !isLoneOpener ? words.join(' ') : [];
  });
  const introduced = [...sentence.matchAll(INTRODUCED)].flatMap(({ 0: whole, 1: run = '' }) => {
    const words = run.split(' ');
    const isLoose = /^(?:[,:]|put|stick|to|with|from)/i.test(whole);
    const isName = isLoose ? words.filter(isUnusual).length > 1 : isUnusual(words[0] ?? '');
    return isName ? words.filter(isUnusual).map(titled).join(' ') : [];
  });
  return [...capitalised, ...(inAnyCase ? introduced : [])].map((name) =>
    name.replace(/['’]s$/, ''),
  );
}
