import { addDays, formatDay, type Day } from '@/core/days';
import { beforeTax } from '@/core/figures/income';
import { floorRate } from '@/core/figures/pricing';
import type { MoneyWriter } from '@/core/figures/readiness-words';
import { MAX_MONEY, sumMoney } from '@/core/money/amount';
import { isOpenLead, LEAD_STAGE_NAMES, warmth } from '@/core/pipeline/stages';
import type { Offer } from '@/core/records/offer';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import type { Profile, RateAssumptions } from '@/core/records/profile';
import type { Workings } from '@/core/records/workings';
import { countOf } from '@/core/text/counts';

const OVERRUN = 1.25;
const SELLING_WEEKS = 10;
const WEEKS_A_MONTH = 52 / 12;
const LONGEST_OFFER_WEEKS = 104;

export interface SumInput extends Workings {
  profile: Pick<Profile, 'monthlySalary' | 'monthlyExpenses' | 'blockers'>;
  assumed: RateAssumptions;
  /** The one-off offer that was edited last, or else the monthly one. */
  offer?: Offer;
  leads: readonly Lead[];
  /** The day on which the action was ticked, or else today. */
  day: Day;
  money: MoneyWriter;
}

export interface Sum {
  lines: string[];
  /** Puts the result where the tools read it, so that it is not typed again. */
  keep?: { label: string; monthlyExpenses?: number; weeks?: number };
}

const said = (...lines: unknown[]): Sum => ({
  lines: lines.filter((line): line is string => typeof line === 'string' && line !== ''),
});

const hoursOf = ({ clientHours }: SumInput) => clientHours && Math.ceil(clientHours * OVERRUN);

const reached = (leads: readonly Lead[], stage: LeadStage) =>
  leads.filter((lead) => lead.stage !== 'lost' && warmth(lead) >= warmth({ stage })).length;

function spending(input: SumInput): Sum {
  const { spentLast, spentSecond, spentThird, yearlyBills, benefits, profile, money } = input;
  const months = [spentLast, spentSecond, spentThird].flatMap((spent) => spent ?? []);
  if (months.length === 0) return said();
  const usual = Math.round(sumMoney(months) / months.length);
  const yearly = Math.round((yearlyBills ?? 0) / 12);
  const monthlyExpenses = sumMoney([usual, yearly, benefits ?? 0]);
  const isNews = monthlyExpenses !== profile.monthlyExpenses && monthlyExpenses <= MAX_MONEY;
  return {
    lines: [
      `Your expenses come to ${money(monthlyExpenses)} a month.`,
      `That is ${money(usual)} in a usual month, ${money(yearly)} for yearly bills and ${money(benefits ?? 0)} for benefits.`,
    ],
    keep: isNews ? { label: 'Save as my monthly expenses', monthlyExpenses } : undefined,
  };
}

function duration(input: SumInput): Sum {
  const { deliveryHours, weeklyHours, offer } = input;
  const [hours, weekly] = [hoursOf(input), deliveryHours ?? (weeklyHours ?? 1) - 1];
  if (!hours || !weekly) return said();
  const weeks = Math.ceil(hours / weekly);
  const isNews = offer && offer.weeks !== weeks && weeks <= LONGEST_OFFER_WEEKS;
  return {
    lines: [
      `One client takes ${countOf(weeks, 'week')}.`,
      `That is ${hours} hours with a quarter added, at ${weekly} a week.`,
    ],
    keep: isNews ? { label: `Save to “${offer.name}”`, weeks } : undefined,
  };
}

function floorPrice(input: SumInput, hours = hoursOf(input)): Sum {
  const { profile, assumed, jobCosts, offer, money } = input;
  const floor = floorRate(profile.monthlySalary, assumed);
  if (!floor || !hours) return said();
  const least = sumMoney([floor.hourRate * hours, jobCosts ?? 0]);
  return said(
    `Your floor for one client is ${money(least)}.`,
    `That is ${countOf(hours, 'hour')} at ${money(floor.hourRate)}${jobCosts ? `, and ${money(jobCosts)} of costs` : ''}.`,
    offer?.billing === 'once' &&
      `At ${money(offer.price)}, “${offer.name}” ${offer.price < least ? 'is under it' : 'clears it'}.`,
  );
}

function capacity(input: SumInput): Sum {
  const [hours, monthly] = [hoursOf(input), Math.floor((input.weeklyHours ?? 0) * WEEKS_A_MONTH)];
  if (!hours || !monthly) return said();
  return said(
    `You have time for ${countOf(Math.floor((monthly * 10) / hours) / 10, 'client')} a month, before any selling.`,
    `You have ${monthly} hours a month, and one client takes ${hours}.`,
  );
}

function conversations({ clientTarget, callsPerClient, invitesPerCall }: SumInput): Sum {
  if (!clientTarget) return said();
  const calls = clientTarget * (callsPerClient ?? 5);
  const invites = calls * (invitesPerCall ?? 3);
  const weekly = (total: number, noun: string) => countOf(Math.ceil(total / SELLING_WEEKS), noun);
  return said(
    `Aim for ${weekly(invites, 'invitation')} and ${weekly(calls, 'conversation')} a week.`,
    `Over ten weeks you need ${invites} and ${calls}, for ${countOf(clientTarget, 'client')}.`,
  );
}

/** How far a lost lead got is not kept, so it counts only as written to. */
function outreach({ leads }: SumInput): Sum {
  const lost = leads.filter(({ stage }) => stage === 'lost').length;
  const [sent, replies] = [reached(leads, 'contacted') + lost, reached(leads, 'replied')];
  if (sent === 0) return said('Nobody has been moved to Contacted yet.');
  return said(
    `Of ${sent} contacted, ${replies} replied (${Math.round((replies * 100) / sent)}%) and ${reached(leads, 'discovery_call')} agreed a call.`,
    lost > 0 && `That counts ${countOf(lost, 'lost lead')} only as contacted.`,
  );
}

function sources({ leads }: SumInput): Sum {
  const bySource = new Map<string, Lead[]>();
  for (const lead of leads) {
    const key = lead.source?.toLowerCase() ?? '';
    if (!bySource.get(key)?.push(lead)) bySource.set(key, [lead]);
  }
  const best = [...bySource.values()]
    .map((own) => ({ own, calls: reached(own, 'discovery_call') }))
    .sort((a, b) => b.calls - a.calls || b.own.length - a.own.length);
  return said(
    ...best
      .slice(0, 6)
      .map(
        ({ own, calls }) =>
          `${own[0]?.source || 'No source given'}: ${countOf(own.length, 'lead')}, ${calls} reached a call.`,
      ),
  );
}

function hourlyPay({ jobFee, jobHours, jobCosts, offer, money }: SumInput): Sum {
  const fee = jobFee ?? offer?.price;
  if (!jobHours || fee === undefined) return said();
  const kept = sumMoney([fee, -(jobCosts ?? 0)]);
  if (kept <= 0) return said('This job’s costs take its whole fee.');
  return said(
    `This job pays ${money(Math.floor(kept / jobHours))} an hour.`,
    `That is ${money(kept)} after costs, over ${countOf(jobHours, 'hour')}.`,
  );
}

function bridge({ bridgeCost, assumed: { taxPct }, offer, money }: SumInput): Sum {
  if (!bridgeCost) return said();
  const billed = beforeTax(bridgeCost, taxPct);
  return said(
    `To cover it you must bill ${money(billed)} more a month, with ${taxPct}% set aside for tax.`,
    offer?.price &&
      `That is ${countOf(Math.ceil(billed / offer.price), 'more client')} each month on “${offer.name}”.`,
  );
}

const onTheList = ({ leads }: SumInput) =>
  said(`You have ${countOf(leads.filter(isOpenLead).length, 'person', 'people')} on your list.`);

/** By action id: the sum that the action needs, done from the records. The result comes first. */
export const SUMS: Record<string, (input: SumInput) => Sum> = {
  'list-people-to-learn-from': onTheList,
  'count-pay-and-benefits': ({ profile: { monthlySalary }, benefits, money }) =>
    said(
      monthlySalary &&
        benefits &&
        `Your job is worth ${money(sumMoney([monthlySalary, benefits]))} a month to you.`,
    ),
  'add-up-real-spending': spending,
  'commit-to-one-niche': ({ day }) =>
    said(`Your sixty days end on ${formatDay(addDays(day, 60))}.`),
  'fit-offer-to-hours': duration,
  'find-floor-price': floorPrice,
  'price-from-value': floorPrice,
  'count-clients-needed': capacity,
  'count-weekly-conversations': conversations,
  'plan-for-blockers': ({ profile: { blockers } }) =>
    said(blockers.length > 0 && 'The blockers that you named', ...blockers),
  'build-warm-list': onTheList,
  'review-outreach-results': outreach,
  'choose-best-lead': ({ leads }) =>
    said(
      ...leads
        .filter(isOpenLead)
        .sort((a, b) => warmth(b) - warmth(a))
        .slice(0, 3)
        .map(({ name, stage }) => `${name}, at ${LEAD_STAGE_NAMES[stage]}`),
    ),
  'track-delivery-hours': hourlyPay,
  'revise-scope-and-price': (input) => floorPrice(input, input.jobHours ?? undefined),
  'pick-lead-source': sources,
  'build-selling-habit': (input) => said(...conversations(input).lines, ...outreach(input).lines),
  'explore-a-bridge': bridge,
  'decide-and-set-date': ({ enough, money }) =>
    said(enough && `You said that ${money(enough)} a month would be enough.`),
};
