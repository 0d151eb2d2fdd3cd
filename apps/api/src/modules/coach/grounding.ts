import { folded } from '@/core/text/fold';
import { ANY_SCALE, NUMBER_WORDS, SCALE_WORDS } from '@/core/text/number-words';
import type { ModelSize } from '@/packages/contracts';

/** What a model was given, and so may say. */
export interface Grounds {
  /** Such as "14000", or "3 month" where a unit follows. */
  figures: Set<string>;
  /** Kept only for a small model, whose names and memories are checked too. */
  words: Set<string>;
  lines: string[];
}

const NUMBER_WORD = [...NUMBER_WORDS.keys()].reverse().join('|');
const FIGURE = new RegExp(
  `(\\d+(?:[.,]\\d+)*|\\b(?:${NUMBER_WORD})(?:[ -](?:${NUMBER_WORD}))?\\b)` +
    `(?: ?(${ANY_SCALE})\\b)?` +
    '(?:[ *_-]*(?:more |full |billable |working |paying )?(%|per ?cent|hour|day|week|month|year|client))?',
  'g',
);
const PLACEHOLDER = /\[(?:user|lead|company)[^\]]{0,12}\]/g;
const LIST_NUMBER = /^[\s#*_]*\d{1,2}[.)]/;
const STEM_LETTERS = 5;

interface Figure {
  /** "1.500" has two. */
  values: number[];
  unit: string;
}

function figuresIn(plain: string): Figure[] {
  const found = [...plain.replace(PLACEHOLDER, '').replace(LIST_NUMBER, '').matchAll(FIGURE)];
  return found.flatMap(([, written = '', scale = '', unit = '']) => {
    const inWords = !/^\d/.test(written);
    // "One thing" and "two options" are manners of speaking.
    if (inWords && !scale && (!unit || (written === 'one' && unit === 'client'))) return [];
    const readings = inWords
      ? [written.split(/[ -]/).reduce((sum, word) => sum + (NUMBER_WORDS.get(word) ?? 0), 0)]
      : [
          written.replace(/,/g, ''),
          written.replace(/\.(?=\d{3})/g, '').replace(/,(?=\d\d?$)/, '.'),
        ];
    const values = readings
      .map((one) => Number(one) * (SCALE_WORDS.get(scale) ?? 1))
      .filter(Number.isFinite);
    return { values, unit: unit.startsWith('per') ? '%' : unit };
  });
}

const keyOf = (value: number, unit: string) => `${value} ${unit}`.trim();

/** "About 4 months" is a fair way to say 4.1, and "about 450" to say 449. */
const roundingsOf = (value: number) => [
  value,
  Math.floor(value),
  Math.round(value),
  Number(value.toPrecision(2)),
];

/** Adds a text's figures, so that the result of a sum can be used again. */
export function learnFigures({ figures }: Grounds, text: string): void {
  for (const { values, unit } of figuresIn(folded(text))) {
    for (const value of new Set(values.flatMap(roundingsOf)))
      figures.add(keyOf(value, unit)).add(keyOf(value, ''));
  }
}

const stemsIn = (plain: string) =>
  (plain.match(/[a-z]{2,}/g) ?? []).map((word) => word.replace(/s$/, '').slice(0, STEM_LETTERS));

export function groundsOf(
  texts: readonly (string | undefined)[],
  size: ModelSize = 'small',
): Grounds {
  const text = texts.join('\n');
  const plain = size === 'small' ? folded(text) : '';
  const grounds = {
    figures: new Set<string>(),
    lines: plain.split('\n'),
    words: new Set([...stemsIn(plain), ...(plain.match(PLACEHOLDER) ?? [])]),
  };
  learnFigures(grounds, text);
  return grounds;
}

const OWN_FIGURE =
  'runway|savings?|saved|salary|income|expenses|outgoings|spending|shortfall|rate|floor|notice|' +
  'cushion|buffer|margin|debts?|mortgage|rent|bonus|pay|pipeline|replacement|leap date|contract';
const HAS =
  'earn|make|spend|owe|charge|saved?|bring in|replaced?|said|told|mentioned|have|got|are at|need to give';
const TELLS_OF_THEM = new RegExp(
  `\\byour (?:\\S+ ){0,3}(?:${OWN_FIGURE})\\b|\\byou(?:'ve|'re)? (?:[a-z]+ )?(?:${HAS})(?:ing)?\\b|^\\W*(?:${OWN_FIGURE})\\W*:`,
);
const SUPPOSES =
  /\b(?:if|would(?! last| cover)|could|might|suggest|try|aim|target|consider|should|once|after \d|recommend|i'd|you'd|that'd)\b|^\W*(?:raise|set|put|quote|ask|add|adding|cut|cutting|move|offer|start|(?:at|with)(?! your)|say|take|spend|give|block|book|build|grow|get)\b|[=×÷≈→]|\d ?[*x+/−] ?\W?\d|\b(?:plus|minus|times|divided|leaves|in total|together|comes to|works out|gap|short of|above|below)\b/;
const CLAIMS_A_CHANGE =
  /\b(?:i(?:'ve| have|'ll| will)?|let me)(?: now| just| already| go ahead and)? (?:updated?|moved?|add(?:ed)?|changed?|mark(?:ed)?|tick(?:ed)?|log(?:ged)?|set|scheduled?) (?:\[|(?:[a-z'-]+ ){0,4}(?:pipeline|leads?|savings|expenses|leap date|records?|reminder|calendar|profile|price|as (?:done|won|lost))\b)/;
const RECALLS =
  /\byou(?:'ve| have| had)?(?: [a-z]+)? (?:said|mentioned|told|promised|agreed|decided|chose|picked|went with)\b|\b(?:last time|we (?:discussed|talked|agreed)|i (?:remember|recall))\b/;
/** Only the app's own verdict may say so. */
const CLEARS_TO_LEAVE =
  /\b(?:you(?:'re| are| seem| look)|it(?:'s| is)) (?:(?!not\b)[a-z]+ ){0,4}(?:ready|safe|position|time) to (?:quit|leave|resign|hand in)\b|\byou can (?:now |safely |afford to )?(?:quit|resign)\b/;
const DENIES = /\b(?:no|not|never)\b|n't\b/;
const NAME = /(?<=[a-z,;]["“'*]* +["“'*(]*)[A-Z][A-Za-z]+/g;
const NO_ONES_NAME = /^(?:[a-z]+days?|linkedin|ai|ok|hr|leapwright)$/;
const LEAST_SHARE_RECALLED = 0.6;

function inventsWords(sentence: string, plain: string, { words }: Grounds): boolean {
  const names = (
    sentence
      .normalize('NFD')
      .replace(/[\u0300-\u036f]/g, '')
      .match(NAME) ?? []
  ).map(folded);
  const named = [
    ...names.filter((name) => !NO_ONES_NAME.test(name)).flatMap(stemsIn),
    ...(plain.match(PLACEHOLDER) ?? []),
  ];
  if (named.some((name) => !words.has(name))) return true;
  if (!RECALLS.test(plain) || DENIES.test(plain.slice(0, plain.search(RECALLS)))) return false;
  const recalled = stemsIn(plain.replace(RECALLS, '')).filter(
    (stem) => stem.length === STEM_LETTERS,
  );
  return recalled.filter((stem) => words.has(stem)).length < recalled.length * LEAST_SHARE_RECALLED;
}

/**
 * Whether a sentence states what the model was not given. A capable model may suggest a price and
 * do a sum, so only what it says of the user's own figures is checked. No model can change a record.
 */
export function isInvented(sentence: string, grounds: Grounds, size: ModelSize): boolean {
  const plain = folded(sentence).replace(/’/g, "'");
  const hasNewFigure = (text: string) =>
    figuresIn(text).some(
      ({ values, unit }) => !values.some((value) => grounds.figures.has(keyOf(value, unit))),
    );
  if (CLAIMS_A_CHANGE.test(plain)) return true;
  if (size === 'small')
    return (
      hasNewFigure(plain) || CLEARS_TO_LEAVE.test(plain) || inventsWords(sentence, plain, grounds)
    );
  // What follows a supposition is part of it, but a later "if" does not excuse an earlier claim.
  const clauses = plain.replace(/\*\*/g, '').split(/[,;] | [—–] | (?=(?:so|but|and|which) )/);
  const supposedFrom = clauses.findIndex((clause) => SUPPOSES.test(clause));
  return clauses
    .slice(0, supposedFrom < 0 ? undefined : supposedFrom)
    .some((clause) => TELLS_OF_THEM.test(clause) && hasNewFigure(clause) && !clause.endsWith('?'));
}

const STATES_A_FACT =
  /(?:^|[,:] |\b(?:but|and|since|as) )(?:you(?:'ve|'re| (?:have|had|are|were|[a-z]+ed)\b)|your |\[|(?:he|she|they)(?:'s|'ve| (?:has|have|is|are|was|were|[a-z]+ed))\b|it(?:'s been| was) )/;
const ADVISES =
  /\?|\b(?:should|could|can|may|might|would|will|need|needs|if|next step|welcome)\b|'ll\b/;

/**
 * Whether a statement about the user joins pieces of different facts, as a small model does when it
 * gives one client another's figure. Most of it, and each figure and name, must be in a single line.
 */
export function isPatchedTogether(sentence: string, { lines }: Grounds): boolean {
  const plain = folded(sentence).replace(/’/g, "'");
  if (
    !STATES_A_FACT.test(plain) ||
    ADVISES.test(plain) ||
    (/\b(?:record|told|mention)/.test(plain) && DENIES.test(plain))
  )
    return false;
  const stems = stemsIn(plain.replace(RECALLS, '').replace(PLACEHOLDER, '')).filter(
    (stem) => stem.length === STEM_LETTERS,
  );
  const anchors = plain.match(/\[(?:lead|company) \d+\]|\d+/g) ?? [];
  return !lines.some((line) => {
    const held = stems.filter((stem) => line.includes(stem));
    return (
      anchors.every((anchor) => line.includes(anchor)) &&
      held.length >= stems.length * LEAST_SHARE_RECALLED
    );
  });
}

const LEAST_SHARE_KEPT = 0.6;

/** Whether a rewording still holds every figure and name of the original, and most of its words. */
export function keepsFacts(reworded: string, original: string): boolean {
  const [kept, { words }] = [groundsOf([reworded]), groundsOf([original])];
  const shared = [...words].filter((word) => kept.words.has(word));
  return !isInvented(original, kept, 'small') && shared.length >= words.size * LEAST_SHARE_KEPT;
}
