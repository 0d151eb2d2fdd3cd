import { OWN_AFFAIRS } from '@/core/text/own-affairs';
import { sentencesIn } from '@/core/text/sentences';
import type { CoachJob, ModelSize } from '@/packages/contracts';
import { createReasoningFilter } from '@/packages/contracts/reasoning';

import { type Grounds, isInvented, isPatchedTogether, learnFigures } from './grounding';

const SMALL_MODEL_SENTENCES = { turn: 3, review: 7, draft: 24 };
const MOST_DROPPED_BY_A_SMALL_MODEL = 4;
const REPEATS_IN_A_LOOP = 3;
const SHORTEST_REPEAT = 16;
const STUTTER = /(\S.{0,24}?)(?:\s*\1){14}/s;
const RULED_LINES = /[-=_|:.*─—]/g;
/** A sentence that does not end is looked at each time it has grown by this much. */
const STUTTER_REACH = 200;
const HAS_WORDS = /\p{L}{2}|\p{Lo}/u;
const GARBLED = /<\|[a-z_]+\|>|\uFFFD{2}|^\s*\{\s*"/;
/** A small model has taken the user's voice, or written a stage direction. */
const OUT_OF_ROLE = /\bmy\b(?! (?:advice|suggestion|pleasure))|\[(?!user|lead|company)|^[^[]*\]/i;
/** A full stop after a digit may be a decimal point, and after a short word an abbreviation. */
const SURELY_ENDED = /(?:[!?。！？]|\p{Ll}{3}\.|[.…]["'”’)*]*\s|\n)\s*$/u;
const MAY_BREAK = /[.!?…]["'”’)*]*\s|[。！？\n]/;
const ENDING_REACH = 12;
/** Points back at a sentence that was dropped. */
const LOOSE_LINK = /^(?:(?:However|Also|Instead|Therefore|Additionally|So),|But|And) (\S)/;

const withoutLooseLink = (sentence: string) =>
  sentence.replace(LOOSE_LINK, (_, first: string) => first.toUpperCase());

const stutters = (text: string) => STUTTER.test(text.replace(RULED_LINES, ''));

export interface CheckRules {
  /** Worked out at the first sentence, so that a refused request does not pay for it. */
  grounds(): Grounds;
  size: ModelSize;
  job: CoachJob;
  isForBuyer: boolean;
}

/** Passes a reply on a sentence at a time, without those that must not be shown. */
export function createReplyCheck({ grounds, size, job, isForBuyer }: CheckRules) {
  const seen = new Map<string, number>();
  const filter = createReasoningFilter();
  let [lastWritten, rest, gap] = ['', '', ''];
  let [kept, dropped] = [0, 0];

  function mayShow(sentence: string): boolean {
    const times = (seen.get(sentence) ?? 0) + 1;
    if (HAS_WORDS.test(sentence)) seen.set(sentence, times);
    const isLong = sentence.length >= SHORTEST_REPEAT;
    const mayRepeat = job === 'turn' && isLong ? 1 : REPEATS_IN_A_LOOP + 1;
    if (times >= mayRepeat + REPEATS_IN_A_LOOP || GARBLED.test(sentence) || stutters(sentence))
      check.state = 'broken';
    if (times > mayRepeat || (isForBuyer && OWN_AFFAIRS.test(sentence))) return false;
    const isSmallTurn = size === 'small' && job === 'turn';
    if (isSmallTurn && (OUT_OF_ROLE.test(sentence) || isPatchedTogether(sentence, grounds())))
      return false;
    // In a draft, "you" is the reader and not the user.
    return (job === 'draft' && size === 'capable') || !isInvented(sentence, grounds(), size);
  }

  function take(isWhole: boolean, newChars = 0): void {
    const hasGrown = rest.length % STUTTER_REACH < newChars;
    if (!isWhole && hasGrown && stutters(rest.slice(-2 * STUTTER_REACH))) check.state = 'broken';
    if (!isWhole && !MAY_BREAK.test(rest.slice(-newChars - ENDING_REACH))) return;
    const sentences = sentencesIn(rest);
    let from = 0;
    for (const { text, start, end } of isWhole ? sentences : sentences.slice(0, -1)) {
      if (check.state !== 'open') return;
      const space = rest.slice(from, start);
      if (space.includes('\n') || !gap) gap = gap.length > space.length ? gap : space;
      from = end;
      if (mayShow(text) && check.state === 'open') {
        if (check.text) check.text += gap + text;
        else check.text = dropped > 0 ? withoutLooseLink(text) : text;
        gap = '';
        if (size === 'capable') learnFigures(grounds(), text);
        if (/[.!?。！？]\W*$/.test(text)) kept += 1;
      } else dropped += 1;
      const isEnough =
        kept >= SMALL_MODEL_SENTENCES[job] || dropped >= MOST_DROPPED_BY_A_SMALL_MODEL;
      if (size === 'small' && isEnough && check.state === 'open') check.state = 'complete';
    }
    rest = rest.slice(from);
  }

  const check = {
    /** What may be shown so far. It starts again if it turns out to have been the model's reasoning. */
    text: '',
    state: 'open' as 'open' | 'complete' | 'broken',
    add(modelText: string): void {
      const { text, startsAgain } = filter(modelText);
      if (startsAgain) {
        [check.text, rest, kept, gap] = ['', '', 0, ''];
        seen.clear();
      }
      rest += text;
      lastWritten = (lastWritten + modelText).slice(-ENDING_REACH);
      const isWhole = SURELY_ENDED.test(lastWritten);
      if (text || isWhole) take(isWhole, text.length);
    },
    finish(): void {
      take(true);
      if (!HAS_WORDS.test(check.text) && !/\d/.test(check.text)) check.state = 'broken';
    },
  };
  return check;
}
