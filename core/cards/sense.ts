import { readOr } from '@/core/briefing/readable';
import { jobOf, outlineKindOf } from '@/core/coach/job';
import { splitWords, termsOf, type WordTable } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import type { Offer } from '@/core/records/offer';
import type { Lead } from '@/core/records/pipeline';
import type { RecordRef } from '@/core/records/reference';
import { isQuestion, sentencesOf } from '@/core/text/sentences';
import { outlineOf } from '@/core/writings/outlines';
import type { CoachJob } from '@/packages/contracts';

import { findRecords, leadsNamedIn, type RecordMatch } from './find-records';
import { moneyOf, type Known } from './known';
import { SUBJECTS, type Subject } from './signs';
import { likeliest, subjectChances, type Chances } from './subjects';

export type Asked = Pick<ChatMessage, 'text' | 'about' | 'job' | 'care'>;

/** What the app makes of a message, with no model. */
export interface Sense extends Pick<Asked, 'text' | 'about'> {
  job: CoachJob;
  chances: Chances;
  /** Those that a figure or a record answers, likeliest first. */
  subjects: Subject[];
  isSmallTalk: boolean;
  leads: Lead[];
  records: RecordMatch[];
  /** The one that the message seems to mean. */
  offer: Offer | undefined;
  /** A plain draft from the records, when words for a buyer are asked for. */
  outline: string | undefined;
}

const ANSWERABLE = SUBJECTS.slice(0, SUBJECTS.indexOf('memory'));
const LEAST_CHANCE = { question: 0.27, remark: 0.4, part: 0.7 };
const MOST_PARTS = 4;

/** "Am I ready, and what should I charge?" has two subjects, so each question is also read alone. */
export function subjectsOf(text: string, whole: Chances, table: WordTable | null): Subject[] {
  const from = (chances: Chances, least: number) => {
    // These two differ only in whether an amount is named, so their chances add up.
    const money = chances.readiness + chances['what-if'];
    const pooled = {
      ...chances,
      readiness: 0,
      'what-if': 0,
      [chances.readiness > money / 2 ? 'readiness' : 'what-if']: money,
    };
    return likeliest(pooled).filter((one) => ANSWERABLE.includes(one) && pooled[one] >= least);
  };
  const parts = sentencesOf(text).flatMap((sentence) =>
    sentence.split(/,? (?:and|also|plus) |, /i),
  );
  const questions = parts.length < 2 ? [] : parts.filter(isQuestion).slice(-MOST_PARTS);
  const ofParts = questions.flatMap((part) => from(subjectChances(part, table), LEAST_CHANCE.part));
  return [
    ...new Set([
      ...ofParts,
      ...from(whole, LEAST_CHANCE[isQuestion(text) ? 'question' : 'remark']),
    ]),
  ];
}

function offerMeant(text: string, offers: readonly Offer[], about?: RecordRef): Offer | undefined {
  const asked = termsOf(splitWords(text));
  const byPrice = [...offers].sort((a, b) => b.price - a.price);
  const named = (offer: Offer) =>
    termsOf(splitWords(offer.name)).filter((term) => asked.includes(term)).length;
  const isMonthly = ({ billing, name, outcome }: Offer) =>
    billing === 'monthly' || /month|retainer/i.test(name + outcome);
  return (
    offers.find(({ id }) => id === about?.id) ??
    byPrice.filter(named).sort((a, b) => named(b) - named(a))[0] ??
    (/\b(?:smaller|cheap\w*|starter|entry|taster)\b/i.test(text) ? byPrice.at(-1) : undefined) ??
    (/\b(?:monthly|(?:each|every|per) month|retainer|ongoing)\b/i.test(text)
      ? byPrice.find(isMonthly)
      : undefined) ??
    byPrice[0]
  );
}

/** `previous` is the user's message before, whose draft this one may ask to have changed. */
export function senseOf(
  { text, about }: Asked,
  known: Known,
  table: WordTable | null,
  previous?: Asked,
): Sense {
  const chances = subjectChances(text, table);
  const allLeads = readOr(known.leads, []);
  const leads =
    about?.kind === 'lead'
      ? allLeads.filter(({ id }) => id === about.id)
      : leadsNamedIn(text, allLeads);
  const offer = offerMeant(text, readOr(known.offers, []), about);
  const job = jobOf(text, previous?.job);
  const subjects = job === 'draft' ? [] : subjectsOf(text, chances, table);
  const kind = job === 'draft' && outlineKindOf(text, leads[0]);
  const niches = readOr(known.niches, []);
  const niche = niches.find(({ id }) => id === offer?.nicheId) ?? niches.at(-1);
  const parts = {
    lead: leads[0],
    offer,
    niche,
    firstName: known.profile.firstName,
    money: moneyOf(known),
  };
  return {
    text,
    about,
    job,
    chances,
    subjects,
    isSmallTalk:
      likeliest(chances)[0] === 'small-talk' && job === 'turn' && !about && leads.length === 0,
    leads,
    records: findRecords(text, known, table),
    offer,
    outline: kind ? outlineOf(kind, parts) : undefined,
  };
}
