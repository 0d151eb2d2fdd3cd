import type { Persona } from '@/content/personas';
import {
  CHANNEL_BRIEFS,
  NICHE_EXAMPLE,
  NICHE_WITHOUT_NOTES,
  SCORE_REQUESTS,
  TOOL_PROMPTS,
} from '@/content/tool-prompts';
import type { NicheDetails } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { Channel } from '@/core/records/outreach';
import type { OpenCall } from '@/core/records/simulation';
import { countOf } from '@/core/text/counts';
import type { CoachContext, CoachMessage } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { answeredPart } from './call';

/** A tool's request has no profile and no memory, so neither can turn up in what it writes. */
const toolRequest = (system: string, messages: CoachMessage[]): CoachContext => ({
  system,
  profile: '',
  lastSummary: '',
  messages,
});

const fromUser = (text: string): CoachMessage => ({ role: 'user', text });

const labelled = (facts: Record<string, string | undefined>): string =>
  Object.entries(facts)
    .flatMap(([label, fact]) => (fact?.trim() ? [`${label}: ${fact.trim()}`] : []))
    .join('\n');

export function nicheRequest({ who, problem, whyPay, where }: NicheDetails): CoachContext {
  const notes = labelled({
    'Who I serve': who,
    'Their problem': problem,
    'Why they pay': whyPay,
    'Where to find them': where,
  });
  return toolRequest(TOOL_PROMPTS.niche, [
    fromUser(NICHE_EXAMPLE.notes),
    { role: 'coach', text: JSON.stringify({ suggestions: NICHE_EXAMPLE.suggestions }) },
    fromUser(notes || NICHE_WITHOUT_NOTES),
  ]);
}

export function outreachRequest(channel: Channel, niche: NicheDetails, offer: Offer): CoachContext {
  const details = labelled({
    'The buyer': niche.who,
    'Their problem': niche.problem,
    'Why it matters to them': niche.whyPay,
    'My service': offer.name,
    'Its outcome': offer.outcome,
    'It includes': offer.deliverables.join('; '),
    'It takes': countOf(offer.weeks, 'week'),
  });
  return toolRequest(TOOL_PROMPTS.outreach, [fromUser(`${details}\n\n${CHANNEL_BRIEFS[channel]}`)]);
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
export function prospectRequest(call: OpenCall, persona: Persona): CoachContext {
  const part = labelled({
    'Your manner': persona.manner,
    'You are one of these buyers': call.buyer?.who,
    'Your problem': call.buyer?.problem,
    'The seller offers': call.offer.name,
    'It promises': call.offer.outcome,
  });
  const messages = unflagged(call.transcript).map(({ role, text }) => ({ role, text }));
  return toolRequest(`${TOOL_PROMPTS.prospect}\n\n${part}`, withinMessageLimit(messages));
}

/** To be tried in turn until a reply can be read. Each holds the whole call as one message. */
export function scoreRequests({ offer, transcript }: OpenCall): CoachContext[] {
  const call = `The seller offers: ${offer.name}\n\n${asScript(unflagged(answeredPart(transcript)))}`;
  return SCORE_REQUESTS.map((ask) =>
    toolRequest(TOOL_PROMPTS.score, [fromUser(`${call}\n\n${ask}`)]),
  );
}
