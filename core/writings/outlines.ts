import type { MoneyWriter } from '@/core/figures/readiness-words';
import type { Niche } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';

export interface OutlineParts {
  lead?: Lead;
  offer?: Offer;
  niche?: Niche;
  firstName?: string;
  money: MoneyWriter;
}

/** The user's own phrase, to stand inside a sentence. "VAT returns" keeps its capitals. */
const inSentence = (text: string) =>
  text.replace(/^[A-Z](?![A-Z])/, (first) => first.toLowerCase()).replace(/[.\s]+$/, '');

const offerPhrase = ({ name, outcome }: Offer) =>
  joined([name, outcome && inSentence(outcome)], ': ');

const SINCE: Partial<Record<LeadStage, string>> = {
  replied: 'Thank you for your reply.',
  discovery_call: 'Thank you for making time to talk.',
  proposal:
    'I’m following up on the proposal I sent. Is there anything in it that you would like to talk through?',
};

const BODIES = {
  proposal: ({ lead, offer, money }: OutlineParts) => [
    `Here is what I propose${lead?.company ? ` for ${lead.company}` : ''}.`,
    offer ? `${offerPhrase(offer)}.` : '[What you will do, and the result]',
    offer?.deliverables.length && ['You would get:', ...offer.deliverables].join('\n- '),
    !offer
      ? 'The fee is [price].'
      : offer.billing === 'monthly'
        ? `The fee is ${money(offer.price)} a month.`
        : `It takes ${countOf(offer.weeks, 'week')}, for a fixed fee of ${money(offer.price)}.`,
    'If that suits you, reply and we can agree a start date.',
  ],
  'follow-up': ({ lead, offer }: OutlineParts) => [
    joined(
      [
        (lead && SINCE[lead.stage]) ?? 'I’m following up on my last message.',
        offer && `As a reminder, what I have in mind is my ${offerPhrase(offer)}.`,
      ],
      ' ',
    ),
    'Would a short call this week suit you? If the timing is wrong, just say so.',
  ],
  introduction: ({ lead, offer, niche }: OutlineParts) => [
    joined(
      [
        niche && `I work with ${inSentence(niche.who)}.`,
        offer && `You might find a use for my ${offerPhrase(offer)}.`,
      ],
      ' ',
    ) || 'I help [who you serve] with [their problem].',
    `Would a short call suit you, to see whether it fits${lead?.company ? ` ${lead.company}` : ''}?`,
  ],
};

export type OutlineKind = keyof typeof BODIES;

/** Words for a buyer, from the records alone. What is missing is left in square brackets. */
export function outlineOf(kind: OutlineKind, parts: OutlineParts): string {
  const greeted = parts.lead?.name.replace(/^(?!(?:dr|mr|mrs|ms|miss|prof)\b)(\S+) .*/i, '$1');
  return joined(
    [
      `Hi ${greeted ?? '[name]'},`,
      ...BODIES[kind](parts),
      joined(['Best wishes', parts.firstName], ',\n'),
    ],
    '\n\n',
  );
}
