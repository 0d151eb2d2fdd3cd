import type { MoneyWriter } from '@/core/figures/readiness-words';
import type { Niche } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { countOf } from '@/core/text/counts';
import { isEverydayWord } from '@/core/text/everyday-words';
import { clip, joined, oneLine } from '@/core/text/lines';
import { sentencesOf } from '@/core/text/sentences';

/** What the user has written for buyers in the journey and in their script. */
export type OwnWords = Partial<
  Record<'line' | 'problem' | 'proof' | 'scope' | 'terms' | 'invitation', string>
>;

export interface OutlineParts {
  lead?: Lead;
  offer?: Offer;
  niche?: Niche;
  firstName?: string;
  /** Makes a fuller document. The coach's outline goes without. */
  own?: OwnWords;
  money: MoneyWriter;
}

const closed = (text: string) =>
  oneLine(text)
    .replace(/[,;:]+$/, '')
    .replace(/[^.!?…。”"]$/, '$&.');

/** The user's phrase, to stand inside a sentence. What may be a name keeps its capital. */
const inSentence = (text: string) =>
  text.replace(/^(?:A(?= )|[A-Z][a-zé]+(?![A-Za-zé]| [A-Z]))/, (word) =>
    isEverydayWord(word.toLowerCase()) || /(?:[eo]rs|ists|[ae]nts|ent|ies)$/.test(word)
      ? word.toLowerCase()
      : word,
  );

/** After a label, a phrase reads well whether it is a noun, an order or a whole sentence. */
const labelled = (label: string, text: string | undefined, gap?: string) =>
  text ? `${label}: ${closed(inSentence(text))}` : gap && `${label}: [${gap}]`;

const mine = ({ name }: Offer) => closed(`my ${name.replace(/^(?:the|an?|my|our|your) /i, '')}`);

function audience({ who }: Niche): string {
  const first = sentencesOf(who)[0] ?? who;
  if (/^(?:I|we|my|our)\b/i.test(first)) return closed(first.replace(/^./, (a) => a.toUpperCase()));
  return closed(`I work with ${inSentence(first.replace(/^(?:for|with|help(?:ing)?) /i, ''))}`);
}

function included({ offer, own }: OutlineParts) {
  const lines = offer?.deliverables.map((line) => oneLine(line).replace(/^[-•*] /, '')) ?? [];
  if (lines.some(Boolean)) return joined(['You would get:', ...lines], '\n- ');
  return own && 'You would get: [what is included]';
}

function fee({ offer, money }: OutlineParts): string {
  const price = offer?.price ? money(offer.price) : '[price]';
  if (offer?.billing === 'monthly') return `The fee is ${price} a month.`;
  return `It takes ${offer ? countOf(offer.weeks, 'week') : '[how long]'}, for a fixed fee of ${price}.`;
}

const SINCE: Partial<Record<LeadStage, string>> = {
  identified: 'I have been meaning to get in touch.',
  replied: 'Thank you for your reply.',
  discovery_call: 'Thank you for making time to talk.',
  proposal:
    'I’m following up on the proposal I sent. Is there anything in it that you would like to talk through?',
  won: 'I wanted to ask how things are going.',
  lost: 'I wondered whether anything has changed since we were last in touch.',
};

const LETTERS = {
  proposal: (parts: OutlineParts, { lead, offer, own } = parts) => [
    `Here is what I propose${lead?.company ? ` for ${lead.company}` : ''}: ${offer ? mine(offer) : '[what you will do].'}`,
    labelled('The aim', offer?.outcome, own || !offer ? 'the result for them' : undefined),
    included(parts),
    labelled('Scope', own?.scope),
    fee(parts),
    own && labelled('Payment', own.terms, 'when payment is due'),
    'If that suits you, reply and we can agree a start date.',
  ],
  'follow-up': ({ lead, offer }: OutlineParts) => [
    joined(
      [
        (lead && SINCE[lead.stage]) ?? 'I’m following up on my last message.',
        offer && lead?.stage !== 'won' && `What I have in mind is ${mine(offer)}`,
        lead?.stage !== 'won' && labelled('The aim', offer?.outcome),
      ],
      ' ',
    ),
    'Would a short call this week suit you? If the timing is wrong, just say so.',
  ],
  introduction: ({ lead, offer, niche, own }: OutlineParts) => [
    joined(
      [
        own?.line ? closed(own.line.replace(/^["“](.*)["”]$/, '$1')) : niche && audience(niche),
        offer && `You might find a use for ${mine(offer)}`,
        labelled('The aim', offer?.outcome),
      ],
      ' ',
    ) || 'I help [who you serve] with [their problem].',
    `Would a short call suit you, to see whether it fits${lead?.company ? ` ${lead.company}` : ''}?`,
  ],
};

const offerPage = (parts: OutlineParts, { offer, niche, own, firstName } = parts) => [
  offer?.name ?? '[the offer’s name]',
  niche ? audience(niche) : 'I work with [who you serve].',
  labelled('The problem', own?.problem || niche?.problem, 'their problem'),
  labelled('The aim', offer?.outcome, 'the result for them'),
  included(parts),
  labelled('Scope', own?.scope),
  labelled('Why me', own?.proof, 'one piece of proof'),
  fee(parts),
  labelled('Payment', own?.terms, 'when payment is due'),
  labelled('Next step', own?.invitation, 'what they should do next'),
  `Contact: ${joined([firstName, '[how to reach you]'], ', ')}`,
];

export type OutlineKind = keyof typeof LETTERS | 'offer';

export const OUTLINE_NAMES: Record<OutlineKind, string> = {
  offer: 'One-page offer',
  proposal: 'Proposal',
  'follow-up': 'Follow-up',
  introduction: 'Introduction',
};

/** A title, a couple or a firm is greeted by its whole name. */
const WHOLE_NAME = /^(?:dr|mr|mrs|ms|mx|miss|prof|the|\w)[. ]|[&,]| (?:and|ltd|llc|inc|gmbh)\b/i;

/** Words for a buyer, from the records alone. What is missing is left in square brackets. */
export function outlineOf(kind: OutlineKind, parts: OutlineParts): string {
  if (kind === 'offer') return joined(offerPage(parts), '\n\n');
  const name = parts.lead?.name ?? '[name]';
  return joined(
    [
      `Hi ${WHOLE_NAME.test(name) ? name : name.split(' ')[0]},`,
      ...LETTERS[kind](parts),
      joined(['Best wishes', parts.firstName], ',\n'),
    ],
    '\n\n',
  );
}

export const titleOf = (kind: OutlineKind, { lead, offer }: OutlineParts): string =>
  clip(joined([OUTLINE_NAMES[kind], lead?.name ?? offer?.name], lead ? ' for ' : ': '), 100);
