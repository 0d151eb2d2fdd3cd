import type { Persona } from '@/content/personas';
import {
  CHANNEL_BRIEFS,
  NICHE_WITHOUT_NOTES,
  SCORE_REQUESTS,
  TOOL_PROMPTS,
} from '@/content/tool-prompts';
import type { NicheDetails } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { Channel } from '@/core/records/outreach';
import type { OpenCall } from '@/core/records/simulation';
import { countOf } from '@/core/text/counts';
import { clip } from '@/core/text/lines';
import type { CoachContext, CoachMessage } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { sellerFacts, type Seller } from './seller';

const fromUser = (text: string): CoachMessage => ({ role: 'user', text });

type Facts = Record<string, string | undefined>;

const labelled = (facts: Facts): string =>
  Object.entries(facts)
    .flatMap(([label, fact]) => (fact?.trim() ? [`${label}: ${fact.trim()}`] : []))
    .join('\n');

const FACT_CHARS = 350;

/** It holds no figures and no memory, so neither can turn up in what the model writes. */
function toolRequest(
  system: string,
  messages: CoachMessage[],
  seller: Seller | undefined,
  scene?: Facts,
): CoachContext {
  const facts = Object.entries({ ...(seller && sellerFacts(seller)), ...scene });
  const brief = Object.fromEntries(
    facts.map(([label, fact = '']) => [label, clip(fact, FACT_CHARS)]),
  );
  return { system, profile: labelled(brief), lastSummary: '', messages };
}

export function nicheRequest(
  { who, problem, whyPay, where }: NicheDetails,
  seller?: Seller,
): CoachContext {
  const notes = labelled({
    'Who I serve': who,
    'Their problem': problem,
    'Why they pay': whyPay,
    'Where to find them': where,
  });
  const messages = [fromUser(notes || NICHE_WITHOUT_NOTES)];
  return { ...toolRequest(TOOL_PROMPTS.niche, messages, seller), format: 'niches' };
}

export function outreachRequest(
  channel: Channel,
  niche: NicheDetails,
  offer: Offer,
  seller?: Seller,
): CoachContext {
  const details = labelled({
    'The buyer': niche.who,
    'Their problem': niche.problem,
    'Why it matters to them': niche.whyPay,
    'My service': offer.name,
    'Its outcome': offer.outcome,
    'It includes': offer.deliverables.join('; '),
    'It takes': countOf(offer.weeks, 'week'),
  });
  return toolRequest(
    TOOL_PROMPTS.outreach,
    [fromUser(`${details}\n\n${CHANNEL_BRIEFS[channel]}`)],
    seller,
  );
}

/** One line a message, so that nothing typed can pass for the other speaker's line. */
const asScript = (messages: readonly CoachMessage[]): string =>
  messages
    .map(
      ({ role, text }) => `${role === 'user' ? 'Seller' : 'Buyer'}: ${text.replace(/\s+/g, ' ')}`,
    )
    .join('\n');

/** A long call outgrows a request's messages, so its start travels as one. */
function withinMessageLimit(messages: CoachMessage[]): CoachMessage[] {
  if (messages.length <= COACH_LIMITS.messages) return messages;
  const cut = messages.length - (COACH_LIMITS.messages - 2);
  const earlier = fromUser(`(Earlier in this call)\n${asScript(messages.slice(0, cut))}`);
  return [earlier, ...messages.slice(cut)];
}

const unflagged = (transcript: OpenCall['transcript']) =>
  transcript.filter(({ flagged }) => !flagged);

/** The prospect knows what a real one would: not the price, until the user says it. */
export function prospectRequest(call: OpenCall, persona: Persona, seller?: Seller): CoachContext {
  const messages = unflagged(call.transcript).map(({ role, text }) => ({ role, text }));
  const system = `${TOOL_PROMPTS.prospect}\n\nYour manner: ${persona.manner}`;
  return toolRequest(system, withinMessageLimit(messages), seller, {
    'The seller offers': call.offer.name,
    'It promises': call.offer.outcome,
    'You play one of these buyers': call.buyer?.who,
    'Your problem as the buyer': call.buyer?.problem,
  });
}

/** Each holds the whole call. The second is for a model server that ignores the first's schema. */
export function scoreRequests({ offer, transcript }: OpenCall, seller?: Seller): CoachContext[] {
  const call = `The seller offers: ${offer.name}\n\n${asScript(unflagged(transcript))}`;
  const asking = (ask: string) =>
    toolRequest(TOOL_PROMPTS.score, [fromUser(`${call}\n\n${ask}`)], seller);
  return [{ ...asking(SCORE_REQUESTS.json), format: 'score' }, asking(SCORE_REQUESTS.lines)];
}
