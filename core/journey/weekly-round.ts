import { addDays, dayNumber, localDay, type Day } from '@/core/days';
import type { MoneyWriter } from '@/core/figures/readiness-words';
import { daysInStage, isOpenLead } from '@/core/pipeline/stages';
import type { Lead, LeadIncome } from '@/core/records/pipeline';
import type { Preferences } from '@/core/records/profile';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';

/** One-off work is taken to be under way for this long after it was won. */
const DELIVERY_DAYS = 56;
const HEALTHY_PIPELINE = 10;

type Round = NonNullable<Preferences['round']>;

export interface RoundTask {
  part: keyof Round;
  title: string;
  detail: string;
  /** The lead that it is about. */
  leadId?: string;
}

export interface RoundInput {
  leads: readonly Lead[];
  leadIncome: readonly LeadIncome[];
  owed: number;
  round: Round;
  weekBegan: Day;
  today: Day;
  money: MoneyWriter;
}

function selling({ leads, weekBegan }: RoundInput): RoundTask {
  const open = leads.filter(isOpenLead);
  const added = open.filter(({ createdAt }) => localDay(createdAt) >= weekBegan).length;
  const detail = `${open.length ? countOf(open.length, 'open lead') : 'No open leads'}, ${added || 'none'} new this week`;
  const nearest =
    open.find(({ stage }) => stage === 'proposal') ??
    open.find(({ stage }) => stage === 'discovery_call');
  if (nearest) {
    const title =
      nearest.stage === 'proposal'
        ? `Ask ${nearest.name} for a decision`
        : `Take ${nearest.name} towards a proposal`;
    return { part: 'sell', title, detail, leadId: nearest.id };
  }
  const title =
    open.length < HEALTHY_PIPELINE
      ? 'Invite three new people to talk'
      : 'Offer call times to your warmest leads';
  return { part: 'sell', title, detail };
}

function delivering({ leads, leadIncome, owed, weekBegan, today, money }: RoundInput): RoundTask {
  const won = leads.filter(({ stage }) => stage === 'won');
  const monthly = new Set(leadIncome.map(({ leadId }) => leadId));
  const live = won.filter(
    (lead) => monthly.has(lead.id) || daysInStage(lead, today) < DELIVERY_DAYS,
  );
  const among = live.length > 0 ? live : won;
  // Each week brings the next client's turn.
  const client = among[Math.floor(dayNumber(weekBegan) / 7) % among.length];
  const count = live.length > 0 ? countOf(live.length, 'current client') : 'No current client';
  const detail = joined([count, owed && `${money(owed)} owed to you`], ', ');
  if (!client) return { part: 'deliver', title: 'Offer a small paid pilot to one person', detail };
  const title =
    live.length > 0
      ? `Send ${client.name} one finished piece`
      : `Ask ${client.name} for a referral`;
  return { part: 'deliver', title, detail, leadId: client.id };
}

function reviewing({ leads, today }: RoundInput): RoundTask {
  const since = addDays(today, -6);
  const moved = leads.filter(
    ({ stage, stageChangedAt }) => stage !== 'identified' && localDay(stageChangedAt) >= since,
  ).length;
  const detail = `${moved ? countOf(moved, 'lead') : 'No leads'} moved in the last 7 days`;
  return { part: 'review', title: 'Review your week', detail };
}

/** What takes the place of the daily action once the journey is finished. */
export const weeklyRound = (input: RoundInput) =>
  [selling(input), delivering(input), reviewing(input)].map((task) => ({
    ...task,
    done: (input.round[task.part] ?? '') >= input.weekBegan,
  }));
