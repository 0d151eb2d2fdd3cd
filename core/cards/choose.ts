import type { GuideNote } from '@/content/guide';
import { readOr } from '@/core/briefing/readable';
import { amountsIn } from '@/core/money/mentions';
import {
  FAIR_MATCH,
  splitWords,
  STRONG_MATCH,
  type GuideMatch,
  type WordTable,
} from '@/core/recall';
import { FIGURE_TOPICS, MOST_CARDS, type Card, type FigureTopic } from '@/core/records/card';
import type { Offer } from '@/core/records/offer';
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

const CONSIDERS = /(?:^|[.!?,;\n])\W{0,3}(?:should|shall) (?:i|we)\b/i;

/** A limit that a plan touches comes first. */
export const mayBeAPlan = ({ chances, text }: Sense) =>
  chances.plan >= 0.12 || CONSIDERS.test(text);

/** The share of a question's words that one quote must hold for it to count as the answer. */
const ANSWERED = 0.7;
/** The least chance for a quote: when the message plainly calls for one, when not, and beside the best. */
const WORTH_QUOTING = { calledFor: 0.025, otherwise: 0.11, shareOfBest: 0.1 };
const ASKS_WHAT_WAS_SAID =
  /\b(?:(?:did|have) i (?:\w+ )?(?:say|said|tell|told|mention\w*|pick|choose|go with|give (?:you|u))|i (?:said|told|mentioned|picked|chose|went with)|name|called)\b/;

const isFigure = (subject: Subject): subject is FigureTopic =>
  FIGURE_TOPICS.some((topic) => topic === subject);
const figureCard = (topic: FigureTopic): Card => ({ kind: 'figure', topic });
const recordCard = (record: RecordRef | undefined): Card[] =>
  record ? [{ kind: 'record', record }] : [];

const offerCard = (offer: Offer | undefined) =>
  recordCard(offer && { kind: 'offer', id: offer.id });

function subjectCards(subject: Subject, sense: Sense, known: Known): Card[] {
  if (subject === 'what-if' || subject === 'readiness') {
    const now = leapOf(known);
    const whatIf = now && whatIfCard(amountsIn(sense.text, known.locale), now);
    if (whatIf) return [whatIf];
    const isAsked =
      subject === 'readiness' || (isQuestion(sense.text) && sense.subjects.length === 1);
    return isAsked ? [figureCard('readiness')] : [];
  }
  if (subject === 'steps' && !isQuestion(sense.text) && sense.chances.news > 0.1) return [];
  if (isFigure(subject)) return [figureCard(subject)];
  if (subject === 'offer') {
    const offers = readOr(known.offers, []).slice(-2).reverse();
    return [...new Set([sense.offer, ...offers])].slice(0, 2).flatMap(offerCard);
  }
  if (subject !== 'niche' && subject !== 'script' && subject !== 'outreach') return [];
  const matched = sense.records.find(({ record }) => record.kind === subject)?.record;
  const id = matched?.id ?? RECORD_KINDS[subject].all(known).at(-1)?.id;
  return id ? recordCard({ kind: subject, id }) : [{ kind: 'no-record' }];
}

function quotesFor(sense: Sense, { candidates, table }: Found): RankedQuote[] {
  const { text, chances } = sense;
  const wants = {
    past: chances.memory + chances['leap-date'] / 2,
    plan: Math.max(chances.plan, CONSIDERS.test(text) ? 0.4 : 0),
  };
  const ranked = rankQuotes(text, candidates, wants, table)
    .filter(
      ({ covered, sameThemes, borneOn, strength }) =>
        covered >= 0.1 || sameThemes + borneOn + strength > 0,
    )
    .slice(0, MOST_CARDS);
  const best = ranked[0]?.chance ?? 0;
  const touchesALimit = mayBeAPlan(sense) && ranked[0]?.limit && ranked[0].strength >= FAIR_MATCH;
  const least =
    WORTH_QUOTING[wants.past + chances.plan >= 0.4 || touchesALimit ? 'calledFor' : 'otherwise'];
  const runnerUp = Math.max(least * 0.6, best * WORTH_QUOTING.shareOfBest);
  return best >= least ? ranked.filter(({ chance }) => chance >= runnerUp) : [];
}

/** What answers a message from the device alone, best first. */
export function chooseCards(sense: Sense, known: Known, found: Found): Card[] {
  const { text, chances, about, job } = sense;
  const [lead] = sense.leads;
  const named = recordCard(about ?? (lead && { kind: 'lead', id: lead.id }));
  if (job === 'draft')
    return [
      ...named,
      ...offerCard(sense.outline && about?.kind !== 'offer' ? sense.offer : undefined),
    ];
  if (about) return named;
  if (sense.isSmallTalk) return [];

  const bySubject = sense.subjects.flatMap((subject) => subjectCards(subject, sense, known));
  const quotes = quotesFor(sense, found);
  const [best] = quotes;
  const isPlan = mayBeAPlan(sense);
  // Beside a plain clash, a price or a tip would only help the user go ahead.
  if (
    CONSIDERS.test(text) &&
    best?.limit &&
    best.strength >= FAIR_MATCH &&
    !sense.subjects.includes('readiness')
  )
    return quotes.flatMap(({ limit, card }) => (limit ? card : []));
  const recalls = chances.memory >= (bySubject.length > 0 ? 0.3 : 0.15);
  const isMissing = ASKS_WHAT_WAS_SAID.test(splitWords(text).join(' '))
    ? quotes.every(({ covered, chance }) => covered < ANSWERED && chance < 0.6)
    : chances.memory >= 0.5 &&
      quotes.length < MOST_CARDS &&
      (best?.chance ?? 0) < WORTH_QUOTING.otherwise;
  const offerNoun = splitWords(sense.offer?.name ?? '').at(-1) ?? '';
  const namedOffer = splitWords(text).includes(offerNoun) ? sense.offer : undefined;
  const [note] = found.guide;
  const advises = note && note.strength >= STRONG_MATCH && chances.advice >= 0.5;

  const cards: Card[] = [
    ...(isPlan && best?.limit ? [best.card] : []),
    ...(isQuestion(text) && !isPlan && !recalls ? named : []),
    ...bySubject,
    ...(recalls && isMissing ? [{ kind: 'no-record' } as const] : []),
    ...(advises ? [{ kind: 'guide', id: note.note.id } as const] : []),
    ...quotes.map(({ card }) => card),
    ...(isQuestion(text) ? [...named, ...offerCard(namedOffer)] : []),
  ];
  return [...new Map(cards.map((card) => [JSON.stringify(card), card])).values()].slice(
    0,
    MOST_CARDS,
  );
}
