import { MESSAGE_STEPS } from '@/content/message-steps';
import { PERSONAS } from '@/content/personas';
import { readOr } from '@/core/briefing/readable';
import { dateOf, formatDay, localDay } from '@/core/days';
import { nextContactDay } from '@/core/pipeline/follow-up';
import { daysInStage, LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Offer } from '@/core/records/offer';
import { CHANNEL_NAMES } from '@/core/records/outreach';
import type { Lead } from '@/core/records/pipeline';
import type { RecordRef } from '@/core/records/reference';
import type { Rock } from '@/core/records/rock';
import { TOP_SCORE, type SimulationRun } from '@/core/records/simulation';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';
import { quarterName } from '@/core/tools/quarters';

import { entry, moneyOf, type Entry, type Known } from './known';

export const leadTitle = ({ name, company }: Lead) => joined([name, company], ' of ');

export const stageText = (lead: Lead, { today }: Known) =>
  `${LEAD_STAGE_NAMES[lead.stage]} since ${formatDay(localDay(lead.stageChangedAt), 'D MMMM')} (${countOf(daysInStage(lead, today), 'day')})`;

export const priceText = ({ price, billing, weeks }: Offer, known: Known) =>
  `${moneyOf(known)(price)} ${billing === 'monthly' ? 'a month' : `for ${countOf(weeks, 'week')}`}`;

export const rockStatus = ({ status }: Rock) => status.replace('_', ' ');

export const marksOf = (run: SimulationRun) =>
  [
    { skill: 'asking questions', mark: run.scoreQuestions },
    { skill: 'finding the pain', mark: run.scorePain },
    { skill: 'agreeing a next step', mark: run.scoreNextStep },
  ].map((one) => ({ ...one, text: `${one.skill} ${one.mark} out of ${TOP_SCORE}` }));

export const callTitle = ({ persona, at }: SimulationRun) =>
  `Practice call with ${PERSONAS.find(({ id }) => id === persona)?.name.toLowerCase() ?? 'a prospect'}, ${dateOf(at)}`;

/** `isAttached` adds what only "Ask the coach about this" may send, or has room for. */
type Describe<Item> = (item: Item, known: Known, isAttached: boolean) => Entry;

function kindOf<Item extends { id: string }>(
  all: (known: Known) => readonly Item[],
  describe: Describe<Item>,
) {
  return { all, describe: describe as Describe<{ id: string }> };
}

const NONE = [] as const;

export const RECORD_KINDS = {
  lead: kindOf(
    ({ leads }) => readOr(leads, NONE),
    (lead, known, isAttached) => {
      const money = moneyOf(known);
      const income = readOr(known.leadIncome, NONE).find(({ leadId }) => leadId === lead.id);
      const due = nextContactDay(lead);
      const facts = [
        `${stageText(lead, known)}.`,
        lead.value && `Worth ${money(lead.value)}.`,
        income && `Adds ${money(income.monthly)} a month after tax.`,
        lead.contactedOn && `Last contacted on ${formatDay(lead.contactedOn, 'D MMMM')}.`,
        due &&
          (due < known.today
            ? 'A follow-up is overdue.'
            : `Follow up on ${formatDay(due, 'dddd D MMMM')}.`),
      ];
      return entry(leadTitle(lead), [
        joined(facts, ' '),
        isAttached && lead.source && `Source: ${lead.source}`,
        isAttached && lead.note && `Note: ${lead.note}`,
      ]);
    },
  ),
  offer: kindOf(
    ({ offers }) => readOr(offers, NONE),
    (offer, known) =>
      entry(`Your offer: ${offer.name}`, [
        joined([priceText(offer, known), offer.outcome], '. '),
        offer.deliverables.length > 0 && `Includes: ${offer.deliverables.join('; ')}`,
      ]),
  ),
  niche: kindOf(
    ({ niches }) => readOr(niches, NONE),
    ({ who, problem, whyPay, where }) =>
      entry('Your niche', [
        who,
        problem && `Their problem: ${problem}`,
        whyPay && `Why they pay: ${whyPay}`,
        where && `Where to find them: ${where}`,
      ]),
  ),
  script: kindOf(
    ({ scripts }) => readOr(scripts, NONE),
    ({ steps }) =>
      entry(
        'Your BrandScript',
        MESSAGE_STEPS.map(({ name }, at) => steps[at] && `${name}: ${steps[at]}`),
      ),
  ),
  outreach: kindOf(
    ({ outreach }) => readOr(outreach, NONE),
    ({ channel, body }) =>
      entry(`Your saved outreach (${CHANNEL_NAMES[channel].toLowerCase()})`, [body]),
  ),
  call: kindOf(
    ({ calls }) => readOr(calls, NONE),
    (run, _known, isAttached) =>
      entry(callTitle(run), [
        `Scores: ${marksOf(run)
          .map(({ text }) => text)
          .join(', ')}.`,
        !run.feedbackFlagged && run.feedback,
        isAttached && 'The prospect is invented, and nothing that they say is a fact.',
        ...(isAttached ? run.transcript : []).map(
          ({ role, text, flagged }) =>
            !flagged && `${role === 'user' ? 'You' : 'Prospect'}: ${text}`,
        ),
      ]),
  ),
  rock: kindOf(
    ({ rocks }) => readOr(rocks, NONE),
    (rock, _known, isAttached) =>
      entry(`Your rock: ${rock.title}`, [
        joined(
          [
            `${quarterName(rock.quarter)}, ${rockStatus(rock)}`,
            rock.measure && `Measure: ${rock.measure}`,
          ],
          '. ',
        ),
        ...rock.checkins
          .slice(isAttached ? 0 : -1)
          .map(({ week, note }) => `Week ${week}: ${note}`),
      ]),
  ),
} satisfies Record<RecordRef['kind'], unknown>;

/** `null` once the record is gone. */
export function describeRecord(
  { kind, id }: RecordRef,
  known: Known,
  isAttached = false,
): Entry | null {
  const { all, describe } = RECORD_KINDS[kind];
  const record = (all(known) as readonly { id: string }[]).find((one) => one.id === id);
  return record ? describe(record, known, isAttached) : null;
}
