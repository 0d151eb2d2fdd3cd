import { readOr } from '@/core/briefing/readable';
import { moneyOf, type Known } from '@/core/cards/known';
import { formatDay, type Day } from '@/core/days';
import { nextContactDay } from '@/core/pipeline/follow-up';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Change, Figure } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import { clip } from '@/core/text/lines';

import { figureIn, withId, type Changeable } from './targets';

export const FIGURE_NAMES: Record<Figure, string> = {
  savings: 'Savings',
  monthlyExpenses: 'Monthly expenses',
  monthlySalary: 'Monthly salary',
  sideIncome: 'Side income',
  monthlySaving: 'Monthly saving',
};

/** Keeps three chips within the characters that the cards leave them. */
const NAME_CHARS = 28;

interface Words {
  /** On a chip that leads to a choice. */
  spotted: string;
  /** On whatever applies it. */
  action: string;
  done: string;
  /** Its name among the other choices. */
  choice?: string;
  /** How the record stands. */
  now?: string;
}

export function wordsFor(change: Change, records: Changeable): Words {
  const money = moneyOf(records);
  const dayName = (day?: Day | null) =>
    day
      ? formatDay(day, day.slice(0, 4) === records.today.slice(0, 4) ? 'ddd D MMM' : 'D MMM YYYY')
      : '';
  const lead = 'lead' in change ? withId(records.leads, change.lead) : undefined;
  const name = clip('name' in change ? change.name : (lead?.name ?? 'a deleted lead'), NAME_CHARS);
  switch (change.type) {
    case 'add-lead':
      return {
        spotted: `New lead: ${name}?`,
        action: `Add ${name} as a lead`,
        done: `Added ${name} as a lead`,
      };
    case 'move-lead': {
      const choice = change.stage && LEAD_STAGE_NAMES[change.stage];
      return {
        spotted: `Move ${name}?`,
        action: `Move ${name} to ${choice}`,
        done: `Moved ${name} to ${choice}`,
        choice,
      };
    }
    case 'follow-up': {
      const due = dayName(lead && nextContactDay(lead));
      return {
        spotted: `Follow up with ${name}?`,
        action: `Follow up with ${name} on ${dayName(change.date)}`,
        done: `Following up with ${name} on ${dayName(change.date)}`,
        now: due && `Now ${due}`,
      };
    }
    case 'set-figure': {
      const choice = change.figure && FIGURE_NAMES[change.figure];
      const held = change.figure ? figureIn(records.profile, change.figure) : null;
      const setting = `${choice?.toLowerCase()} to ${money(change.amount)}`;
      const isIncome = change.figure === 'monthlySalary' || change.figure === 'sideIncome';
      return {
        spotted: `Update a figure to ${money(change.amount)}?`,
        action: `Set ${setting}`,
        done: `Changed ${setting}`,
        choice,
        now: `${held === null ? 'Not set' : `Now ${money(held)}`}${isIncome ? ', after tax' : ''}`,
      };
    }
    case 'set-price': {
      const offer = withId(records.offers, change.offer);
      const pricing = `${clip(offer?.name ?? 'a deleted offer', NAME_CHARS)} at ${money(change.amount)}`;
      return {
        spotted: `Change a price to ${money(change.amount)}?`,
        action: `Price ${pricing}`,
        done: `Priced ${pricing}`,
        choice: offer?.name,
        now: offer && `Now ${money(offer.price)}`,
      };
    }
    case 'set-leap-date':
      return {
        spotted: change.date ? `New leap date: ${dayName(change.date)}?` : 'Move your leap date?',
        action: `Move leap date to ${dayName(change.date)}`,
        done: `Moved leap date to ${dayName(change.date)}`,
        now: `Now ${dayName(records.profile.leapDate)}`,
      };
    case 'step-done': {
      const choice = withId(records.sessions, change.session)?.nextStep;
      const step = choice ? `“${clip(choice, NAME_CHARS)}”` : 'the step';
      return {
        spotted: 'Step done?',
        action: `Mark ${step} done`,
        done: `Marked ${step} done`,
        now: 'Tap to mark it done',
        choice,
      };
    }
  }
}

/** The thread as the model reads it: each message says what the user went on to confirm. */
export function withChangesMade(thread: readonly ChatMessage[], known: Known): ChatMessage[] {
  const [leads, offers] = [readOr(known.leads, []), readOr(known.offers, [])];
  const records = { ...known, leads, offers, sessions: readOr(known.recent, []) };
  return thread.map((message) => {
    const made = (message.chips ?? [])
      .filter(({ state }) => state === 'applied')
      .map(({ change }) => `\n(Saved in the app: ${wordsFor(change, records).done}.)`);
    return { ...message, text: message.text + made.join('') };
  });
}
