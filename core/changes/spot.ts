import { leadsNamedIn } from '@/core/cards/find-records';
import { likeliest, type Chances } from '@/core/cards/subjects';
import { jobOf } from '@/core/coach/job';
import { daysBetween } from '@/core/days';
import { amountsIn } from '@/core/money/mentions';
import { isOpenLead } from '@/core/pipeline/stages';
import { splitWords } from '@/core/recall';
import { isStopWord } from '@/core/recall/words';
import { MOST_CARDS } from '@/core/records/card';
import { changeSchema, FIGURES, type Change } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import type { Lead } from '@/core/records/pipeline';
import { hasOpenStep } from '@/core/sessions/next-step';
import { dateIn, nearDayIn } from '@/core/text/named-days';
import { isQuestion, sentencesOf } from '@/core/text/sentences';

import { figureHunch, stageHunch, termsShared, timesApart } from './hunches';
import { namesIn, ownWords } from './mentions';
import { choicesFor, figureIn, type Changeable } from './targets';

// Read against a sentence's bare words. A wrong match only adds or withholds a quiet chip.
const SIGNS = {
  request:
    /\b(?:(?:can|could|would|will) (?:you|u|we)|please|pls)(?: \w+)? (?:move|set|change|update|add|mark|put|push|bring|log|record|tick)\b|\bremind me (?:to|on|in|next|tomorrow|\w+day)\b/,
  wish: /^(?:(?:so|and|even|ok) )?(?:if|say|(?:i|we) could)\b|\b(?:(?:would|id|wed) .*if|thinks? (?:i|we) could|imagin\w+|daydream\w*|hypothetical\w*|wish|hop(?:e|ing|efully)|might|maybe|perhaps|wondering|suppos(?:e|ing)|lets say|a feeling|thinking (?:of|about)|tempted|(?:would|id) love|(?:one|some) day|i once|used to be able|(?:remember|back) when)\b/,
  notYet:
    /\b(?:ha(?:ve?|s|d)nt|didnt|not(?! interested| going ahead)|never|yet to|nothing|none|nearly|almost|half|need to|still|(?:un)?till?|gonna)\b/,
  waiting: /\b(?:ha(?:ve?|s)nt|still (?:not|nothing|waiting)|yet)\b/,
  someoneElse:
    /\b(?:s?hes?|his|her|their|sister|brother|friend|mate|colleague|co ?worker|neighbou?r|cousin|boss|someone|guy|girl|lad)s?\b/,
  self: /\b(?:i|im|ill|ive|we|were|me|my (?!sister|brother|friend|mate|co\w+|neighbou?r|boss|old)\w+)\b/,
  past: /\b(?:\w{2,}[^e ]ed|sent|went|wrote|written|rang|rung|did|got|made|had|spoke|met|said|came|told)\b/,
  done: /\b(?:done|finished|completed?|did (?:it|that|them|the|my|me|what)|(?:tick|cross|check)\w*(?: \w+){0,3} off|ticked|sorted|nailed)\b/,
  step: /\b(?:homework|step|task|assignment|(?:you|u|we) (?:gave|set|said|asked|told|suggested|agreed)|i promised|said (?:id|i would)|last (?:weeks?|time|session)|mark|tick\w*)\b/,
  chase:
    /\b(?:remind\w*|forget|chase|follow ?up|ping|poke|nudge|try|call|ring|phone|email|text|message|contact|check|(?:get|come|circle) back|touch|speak|talk|meeting|booked|(?:un)?till?|next|down for|pencil|diary)\b/,
  leaving:
    /\b(?:leap|(?:last|final) (?:\w+ )?day|finish\w*|leav(?:e|ing)|quit\w*|exit|resign\w*|jump\w*|stay\w*|date|target|instead|decided|settled|locked in|full time|im (?:out|off|going)|(?:push|mov|bring)\w* it)\b/,
  movingLeap:
    /\b(?:mov|chang|push|postpon|delay|bring|shift|set)\w*(?: \w+){0,3} (?:leap|(?:quit|leaving|exit) date|last day)\b/,
  prospect:
    /\b(?:met|add|leads?|prospects?|list|pipeline|intro\w*|referr\w+|interested|[ei]nquir\w+|in touch|reached out|approach\w*|chatting|(?:bumped|ran) into|potential|pitch\w*|new (?:one|name|contact)|(?:new|first) (?:client|customer))\b/,
  price: /\b(?:pric\w+|charg\w+|fee|rate|anyone new|new clients)\b/,
};

const shows = (sign: keyof typeof SIGNS) => (text: string) =>
  SIGNS[sign].test(splitWords(text).join(' '));
const DID_IT = /^did (?:it|my|that|this)\b[^?]*$/i;
const asks = (sentence: string) =>
  (isQuestion(sentence.replace(/\bw[ao]ts?\b/gi, 'what')) || jobOf(sentence) !== 'turn') &&
  !shows('request')(sentence) &&
  !DID_IT.test(sentence);
const isOwnNews = (sentence: string) => !shows('someoneElse')(sentence) || shows('self')(sentence);
const clausesOf = (sentence: string) => sentence.split(/[,;] | but | so /i);

/** An amount is taken for a new value of something within this many times its present one. */
const NEAR = { price: 1.7, figure: 1.6 };
const LIKELY_NEWS = 0.3;
const LIKELY = 0.6;
/** A date this many days before or after the leap date may be a new one, whatever the words. */
const NEAR_LEAP = { before: 60, after: 200 };

/** A first name that is also an everyday word is enough here, since the chip only asks. */
export function leadsMeant(
  text: string,
  about: ChatMessage['about'],
  { leads }: Changeable,
): Lead[] {
  const named = leadsNamedIn(text, leads);
  if (named.length > 0) return named.slice(0, MOST_CARDS);
  const words = new Set(splitWords(text));
  const isMeant = (lead: Lead) => {
    const [first = ''] = isOpenLead(lead) ? splitWords(lead.name) : [];
    return (
      words.has(first) && (!isStopWord(first) || text.startsWith(lead.name.split(' ')[0] ?? ''))
    );
  };
  return leads.filter((lead) => lead.id === about?.id || isMeant(lead)).slice(-MOST_CARDS);
}

function newLead(told: string[], { leads, offers, profile }: Changeable): Change[] {
  const isProspect = told.some(shows('prospect'));
  const names = told.flatMap((sentence) => namesIn(sentence, isProspect));
  if (names.length === 0) return [];
  const isNew = (name: string) =>
    ![
      ...leadsNamedIn(name, leads).map((lead) => `${lead.name} ${lead.company ?? ''}`),
      ...offers.map((offer) => offer.name),
      `${profile.firstName ?? ''} ${profile.role}`,
    ].some((known) => splitWords(name).every((word) => splitWords(known).includes(word)));
  // "Chase Tom" is a verb and a lead, whereas "Tom Baker" may be another Tom.
  const leadsUpToLead = (name: string) =>
    leadsNamedIn(name, leads).some(
      (lead) => splitWords(name).indexOf(splitWords(lead.name)[0] ?? '') > 0,
    );
  const fresh = names.filter((name) => isNew(name) && !leadsUpToLead(name));
  const name = fresh.find((one) => one.includes(' ')) ?? (isProspect ? fresh[0] : undefined);
  return name ? [{ type: 'add-lead', name }] : [];
}

function followUp(told: string[], lead: Lead | undefined, { today, locale }: Changeable): Change[] {
  if (!lead) return [];
  const clauses = told.flatMap(clausesOf);
  const [date] = [
    ...clauses.filter(shows('chase')),
    ...clauses.filter((one) => !shows('past')(one)),
  ].flatMap((clause) => dateIn(clause, today, locale) ?? nearDayIn(clause, today) ?? []);
  const isAskedFor = told.some((sentence) => /\bremind me|\bme forget/i.test(sentence));
  return date || isAskedFor ? [{ type: 'follow-up', lead: lead.id, date }] : [];
}

function leapDate(
  told: string[],
  hasLead: boolean,
  isNews: boolean,
  { today, locale, profile }: Changeable,
): Change[] {
  const own = told.filter(isOwnNews);
  const isNear = (day: string) => {
    const later = daysBetween(profile.leapDate, day);
    return isNews && !hasLead && later > -NEAR_LEAP.before && later < NEAR_LEAP.after;
  };
  const [date] = own.flatMap((sentence) =>
    sentence
      .split(/, (?!20)| (?:to|not|instead of) /i)
      .flatMap((part) => dateIn(part, today, locale) ?? [])
      .filter((day) => day !== profile.leapDate)
      .filter((day) => isNear(day) || (hasLead ? [sentence] : own).some(shows('leaving'))),
  );
  const isMoved = (date || own.some(shows('movingLeap'))) && !profile.leftOn;
  return isMoved ? [{ type: 'set-leap-date', date }] : [];
}

function amounts(told: string[], isNews: boolean, records: Changeable): Change[] {
  const { profile, offers, locale } = records;
  const text = told.filter(isOwnNews).join(' ');
  const figures = FIGURES.map((figure) => figureIn(profile, figure));
  const prices = offers.map(({ price }) => price);
  const isPriced = shows('price')(text) || offers.some(({ name }) => termsShared(text, name) > 0);
  const mentions = amountsIn(text, locale).filter(
    ({ before }) => !/\b(?:from|was|not|instead of) $/.test(before),
  );
  const spotted = mentions.reverse().flatMap(({ amount }) => {
    function weigh(
      type: 'set-figure' | 'set-price',
      held: (number | null)[],
      near: number,
      isCued: boolean,
    ) {
      const apart = Math.min(near, ...held.map((value) => timesApart(amount, value)));
      const isOffered = apart !== 1 && (isCued || (isNews && apart < near));
      return isOffered ? [{ change: { type, amount }, weight: Number(isCued) - apart }] : [];
    }
    return [
      ...weigh('set-figure', figures, NEAR.figure, !!figureHunch(text)),
      ...weigh('set-price', prices, NEAR.price, isPriced),
    ];
  });
  const [last] = mentions;
  const isUnplaced =
    isNews && last && spotted.length === 0 && ![...figures, ...prices].includes(last.amount);
  if (isUnplaced) return [{ type: 'set-figure', amount: last.amount }];
  return spotted.sort((a, b) => b.weight - a.weight).map(({ change }) => change);
}

function stepDone(text: string, happened: string[], { sessions }: Changeable): Change[] {
  const steps = sessions.filter(hasOpenStep);
  const echoes = (clauses: string[], least: number) =>
    steps.some(({ nextStep }) => termsShared(clauses.join(' '), nextStep) >= least);
  const [done, past] = [happened.filter(shows('done')), happened.filter(shows('past'))];
  const isNamed = shows('step')(text);
  const isBare = done.some(
    (clause) => splitWords(clause).length <= 3 && !/ (?:for|in)\b/.test(clause),
  );
  const isDone =
    done.length > 0
      ? isNamed || isBare || echoes(happened, 1)
      : past.length > 0 && (isNamed || echoes(past, 2));
  return isDone ? [{ type: 'step-done' }] : [];
}

/** "Priya signed, what now?" tells something before it asks. */
function statedIn(sentence: string): string[] {
  if (!asks(sentence)) return [sentence];
  const clauses = clausesOf(sentence);
  const asking = clauses.findIndex(asks);
  if (asking <= 0) return [];
  return sentence.includes('?') ? clauses.slice(0, asking) : clauses.filter((one) => !asks(one));
}

function beforeWishing(sentence: string): string | [] {
  const clauses = clausesOf(sentence);
  const wishing = clauses.findIndex(shows('wish'));
  return wishing < 0 ? sentence : clauses.slice(0, wishing).join(', ') || [];
}

export interface Spotted {
  changes: Change[];
  /** How many chips the cards must make room for. */
  room: number;
  /** Whether the message tells of anything, and so is worth a model's reading. */
  tells: boolean;
}

/** The changes that a message's names, amounts and dates could lead to, likeliest first. */
export function spotChanges(
  message: Pick<ChatMessage, 'text' | 'about'>,
  chances: Chances,
  records: Changeable,
): Spotted {
  const text = ownWords(message.text);
  const sentences = sentencesOf(text);
  const stated = sentences.flatMap(statedIn);
  const hasQuestion = sentences.some(asks);
  const told = hasQuestion && chances['what-if'] >= LIKELY ? [] : stated.flatMap(beforeWishing);
  const clauses = told.flatMap(clausesOf);
  const happened = clauses.filter((clause) => !shows('notYet')(clause));
  const isNews = !hasQuestion || chances.news >= LIKELY_NEWS;
  const endsOnNews = isNews || !asks(sentences.at(-1) ?? '');

  const leads = told.length > 0 ? leadsMeant(told.join(' '), message.about, records) : [];
  const moves = leads.map(({ id }): Change => ({ type: 'move-lead', lead: id }));
  const hasMoved = !!stageHunch(happened.join(' '));
  const mayHaveMoved = endsOnNews && !clauses.some(shows('waiting'));
  const changes = [
    ...(hasMoved ? moves : []),
    ...followUp(told, leads.find(isOpenLead), records),
    ...leapDate(told, leads.length > 0, isNews, records),
    ...(isNews || told.some(shows('prospect')) ? newLead(told, records) : []),
    ...(isNews || chances.memory < LIKELY ? stepDone(text, happened, records) : []),
    ...amounts(told, isNews && leads.length === 0, records),
    ...(!hasMoved && mayHaveMoved ? moves : []),
  ]
    .filter(
      (change) => changeSchema.safeParse(change).success && choicesFor(change, records).length > 0,
    )
    .slice(0, MOST_CARDS);

  return {
    changes,
    // A plan keeps the cards that warn of a limit or a promise.
    room: hasQuestion || chances.plan > chances.news ? Number(endsOnNews) : MOST_CARDS - 1,
    tells: changes.length > 0 || (stated.length > 0 && likeliest(chances)[0] !== 'small-talk'),
  };
}
