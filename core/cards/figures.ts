import { TOOLS } from '@/content/tools';
import { readOr, UNREAD, type Readable } from '@/core/briefing/readable';
import { stepStatus } from '@/core/briefing/sessions';
import { formatDay, localDay } from '@/core/days';
import { leapCountdown } from '@/core/figures/countdown';
import { monthlyTotal, payingClients } from '@/core/figures/income';
import { clientsNeeded, floorRate } from '@/core/figures/pricing';
import { wayToSafety } from '@/core/figures/readiness-words';
import {
  assessLeap,
  leapSentences,
  leapWords,
  noticeDayFor,
  type Leap,
  type WhatIf,
} from '@/core/leap';
import { sumMoney } from '@/core/money/amount';
import { dueLeads, dueText } from '@/core/pipeline/follow-up';
import { paymentTotals } from '@/core/pipeline/payments';
import { groupByStage, isOpenLead, LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { FigureTopic } from '@/core/records/card';
import type { Lead } from '@/core/records/pipeline';
import { hasOpenStep } from '@/core/sessions/next-step';
import { countOf } from '@/core/text/counts';
import { clip, joined } from '@/core/text/lines';
import { quarterName } from '@/core/tools/quarters';

import { entry, moneyOf, RECENT_CALLS, type Entry, type Known } from './known';
import { callTitle, leadTitle, marksOf, priceText, rockStatus, stageText } from './records';

const MOST_LISTED = 3;
const FEEDBACK_CHARS = 170;
const MOST_ROCKS = 8;

const UNREADABLE = entry('Not available', [`That part of your records ${UNREAD}.`]);

export function leapOf(
  { profile, leadIncome, rateAssumptions, today }: Known,
  whatIf?: WhatIf,
): Leap | null {
  if (leadIncome === UNREAD || rateAssumptions === UNREAD) return null;
  const { taxPct } = rateAssumptions;
  return assessLeap(
    { figures: profile, plan: profile.leapPlan, leadIncome, taxPct, today },
    whatIf,
  );
}

/** An entry made from a list, which says so when the list is empty or cannot be read. */
function from<Item>(
  list: Readable<readonly Item[]>,
  title: string,
  whenEmpty: string,
  lines: (items: readonly Item[]) => unknown[],
): Entry {
  return list === UNREAD ? UNREADABLE : entry(title, list.length > 0 ? lines(list) : [whenEmpty]);
}

const NO_LEADS = `There are no leads in your ${TOOLS.pipeline.name} yet.`;

function readiness(known: Known): Entry {
  const [leap, money] = [leapOf(known), moneyOf(known)];
  if (!leap) return UNREADABLE;
  const { heading, reason } = leapWords(leap, money);
  const { sideIncome, replacementPct } = leap.readiness;
  const { savings, monthlyExpenses } = known.profile;
  const share = replacementPct === null ? '' : `, or ${replacementPct}% of your salary`;
  const held =
    savings !== null &&
    monthlyExpenses !== null &&
    `You have ${money(savings)} saved and spend ${money(monthlyExpenses)} a month.`;
  return entry(heading, [
    reason,
    joined([`Side income is ${money(sideIncome)} a month${share}.`, held], ' '),
    joined(
      [
        leap.date.kind === 'missing' && wayToSafety(leap.readiness, money),
        leapSentences(leap, money).date,
      ],
      ' ',
    ),
  ]);
}

function leapDate(known: Known): Entry {
  const { leapDate: day, leapPlan } = known.profile;
  const { phase, label } = leapCountdown(day, known.today);
  const [leap, notice] = [leapOf(known), noticeDayFor(day, leapPlan)];
  return entry(`Your leap date is ${formatDay(day)}`, [
    joined(
      [
        phase === 'ahead' ? `That is ${label} away.` : `${label}.`,
        notice && `Notice for it is due on ${formatDay(notice)}.`,
      ],
      ' ',
    ),
    leap?.date.kind === 'dated' && `By your figures: ${leapSentences(leap, moneyOf(known)).date}`,
  ]);
}

function pricing(known: Known): Entry {
  const { profile, rateAssumptions } = known;
  if (rateAssumptions === UNREAD) return UNREADABLE;
  const [floor, money] = [floorRate(profile.monthlySalary, rateAssumptions), moneyOf(known)];
  if (!floor)
    return entry('Your floor rate', [`It needs your salary, in the ${TOOLS.runway.name}.`]);
  return entry(`Your floor rate is ${money(floor.dayRate)} a day`, [
    `That is ${money(floor.hourRate)} an hour, the least that replaces your salary on ${countOf(rateAssumptions.billableDays, 'billable day')} a month with ${rateAssumptions.taxPct}% for tax.`,
    ...readOr(known.offers, [])
      .slice(-2)
      .map((offer) => {
        const clients = clientsNeeded(floor, offer.price);
        const pace = offer.billing === 'monthly' ? 'at a time' : 'a month';
        return (
          clients &&
          `${offer.name}, ${priceText(offer, known)}: ${countOf(clients, 'client')} ${pace}.`
        );
      }),
  ]);
}

function earnings(known: Known): Entry {
  const { payments, leadIncome, leads } = known;
  if (payments === UNREAD || leadIncome === UNREAD || leads === UNREAD) return UNREADABLE;
  const [{ earned, owed }, money] = [paymentTotals(payments), moneyOf(known)];
  const nameOf = (leadId: string) =>
    leads.find(({ id }) => id === leadId)?.name ?? 'A former client';
  const monthly = payingClients(leadIncome);
  return entry(`${money(earned)} earned, ${money(owed)} owed`, [
    payments.length === 0 && 'No payments are recorded yet. Add them on a won lead.',
    ...payments
      .filter(({ status }) => status === 'owed')
      .slice(0, MOST_LISTED)
      .map(
        ({ leadId, amount, day }) =>
          `${nameOf(leadId)} owes ${money(amount)} (${formatDay(day, 'D MMMM')}).`,
      ),
    `${countOf(leads.filter(({ stage }) => stage === 'won').length, 'lead')} won.`,
    monthly.length > 0 &&
      `Paying monthly: ${monthly
        .slice(0, 5)
        .map(({ leadId }) => nameOf(leadId))
        .join(', ')}. That is ${money(monthlyTotal(monthly))} a month after tax.`,
  ]);
}

function chase(known: Known): Entry {
  const lastTouched = ({ contactedOn = '', stageChangedAt }: Lead) =>
    contactedOn > localDay(stageChangedAt) ? contactedOn : stageChangedAt;
  return from(known.leads, 'Whom to chase', NO_LEADS, (leads) => {
    const open = leads.filter(isOpenLead);
    if (open.length === 0) return ['Every lead is won or lost, so there is no one to chase.'];
    const quietest = open.reduce((one, other) =>
      lastTouched(other) < lastTouched(one) ? other : one,
    );
    const due = dueLeads(open, known.today);
    return [
      due.length === 0 && 'No follow-up is due today.',
      ...due
        .slice(0, 2)
        .filter(({ lead }) => lead !== quietest)
        .map(
          ({ lead, daysLate }) =>
            `${leadTitle(lead)}, at ${LEAD_STAGE_NAMES[lead.stage]}. ${dueText(daysLate)}.`,
        ),
      `Waiting longest: ${leadTitle(quietest)}, at ${stageText(quietest, known)}.`,
    ];
  });
}

function pipeline(known: Known): Entry {
  const tally = (leads: readonly Lead[]) =>
    `${countOf(leads.length, 'lead')}, ${moneyOf(known)(sumMoney(leads.map(({ value }) => value ?? 0)))}`;
  return from(known.leads, 'Your pipeline', NO_LEADS, (all) => [
    `Open in all: ${tally(all.filter(isOpenLead))}`,
    ...groupByStage(all).map(({ stage, leads }) => {
      const names =
        leads.length <= MOST_LISTED &&
        leads.every(isOpenLead) &&
        `(${leads.map(({ name }) => name).join(', ')})`;
      return (
        leads.length > 0 && joined([`${LEAD_STAGE_NAMES[stage]}: ${tally(leads)}`, names], ' ')
      );
    }),
  ]);
}

function calls({ calls: runs }: Known): Entry {
  const none = `You have not finished a call in the ${TOOLS.simulator.name} yet.`;
  return from(runs, 'Your practice calls', none, (all) => {
    const marks = all
      .slice(-RECENT_CALLS)
      .flatMap(marksOf)
      .sort((a, b) => a.mark - b.mark);
    const newest = all.slice(-2).reverse();
    return [
      `Weakest: ${marks[0]?.text}. Strongest: ${marks.at(-1)?.text}.`,
      ...newest.map((run) => {
        const scores = marksOf(run).map(({ skill, mark }) => `${skill} ${mark}`);
        return joined(
          [
            `${callTitle(run)}: ${scores.join(', ')}.`,
            !run.feedbackFlagged && clip(run.feedback, FEEDBACK_CHARS),
          ],
          ' ',
        );
      }),
    ];
  });
}

const rocks = ({ rocks: saved }: Known) =>
  from(saved, 'Your rocks', `You have set none in ${TOOLS.rocks.name} yet.`, (all) =>
    [...all]
      .sort((a, b) => b.quarter.localeCompare(a.quarter))
      .slice(0, MOST_ROCKS)
      .sort((a, b) => Number(b.status === 'off_track') - Number(a.status === 'off_track'))
      .map((rock) =>
        joined(
          [
            `${rock.title} (${quarterName(rock.quarter)}): ${rockStatus(rock)}.`,
            rock.status === 'off_track' && rock.checkins.at(-1)?.note,
          ],
          ' ',
        ),
      ),
  );

const steps = ({ recent }: Known) =>
  from(
    recent === UNREAD ? UNREAD : recent.filter(hasOpenStep),
    'Your next step',
    'No step is open.',
    (open) => open.map((session) => `${session.nextStep} (${stepStatus(session)})`),
  );

function journey({ journey: path, momentum }: Known): Entry {
  if (path === UNREAD) return UNREADABLE;
  const module = path.current?.module;
  const title = module && `Module ${module.order} of ${path.modules.length}: ${module.title}`;
  return entry(title ?? 'You have finished the journey', [
    path.currentAction && `Next action: ${path.currentAction.text}.`,
    momentum !== UNREAD && `Momentum is ${momentum.score} of 100. ${momentum.reason}.`,
  ]);
}

const FIGURES = {
  readiness,
  'leap-date': leapDate,
  pricing,
  earnings,
  chase,
  pipeline,
  calls,
  rocks,
  steps,
  journey,
};

export const describeFigure = (topic: FigureTopic, known: Known): Entry => FIGURES[topic](known);
