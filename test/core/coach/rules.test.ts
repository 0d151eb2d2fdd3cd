import { MODULES, STAGES } from '@/content/journey';
import {
  MOMENTUM_QUESTIONS,
  STAGE_QUESTIONS,
  STEP_QUESTIONS,
  WORK_QUESTIONS,
} from '@/content/suggested-questions';
import { messagesLeft, withOneAnswered } from '@/core/coach/allowance';
import { lengthProblem } from '@/core/coach/message-length';
import { shortcutFor } from '@/core/coach/shortcut';
import { interruptedIn, threadRows } from '@/core/coach/thread';
import { noonOf } from '@/core/days';
import { surveyJourney } from '@/core/journey';
import type { ChatMessage } from '@/core/records/coach';
import type { Session } from '@/core/records/session';
import { stepAnswerOf, stepDayName, withStepAnswer } from '@/core/sessions/next-step';
import { suggestQuestions, type Circumstances } from '@/core/sessions/suggestions';

const TODAY = '2027-01-07';
const TOMORROW = '2027-01-08';
const at = (day = TODAY) => noonOf(day).toISOString();

const session: Session = { id: 's', startedAt: at(), nextStep: 'Ring Ana', nextStepDone: false };

const message = (role: ChatMessage['role'], more: Partial<ChatMessage> = {}): ChatMessage => ({
  ...{ id: role, sessionId: 's', role, text: 'Hello', at: at(), status: 'sent' },
  ...more,
});

test('the allowance is ten a local day, and has no end after the unlock', () => {
  const spent = { day: TODAY, answered: 10 };
  expect(messagesLeft(null, TODAY, false)).toBe(10);
  expect(messagesLeft(spent, TODAY, false)).toBe(0);
  expect(messagesLeft(spent, TODAY, true)).toBeNull();
  expect(messagesLeft(withOneAnswered(spent, TOMORROW), TOMORROW, false)).toBe(9);
});

test('a message over the limit is told by how much', () => {
  expect(lengthProblem(` ${'a'.repeat(4000)}\n`)).toBeUndefined();
  expect(lengthProblem('a'.repeat(5200))).toBe('Too long by 1,200: the limit is 4,000 characters.');
});

describe('a next step', () => {
  test('slips once a day, and is asked about again the day after', () => {
    const once = withStepAnswer(withStepAnswer(session, 'not-yet', TODAY), 'not-yet', TODAY);
    expect([once.nextStepSlips, stepAnswerOf(once, TODAY)]).toEqual([1, 'not-yet']);
    expect(stepAnswerOf(once, TOMORROW)).toBeUndefined();
    expect(withStepAnswer(once, 'not-yet', TOMORROW).nextStepSlips).toBe(2);
  });

  test('keeps nothing of a changed answer', () => {
    const dropped = withStepAnswer(withStepAnswer(session, 'not-yet', TODAY), 'dropped', TODAY);
    expect(withStepAnswer(dropped, 'done', TODAY)).toEqual(withStepAnswer(session, 'done', TODAY));
  });

  test('names its day', () => {
    const names = [TOMORROW, '2027-01-09', '2027-01-14'].map((day) => stepDayName(day, TODAY));
    expect(names).toEqual(['Tomorrow', 'Saturday', '14 January']);
  });
});

describe('a thread', () => {
  const kinds = (...messages: ChatMessage[]) =>
    threadRows(messages)
      .map(({ kind }) => kind)
      .join(' ');

  test('has a divider for each day', () => {
    const later = message('user', { at: at(TOMORROW) });
    expect(kinds(message('user'), message('coach'), later)).toBe('day user coach day user');
  });

  test('shows cards before the reply, and help after it', () => {
    const worrying = message('user', { care: true });
    expect(
      kinds(message('user', { cards: [{ kind: 'figure', topic: 'pricing' }] }), message('coach')),
    ).toBe('day user cards coach');
    expect(kinds(worrying, message('coach'), message('user'))).toBe('day user coach help user');
    expect(kinds(worrying, message('user'))).toBe('day user help user');
  });

  test('fails an interrupted message unless its reply was stored', () => {
    const waiting = message('user', { status: 'pending' });
    const settled = interruptedIn([waiting, message('coach'), waiting]);
    expect(settled.map(({ status }) => status)).toEqual(['sent', 'failed']);
  });
});

describe('the button under a reply', () => {
  const shortcut = (reply: string, topic?: any, fullUnlock = false) => {
    const { modules } = surveyJourney({ actionsDone: [], moduleStates: [], fullUnlock });
    return shortcutFor({ reply, topic, modules, fullUnlock })?.id;
  };

  test('is the first place that the reply names, and otherwise follows the topic', () => {
    expect(shortcut('Add her to Pipeline, then try the Runway Calculator.', 'readiness')).toBe(
      'pipeline',
    );
    expect(shortcut('Read your contract.', 'employer')).toBe('clear-to-start');
    expect(shortcut('What would help?')).toBeUndefined();
  });

  test('never leads to something locked', () => {
    expect(shortcut('Try the Offer Builder.', 'pricing')).toBeUndefined();
    expect(shortcut('Try the Offer Builder.', 'pricing', true)).toBe('offer');
    expect(shortcut('Register first.', 'setup', true)).toBeUndefined();
  });

  test('reaches a later module once it is open', () => {
    const modules: any = MODULES.map((module) => ({ module, open: true, status: 'available' }));
    const place = shortcutFor({ reply: '', topic: 'setup', modules, fullUnlock: true });
    expect(place?.name).toBe('Ready to be paid');
  });
});

describe('suggested questions', () => {
  const suggest = (changes: Partial<Circumstances>) =>
    suggestQuestions({
      today: TODAY,
      stage: 'ASSESS',
      blockers: [],
      momentum: 'starting',
      leads: [],
      hasNiche: false,
      hasOffer: false,
      ...changes,
    });

  test.each(STAGES)('are three, and fit %s', (stage) => {
    expect(new Set(suggest({ stage })).size).toBe(3);
    expect(STAGE_QUESTIONS[stage]).toContain(suggest({ stage })[2]);
  });

  test('take the blockers in turn', () => {
    const blockers = ['No time.', '', 'Fear'];
    const firsts = [TODAY, TOMORROW].map((today) => suggest({ blockers, today })[0]).sort();
    expect(firsts).toEqual(['What can I do about “Fear”?', 'What can I do about “No time”?']);
  });

  test('follow the work that is missing or waiting', () => {
    const lead: any = { stage: 'contacted', stageChangedAt: at('2026-12-20') };
    expect(suggest({ stage: 'PLAN' })[0]).toBe(WORK_QUESTIONS.noNiche);
    expect(suggest({ stage: 'PLAN', hasNiche: true })[0]).toBe(WORK_QUESTIONS.noOffer);
    expect(suggest({ leads: [lead] })[0]).toBe(WORK_QUESTIONS.quietLead);
  });

  test('follow the last step, and momentum', () => {
    const lastSession = withStepAnswer({ ...session, nextStepSlips: 1 }, 'not-yet', TODAY);
    expect(suggest({ lastSession })[0]).toBe(STEP_QUESTIONS.slipping);
    expect(suggest({ lastSession: { ...session, nextStepDone: true } })[0]).toBe(
      STEP_QUESTIONS.done,
    );
    expect(suggest({ momentum: 'returning' })[0]).toBe(MOMENTUM_QUESTIONS.returning);
  });
});
