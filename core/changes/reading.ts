import { z } from 'zod';

import { CHANGES_PROMPT } from '@/content/prompts/changes';
import { formatDay } from '@/core/days';
import { sumMoney } from '@/core/money/amount';
import { amountsIn } from '@/core/money/mentions';
import { MOST_CARDS } from '@/core/records/card';
import { changeSchema, FIGURES, type Change, type Figure } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import type { LeadStage } from '@/core/records/pipeline';
import { hasOpenStep } from '@/core/sessions/next-step';
import { folded } from '@/core/text/fold';
import { clip, joined } from '@/core/text/lines';
import { A_TIME, nearDayIn } from '@/core/text/named-days';
import { findInJson, type CoachContext } from '@/packages/contracts';

import { ownWords } from './mentions';
import { leadsMeant } from './spot';
import { choicesFor, figureIn, problemWith, targetOf, withId, type Changeable } from './targets';

type Said = Pick<ChatMessage, 'text' | 'about'>;

const MOST_LISTED = { offers: 12, steps: 4 };

const FIGURE_MEANINGS: Record<Figure, string> = {
  savings: 'total savings',
  monthlyExpenses: 'total monthly spending',
  monthlySalary: 'monthly take-home pay from the job',
  sideIncome: 'monthly income from side work',
  monthlySaving: 'amount put into savings each month',
};

const quoted = (text = '') => JSON.stringify(clip(text, 200));

function listed({ text, about }: Said, records: Changeable) {
  return [
    ...leadsMeant(ownWords(text), about, records).map(({ id, name, company, stage }) => ({
      ref: { lead: id },
      line: `Lead ${quoted(joined([name, company], ', '))}, now at ${stage}`,
    })),
    ...records.offers.slice(-MOST_LISTED.offers).map(({ id, name, price, billing }) => ({
      ref: { offer: id },
      line: `Offer ${quoted(name)}, now ${price}${billing === 'monthly' ? ' a month' : ''}`,
    })),
    ...FIGURES.map((figure) => ({
      ref: { figure },
      line: `Figure: ${FIGURE_MEANINGS[figure]}, now ${figureIn(records.profile, figure) ?? 'not set'}`,
    })),
    ...records.sessions
      .filter(hasOpenStep)
      .slice(0, MOST_LISTED.steps)
      .map(({ id, nextStep }, at) => ({
        ref: { session: id },
        line: `${at === 0 ? 'Latest' : 'Older'} open step ${quoted(nextStep)}`,
      })),
  ];
}

/** For a capable model: the user's own words, today, and the records that they could mean. */
export const changesRequest = (said: Said, records: Changeable): CoachContext => ({
  system: CHANGES_PROMPT,
  profile: `Today is ${formatDay(records.today, 'dddd YYYY-MM-DD')}. The leap date is ${records.profile.leapDate}.`,
  lastSummary: '',
  messages: [{ role: 'user', text: ownWords(said.text) }],
  records: listed(said, records)
    .map(({ line }, at) => `${at + 1}. ${line}`)
    .join('\n'),
  format: 'changes',
});

export const isSound = (change: Change, records: Changeable): boolean =>
  !problemWith(change, records) && choicesFor(change, records).length > 0;

/** A name, an amount or a day has to come from the user's own words, and not from a record's. */
function isGrounded(change: Change, text: string, records: Changeable): boolean {
  if (change.type === 'add-lead') {
    const name = folded(change.name);
    const isKnown = leadsMeant(text, undefined, records).some((lead) =>
      folded(lead.name).includes(name),
    );
    return folded(text).includes(name) && !isKnown;
  }
  if (change.type === 'set-leap-date' && records.profile.leftOn) return false;
  const { now } = targetOf(change, records);
  if ('date' in change)
    return (
      now !== 'won' && now !== 'lost' && (A_TIME.test(text) || !!nearDayIn(text, records.today))
    );
  if (!('amount' in change)) return true;
  const difference = Math.abs(sumMoney([change.amount, -Number(now)]));
  return amountsIn(text, records.locale).some(({ amount }) =>
    [change.amount, difference].includes(amount),
  );
}

const answerSchema = z.object({ changes: z.array(z.unknown()) });
const itemSchema = z.object({
  type: z.string(),
  record: z.coerce.number().catch(0),
  value: z.union([z.string(), z.number()]).catch(''),
});

/** The model's changes that hold up. `null` when its answer is of no use. */
export function readChanges(reply: string, said: Said, records: Changeable): Change[] | null {
  const items = findInJson(reply, (json) => answerSchema.safeParse(json).data?.changes ?? null);
  const list = listed(said, records);
  const sound = new Map<string, Change>();
  for (const item of items ?? []) {
    const { type, record = 0, value = '' } = itemSchema.safeParse(item).data ?? {};
    const values = {
      name: value,
      stage: value,
      date: value,
      amount: value === '' ? NaN : Number(value),
    };
    const change = changeSchema.safeParse({ type, ...list[record - 1]?.ref, ...values }).data;
    if (change && isSound(change, records) && isGrounded(change, ownWords(said.text), records))
      sound.set(`${type}:${'name' in change ? change.name : record}`, change);
  }
  return sound.size > 0 || items?.length === 0 ? [...sound.values()].slice(0, MOST_CARDS) : null;
}

const STAGE_EVENTS: Record<LeadStage, string> = {
  identified: 'has not been contacted yet',
  contacted: 'has just been contacted by the writer',
  replied: 'has replied',
  discovery_call: 'has booked or had a call with the writer',
  proposal: 'has been sent a proposal or quote',
  won: 'has definitely said yes or signed',
  lost: 'has definitely said no',
};

/** For a small model: whether the message says what one finished change would record. */
export function questionAbout(change: Change, records: Changeable): string {
  const lead =
    'lead' in change && clip(withId(records.leads, change.lead)?.name.split(' ')[0] ?? '', 40);
  switch (change.type) {
    case 'add-lead':
      return `Is ${change.name} someone who could become the writer’s client?`;
    case 'move-lead':
      return `Does the message say that ${lead} ${change.stage && STAGE_EVENTS[change.stage]}?`;
    case 'follow-up':
      return `Is the writer to contact ${lead} on a coming day?`;
    case 'set-figure':
      return `Is ${change.amount} now the writer’s own ${change.figure && FIGURE_MEANINGS[change.figure]}?`;
    case 'set-price':
      return `Has the writer decided that ${change.amount} is the new price of their own service, for every new client?`;
    case 'set-leap-date':
      return `Has the writer decided to leave their own job on ${formatDay(change.date ?? '', 'D MMMM')}?`;
    case 'step-done':
      return `Does the writer say that they have finished their task? The task was ${quoted(withId(records.sessions, change.session)?.nextStep)}.`;
  }
}
