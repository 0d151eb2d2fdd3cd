import { daysBetween, localDay, type Day } from '@/core/days';
import { noticeDayFor } from '@/core/leap';
import { dueLeads } from '@/core/pipeline/follow-up';
import { daysInStage } from '@/core/pipeline/stages';
import type { LeadStage } from '@/core/records/pipeline';
import type { Session } from '@/core/records/session';
import { countOf } from '@/core/text/counts';
import { clip, joined } from '@/core/text/lines';

import { eventsAfter, type ClientFile, type Events } from './client-file';
import { hasOpenStep, isAhead, stepAnswerOf } from './next-step';
import { sessionDay } from './open-steps';

const QUIET_AFTER_DAYS = 7;
const DATE_IN_SIGHT_DAYS = 21;
const A_WHILE_DAYS = 14;

/** Something to bring up. The heaviest are said, and one of them gives the question. */
type Topic = [weight: number, remark: string, question?: string];

const quoted = (words: string) => `“${clip(words, 90).replace(/[.!?]+$/, '')}”`;

const AFTER_A_MOVE: Partial<Record<LeadStage, (name: string) => Topic>> = {
  won: (name) => [9, `You won ${name} as a client. Well done.`, `What made ${name} say yes?`],
  lost: (name) => [6, `${name} didn’t go ahead.`, `What did you learn from ${name}?`],
  proposal: (name) => [5, `Your proposal is with ${name}.`, `What might make ${name} hesitate?`],
  discovery_call: (name) => [
    5,
    `You’ve got as far as a call with ${name}.`,
    `What do you still need to learn from ${name}?`,
  ],
  replied: (name) => [4, `${name} has replied.`, `What would you like to ask ${name} next?`],
};

function news({ moved, paid, modules, actions }: Events, { money }: ClientFile) {
  const module = modules.at(-1);
  const topics = moved.map(({ stage, name }) => AFTER_A_MOVE[stage]?.(name));
  if (paid) topics.push([7, `You’ve been paid ${money(paid)}.`]);
  if (module) {
    const title = quoted(module.title);
    topics.push([6, `You finished the module ${title}.`, 'What stayed with you from that module?']);
  } else if (actions) topics.push([2, `You’ve done ${countOf(actions, 'more action')}.`]);
  return topics;
}

function dateInSight({ profile, today }: ClientFile, lastDay: Day): Topic | undefined {
  const { leapDate, leapPlan, leftOn } = profile;
  const noticeDay = noticeDayFor(leapDate, leapPlan);
  const isNotice = !!noticeDay && noticeDay >= today;
  const days = daysBetween(today, isNotice ? noticeDay : leapDate);
  if (leftOn || days > DATE_IN_SIGHT_DAYS || leapDate < lastDay) return undefined;
  if (days < 0) return [8, 'Your leap date has come and gone.', 'Where do things stand now?'];
  const when = ['today', 'tomorrow'][days] ?? `in ${days} days`;
  const what = isNotice ? 'To keep your leap date, you would give notice' : 'Your leap date is';
  return [8, `${what} ${when}.`, 'What still has to be true before you go?'];
}

function leadToChase({ leads, today }: ClientFile): Topic | undefined {
  const [due] = dueLeads(leads, today);
  if (!due) return undefined;
  const { name, stage, contactedOn } = due.lead;
  if (stage === 'identified') {
    return [4, `${name} is still waiting on your list.`, `What could you say to ${name} first?`];
  }
  const sinceContact = contactedOn ? daysBetween(contactedOn, today) : Infinity;
  const quiet = Math.min(daysInStage(due.lead, today), sinceContact);
  const remark =
    quiet >= QUIET_AFTER_DAYS && due.daysLate > 0
      ? `It has been quiet with ${name} for ${quiet} days.`
      : `${name} is due a follow-up.`;
  return [6.5, remark, `What would make it easy to write to ${name}?`];
}

/** The step itself stands on a card just above, so it is never quoted. */
function lastStep(last: Session, today: Day): Topic | undefined {
  const answer = stepAnswerOf(last, today);
  if (answer === 'done') return [7, 'You did your step.', 'What came of that step?'];
  if (answer === 'dropped') return [3, 'You dropped your step.', 'What would be more use instead?'];
  if (!hasOpenStep(last) || sessionDay(last) === today) return undefined;
  if (isAhead(last, today)) return [1, '', 'What could get in the way of your step?'];
  if ((last.nextStepSlips ?? 0) > 1) {
    return [8, 'Your step has slipped more than once.', 'What makes that step hard to start?'];
  }
  if (answer) return [7, 'Your step is still open.', 'What would a ten-minute version of it be?'];
  return [3, '', 'How is your step going?'];
}

function ongoingTopics({ rocks, profile, journey }: ClientFile): Topic[] {
  const action = journey.currentAction;
  return [
    ...rocks
      .filter(({ status }) => status === 'off_track')
      .map(({ title }): Topic => [
        3.5,
        `Your rock ${quoted(title)} is off track.`,
        'What would get that rock moving again?',
      ]),
    ...profile.blockers.map((one): Topic => [0, '', `How much is ${quoted(one)} in your way now?`]),
    [0, '', action ? `What would help with your next action, ${quoted(action.text)}?` : undefined],
  ];
}

function heaviestFirst(topics: (Topic | undefined)[]): Topic[] {
  return topics.filter((topic) => topic !== undefined).sort(([a], [b]) => b - a);
}

function firstWords(file: ClientFile): string {
  const { idea, leapDate, createdAt, leftOn } = file.profile;
  const days = daysBetween(file.today, leapDate);
  const events = news(eventsAfter(new Date(createdAt), file), file);
  const [[, remark] = []] = heaviestFirst([...events, leadToChase(file)]);
  const known = [
    'Hello, I’m your coach.',
    idea && `I’ve read your idea: ${quoted(idea)}.`,
    remark ?? (days > 0 && !leftOn && `You have ${countOf(days, 'day')} until your leap date.`),
  ];
  return `${joined(known, ' ')}\n\nShall we start with three short questions, or is something already on your mind?`;
}

/** What the coach says first: what has happened since the last session, and one question. */
export function openingWords(file: ClientFile): string {
  const { sessions, today } = file;
  const last = sessions.findLast(({ endedAt }) => endedAt);
  if (!last?.endedAt) return firstWords(file);
  const lastDay = localDay(last.endedAt);
  const topics = heaviestFirst([
    ...news(eventsAfter(new Date(last.endedAt), file), file),
    lastStep(last, today),
    dateInSight(file, lastDay),
    leadToChase(file),
    ...ongoingTopics(file),
  ]);
  const said = topics.filter(([, remark]) => remark).slice(0, 3);
  const main = topics
    .filter((topic) => said.includes(topic) || !topic[1])
    .find(([, , asked]) => asked && !last.opening?.includes(asked));
  const [, leadUp, question = 'What would be most useful to think through today?'] = main ?? [];
  const asides = said.flatMap((topic) => (topic === main ? [] : topic[1]));
  const isAWhile = daysBetween(lastDay, today) >= A_WHILE_DAYS;
  const greeting = isAWhile ? 'It’s good to talk again.' : 'Hello again.';
  return `${joined([greeting, ...asides, leadUp], ' ')}\n\n${question}`;
}
