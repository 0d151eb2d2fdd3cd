import type { Day } from '@/core/days';
import { isOpenLead, isSameLead } from '@/core/pipeline/stages';
import { changeSchema, FIGURES, type Change, type Chip, type Figure } from '@/core/records/change';
import type { Offer } from '@/core/records/offer';
import { LEAD_STAGES, type Lead } from '@/core/records/pipeline';
import type { Profile } from '@/core/records/profile';
import { leapDateRule } from '@/core/records/profile-form';
import type { Session } from '@/core/records/session';
import { hasOpenStep } from '@/core/sessions/next-step';
import { fingerprint } from '@/core/text/fingerprint';

/** The records that a message can change. */
export interface Changeable {
  today: Day;
  locale: string;
  profile: Profile;
  leads: readonly Lead[];
  /** None while Offer Builder is locked. */
  offers: readonly Offer[];
  /** Newest first. */
  sessions: readonly Session[];
}

export const withId = <Item extends { id: string }>(items: readonly Item[], id?: string) =>
  items.find((item) => item.id === id);

export const figureIn = (profile: Profile, figure: Figure): number | null =>
  figure === 'monthlySaving' ? (profile.leapPlan?.monthlySaving ?? null) : profile[figure];

type Held = Chip['was'][string] | undefined;

/** What a change alters, what that holds now (`undefined` once it is gone), and what it would hold. */
export function targetOf(
  change: Change,
  records: Changeable,
): { key?: string; now: Held; next: Held } {
  const lead = 'lead' in change ? withId(records.leads, change.lead) : undefined;
  switch (change.type) {
    case 'add-lead': {
      const twin = records.leads.find((one) => isSameLead(one, change));
      return { key: 'name', now: twin?.stage ?? null, next: 'identified' };
    }
    case 'move-lead':
      return { key: 'stage', now: lead?.stage, next: change.stage };
    case 'follow-up': {
      const now = lead && (isOpenLead(lead) ? (lead.nextContactOn ?? null) : lead.stage);
      return { key: 'date', now, next: change.date };
    }
    case 'set-figure': {
      const now = change.figure && figureIn(records.profile, change.figure);
      return { key: change.figure, now, next: change.amount };
    }
    case 'set-price':
      return {
        key: change.offer,
        now: withId(records.offers, change.offer)?.price,
        next: change.amount,
      };
    case 'set-leap-date':
      return { key: 'date', now: records.profile.leapDate, next: change.date };
    case 'step-done': {
      const step = withId(records.sessions, change.session);
      const wording = step && fingerprint(`${step.nextStep}${hasOpenStep(step)}`);
      return { key: change.session, now: step?.nextStepDone ? 'done' : wording, next: 'done' };
    }
  }
}

/** The ways to finish a change, less those that would alter nothing. */
export function choicesFor(change: Change, records: Changeable): Change[] {
  let choices = [change];
  if (change.type === 'move-lead' && !change.stage)
    choices = LEAD_STAGES.map((stage) => ({ ...change, stage }));
  if (change.type === 'set-figure' && !change.figure)
    choices = FIGURES.map((figure) => ({ ...change, figure }));
  if (change.type === 'set-price' && !change.offer)
    choices = records.offers.map(({ id }) => ({ ...change, offer: id }));
  if (change.type === 'step-done' && !change.session)
    choices = records.sessions.filter(hasOpenStep).map(({ id }) => ({ ...change, session: id }));
  return choices.filter((choice) => {
    const { now, next } = targetOf(choice, records);
    return now !== undefined && now !== next;
  });
}

export function chipFor(
  id: string,
  change: Change,
  state: Chip['state'],
  records: Changeable,
): Chip {
  const targets = choicesFor(change, records).map((choice) => targetOf(choice, records));
  return { id, change, state, was: Object.fromEntries(targets.map(({ key, now }) => [key, now])) };
}

/** What the record's own form would say against a finished change. */
export function problemWith(change: Change, records: Changeable): string | undefined {
  const { today } = records;
  const [issue] = changeSchema.safeParse(change).error?.issues ?? [];
  if (issue) return issue.message;
  if (change.type === 'set-leap-date')
    return leapDateRule(today).safeParse(change.date ?? '').error?.issues[0]?.message;
  if (change.type === 'follow-up' && (change.date ?? '') < today)
    return 'Choose today or a later day.';
  const { key, now, next } = targetOf(change, records);
  if (change.type === 'add-lead' && now) return 'They are already in your pipeline.';
  return key && next !== undefined ? undefined : 'Choose what to change.';
}

/** Why a chip can no longer be applied, or an applied one undone. */
export function staleness(chip: Chip, change: Change, records: Changeable) {
  const { key = '', now, next } = targetOf(change, records);
  if (now === undefined) return 'gone';
  return now === (chip.state === 'applied' ? next : chip.was[key]) ? undefined : 'changed';
}

export const isStillOpen = (chip: Chip, records: Changeable): boolean => {
  const choices = choicesFor(chip.change, records);
  return (
    chip.state !== 'applied' &&
    choices.length >= Object.keys(chip.was).length &&
    choices.some((choice) => !staleness(chip, choice, records))
  );
};

/** An undone chip offers its choices again, since the first one may have been the wrong one. */
export function reopened({ id, change, was }: Chip, records: Changeable): Chip {
  const unchosen = { stage: undefined, figure: undefined, offer: undefined, session: undefined };
  const chip = chipFor(id, changeSchema.parse({ ...change, ...unchosen }), 'spotted', records);
  const { key = '' } = targetOf(change, records);
  return { ...chip, was: { ...chip.was, [key]: was[key] ?? null } };
}
