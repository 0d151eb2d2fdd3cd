import dayjs from 'dayjs';

import { addDays } from '@/core/days';
import { activeDaysOf } from '@/core/momentum/streak';
import { dueLeads } from '@/core/pipeline/follow-up';
import type { ActivityDay } from '@/core/records/journey';
import { countOf } from '@/core/text/counts';
import { joined, listed } from '@/core/text/lines';

import { eventsAfter, type ClientFile } from './client-file';
import { hasOpenStep } from './next-step';
import { stepsIn } from './open-steps';

/** The seven days that end today. */
export function weekOf(file: ClientFile, days: readonly ActivityDay[], target: number) {
  const { today, sessions, rocks, money } = file;
  const dayBefore = addDays(today, -7);
  const isWithin = (day = '') => day > dayBefore && day <= today;
  const events = eventsAfter(dayjs(dayBefore).endOf('day').toDate(), file);
  const active = activeDaysOf(days).filter((day) => isWithin(day)).length;
  const steps = stepsIn(sessions).filter((one) => hasOpenStep(one) || isWithin(one.nextStepDoneOn));
  const stepsDone = steps.filter(({ nextStepDone }) => nextStepDone).length;
  const wins = events.moved.filter(({ stage }) => stage === 'won');
  const offTrack = rocks.filter(({ status }) => status === 'off_track').length;
  const facts = [
    `${countOf(active, 'active day')} against ${target} planned`,
    events.actions && `${countOf(events.actions, 'action')} done`,
    stepsDone && `${countOf(stepsDone, 'step')} done`,
    events.contacted.length && `${countOf(events.contacted.length, 'lead')} contacted`,
    wins.length && `${countOf(wins.length, 'client')} won`,
    events.paid && `${money(events.paid)} paid to you`,
    offTrack && `${countOf(offTrack, 'rock')} off track`,
  ];
  const summary = `Your week: ${joined(facts, ', ')}.`;
  return { ...events, active, target, steps, stepsDone, wins, summary };
}

export type Week = ReturnType<typeof weekOf>;

export function weekVerdict({ active, target }: Week): string {
  if (active >= target) return `You planned ${countOf(target, 'day')}, and you kept to it.`;
  if (active === 0) return 'A quiet week. They happen, and looking back is a start.';
  return `You planned ${target} days and made time on ${active}. That still counts.`;
}

export function leadsVerdict({ wins }: Week, { leads, today }: ClientFile): string {
  if (leads.length === 0) return 'None yet. One name in Pipeline is enough to begin.';
  const due = dueLeads(leads, today).length;
  const won = wins.length > 0 && `You won ${listed(wins.map(({ name }) => name))}.`;
  const waiting = due ? countOf(due, 'person is', 'people are') : 'Nobody is';
  return joined([won, `${waiting} waiting to hear from you.`], ' ');
}
