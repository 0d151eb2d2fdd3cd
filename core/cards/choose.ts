import type { GuideNote } from '@/content/guide';
import { readOr } from '@/core/briefing/readable';
import { amountsIn } from '@/core/money/mentions';
import {
  FAIR_MATCH,
  splitWords,
  STRONG_MATCH,
  termsOf,
  type GuideMatch,
  type WordTable,
} from '@/core/recall';
import { FIGURE_TOPICS, MOST_CARDS, type Card, type FigureTopic } from '@/core/records/card';
import type { RecordRef } from '@/core/records/reference';
import { isQuestion } from '@/core/text/sentences';

import { leapOf } from './figures';
import type { Known } from './known';
import { rankQuotes, type Candidate, type RankedQuote } from './quotes';
import { whatIfCard } from './readings';
import { RECORD_KINDS } from './records';
import type { Sense } from './sense';
import type { Subject } from './signs';

export interface Found {
  candidates: readonly Candidate[];
  guide: readonly GuideMatch<GuideNote>[];
  table: WordTable | null;
}

/** The share of a question's words that one quote must hold for it to count as the answer. */
const ANSWERED = 0.6;
const ASKS_WHAT_WAS_SAID =
  /\b(?:did i (?:\w+ )?(?:say|tell|mention|pick|choose|go with)|i (?:said|told|mentioned|picked|chose|went with)|remind me|name)\b/;

const isFigure = (subject: Subject): subject is FigureTopic =>
  FIGURE_TOPICS.some((topic) => topic === subject);
const figureCard = (topic: FigureTopic): Card => ({ kind: 'figure', topic });
const recordCard = (record: RecordRef | undefined): Card[] =>
  record ? [{ kind: 'record', record }] : [];

function subjectCards(subject: Subject, sense: Sense, known: Known): Card[] {
  if (subject === 'what-if' || subject === 'readiness') {
    const now = leapOf(known);
    const whatIf = now && whatIfCard(amountsIn(sense.text, known.locale), now);
    return whatIf
      ? [whatIf]
      : subject === 'readiness' || isQuestion(sense.text)
        ? [figureCard('readiness')]
        : [];
  }
  if (isFigure(subject)) return [figureCard(subject)];
  if (subject === 'offer') {
    const offers = readOr(known.offers, []).slice(-2).reverse();
    return [...new Set([sense.offer, ...offers])]
      .slice(0, 2)
      .flatMap((offer) => recordCard(offer && { kind: subject, id: offer.id }));
  }
  if (subject !== 'niche' && subject !== 'script' && subject !== 'outreach') return [];
  const matched = sense.records.find(({ record }) => record.kind === subject)?.record;
  const id = matched?.id ?? RECORD_KINDS[subject].all(known).at(-1)?.id;
  return id ? recordCard({ kind: subject, id }) : [{ kind: 'no-record' }];
}

/** How closely a quote must bear on the message depends on how much the message calls for one. */
function quotesFor(
  { text, chances, subjects }: Sense,
  { candidates, table }: Found,
): RankedQuote[] {
  const { memory, plan, news, advice } = chances;
  const ranked = rankQuotes(text, candidates, (plan + news / 2) / (memory + plan + news), table);
  const isClose = ({ strength, covered }: RankedQuote) =>
    strength >= STRONG_MATCH && covered >= 0.3;
  const touchesLimit = (quote: RankedQuote) =>
    quote.limit > 0 && quote.strength >= FAIR_MATCH && quote.covered >= 0.3;
  const bearsOn = ({ strength, covered, sameThemes, borneOn, limit }: RankedQuote) =>
    strength >= FAIR_MATCH || covered >= 0.15 || sameThemes > 0 || borneOn * limit > 0;

  const looksBack = memory + plan + chances['leap-date'];
  if (looksBack >= 0.3 && termsOf(splitWords(text)).length > 0) return ranked.filter(bearsOn);
  const best = ranked.slice(0, MOST_CARDS);
  if (subjects.length > 0 || news > advice) return best.filter(touchesLimit).slice(0, 1);
  return best.filter((quote) => isClose(quote) || touchesLimit(quote)).slice(0, 2);
}

/** What answers a message from the device alone, best first. */
export function chooseCards(sense: Sense, known: Known, found: Found): Card[] {
  const { text, chances, about, job } = sense;
  const [lead] = sense.leads;
  const named = recordCard(about ?? (lead && { kind: 'lead', id: lead.id }));
  if (job === 'draft')
    return [
      ...named,
      ...recordCard(
        sense.outline && sense.offer && about?.kind !== 'offer'
          ? { kind: 'offer', id: sense.offer.id }
          : undefined,
      ),
    ];
  if (about) return named;
  if (sense.isSmallTalk) return [];

  const bySubject = sense.subjects.flatMap((subject) => subjectCards(subject, sense, known));
  const quotes = quotesFor(sense, found).slice(0, MOST_CARDS);
  const [best] = quotes;
  const isPlan = chances.plan >= 0.2;
  const recalls = bySubject.length === 0 && chances.memory >= 0.3;
  const isMissing = best
    ? ASKS_WHAT_WAS_SAID.test(splitWords(text).join(' ')) &&
      quotes.every(({ covered }) => covered < ANSWERED)
    : chances.memory >= 0.6;
  const [note] = found.guide;
  const advises = note && note.strength >= STRONG_MATCH && chances.advice >= 0.5;

  const cards: Card[] = [
    ...(isPlan && best?.limit ? [best.card] : []),
    ...bySubject,
    ...(recalls && isMissing ? [{ kind: 'no-record' } as const] : []),
    ...(isQuestion(text) && !isPlan && !recalls ? named : []),
    ...(advises ? [{ kind: 'guide', id: note.note.id } as const] : []),
    ...quotes.map(({ card }) => card),
    ...(isQuestion(text) ? named : []),
  ];
  return [...new Map(cards.map((card) => [JSON.stringify(card), card])).values()].slice(
    0,
    MOST_CARDS,
  );
}
