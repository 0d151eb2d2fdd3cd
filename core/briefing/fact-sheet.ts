import { TOOLS } from '@/content/tools';
import { dateOf, formatDay, type Day } from '@/core/days';
import {
  clientsNeeded,
  clientsText,
  floorRate,
  priceText,
  type FloorRate,
} from '@/core/figures/pricing';
import { runwayText, wayToSafety, type MoneyWriter } from '@/core/figures/readiness-words';
import { assessLeap, conditionWords, leapSentences, leapWords, type Leap } from '@/core/leap';
import { formatMoney } from '@/core/money/format';
import { oncePer } from '@/core/once-per';
import { daysInStage, groupByStage, LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Niche } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { Lead, LeadIncome } from '@/core/records/pipeline';
import type { Profile, RateAssumptions } from '@/core/records/profile';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';

import { UNREAD, type Readable } from './readable';

export interface Facts {
  today: Day;
  profile: Profile;
  rateAssumptions: Readable<RateAssumptions>;
  leadIncome: Readable<readonly LeadIncome[]>;
  leads: Readable<readonly Lead[]>;
  niches: Readable<readonly Niche[]>;
  offers: Readable<readonly Offer[]>;
}

/** How much of what the user wrote there is room for. */
export interface Detail {
  /** Shortens a text. One of weight 2 may be twice as long. */
  quote(text: string, weight?: number): string;
  items: number;
}

const moneyOf =
  ({ currency }: Profile): MoneyWriter =>
  (amount) =>
    formatMoney(amount, currency, 'en');

/** The verdict, the date and, as room allows, the unmet conditions, as the screens word them. */
function leapText(leap: Leap, { leftOn }: Profile, money: MoneyWriter, room: Detail): string {
  const { verdict, date } = leapSentences(leap, money);
  if (leftOn) return `Left the job on ${formatDay(leftOn)}. ${leapWords(leap, money).reason}`;
  if (room.items === 0) return `${verdict} Leaving month: ${leapWords(leap, money).when}.`;
  const unmet = leap.conditions
    .filter(({ met }) => !met)
    .slice(0, room.items + 1)
    .map((condition) => room.quote(conditionWords(condition, money).text));
  const conditions = unmet.length > 0 && `Conditions not yet met: ${unmet.join('; ')}.`;
  return joined([verdict, conditions || wayToSafety(leap.readiness, money), date], ' ');
}

// The tax share matters only to a what-if.
const leapOf = ({ profile, today }: Facts, leadIncome: readonly LeadIncome[]) =>
  assessLeap({ figures: profile, plan: profile.leapPlan, leadIncome, taxPct: 0, today });

function readinessLines(facts: Facts, money: MoneyWriter, room: Detail): string[] {
  const { profile, leadIncome } = facts;
  if (leadIncome === UNREAD) return [`Side income, salary replacement and runway: ${UNREAD}.`];
  const leap = leapOf(facts, leadIncome);
  const { sideIncome, replacementPct, runwayMonths, shortfall, missing } = leap.readiness;
  const amount = (figure: number | null) => (figure === null ? 'unknown' : money(figure));
  const side = sideIncome || profile.sideIncome !== null ? money(sideIncome) : 'none entered';
  return [
    `Monthly, after tax: salary ${amount(profile.monthlySalary || null)}, side income ${side}, expenses ${amount(profile.monthlyExpenses)}, shortfall ${amount(shortfall)}. Savings: ${amount(profile.savings)}.`,
    `Salary replacement: ${replacementPct === null ? 'unknown' : `${replacementPct}%`}. Runway: ${runwayMonths === null ? 'unknown' : runwayText(runwayMonths)}.`,
    joined(
      [
        `Ready to quit, by the app's sums: ${leapText(leap, profile, money, room)}`,
        missing.length > 0 && `Unknown figures are entered in the ${TOOLS.runway.name}.`,
      ],
      ' ',
    ),
  ];
}

function floorLine(floor: FloorRate | null, assumed: Facts['rateAssumptions'], money: MoneyWriter) {
  if (assumed === UNREAD) return `Floor rate: ${UNREAD}.`;
  if (!floor) return `Floor rate: unknown until the salary is in the ${TOOLS.runway.name}.`;
  return `Floor rate, the least to charge to replace the salary: ${money(floor.dayRate)} a day or ${money(floor.hourRate)} an hour (${money(floor.monthlyRevenue)} a month, assuming ${countOf(assumed.billableDays, 'billable day')} of ${countOf(assumed.hoursPerDay, 'hour')}, ${money(floor.monthlyCosts)} costs, ${assumed.taxPct}% tax).`;
}

const surveyLeads = oncePer((leads: readonly Lead[]) => ({
  stages: groupByStage(leads)
    .filter((group) => group.leads.length > 0)
    .map((group) => `${group.leads.length} ${LEAD_STAGE_NAMES[group.stage].toLowerCase()}`),
  lastMoved: leads.reduce((latest, lead) =>
    Date.parse(lead.stageChangedAt) > Date.parse(latest.stageChangedAt) ? lead : latest,
  ),
}));

function leadsText({ leads, today }: Facts): string {
  if (leads === UNREAD) return UNREAD;
  if (leads.length === 0) return `none in the ${TOOLS.pipeline.name}`;
  const { stages, lastMoved } = surveyLeads(leads);
  const days = daysInStage(lastMoved, today);
  return `${stages.join(', ')}; one last moved ${days ? `${countOf(days, 'day')} ago` : 'today'}`;
}

/** The most recently changed, and a count of the rest. */
function savedText<Item extends { updatedAt: string }>(
  saved: Readable<readonly Item[]>,
  toolName: string,
  most: number,
  describe: (item: Item) => string,
): string {
  if (saved === UNREAD) return UNREAD;
  if (saved.length === 0) return `none saved in the ${toolName}`;
  const newest = [...saved].sort((a, b) => Date.parse(b.updatedAt) - Date.parse(a.updatedAt));
  const rest = saved.length > most && `and ${saved.length - most} more`;
  return joined([...newest.slice(0, most).map(describe), rest], '; ');
}

/** The user's figures, from the functions that the screens use. */
export function factSheet(facts: Facts, { quote, items }: Detail): string[] {
  const { profile, rateAssumptions: assumed } = facts;
  const money = moneyOf(profile);
  const floor = assumed === UNREAD ? null : floorRate(profile.monthlySalary, assumed);
  const offerText = (offer: Offer) => {
    const clients = floor && clientsNeeded(floor, offer.price);
    const needs = clients && `needs ${clientsText(clients, offer.billing)}`;
    return joined([`${quote(offer.name)} at ${priceText(offer, money)}`, needs], ', ');
  };
  const nicheText = ({ who, problem }: Niche) =>
    joined([quote(who), problem && `(${quote(problem)})`], ' ');
  return [
    profile.figuresUpdatedAt
      ? `Fact sheet (figures as of ${dateOf(profile.figuresUpdatedAt)}):`
      : 'Fact sheet:',
    ...readinessLines(facts, money, { quote, items }),
    floorLine(floor, assumed, money),
    `Offers: ${savedText(facts.offers, TOOLS.offer.name, items, offerText)}.`,
    `Niches: ${savedText(facts.niches, TOOLS.niche.name, Math.ceil(items / 2), nicheText)}.`,
    `Leads: ${leadsText(facts)}.`,
  ];
}
