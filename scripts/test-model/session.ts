import assert from 'node:assert/strict';

import { createParser } from 'eventsource-parser';
import { request } from 'undici';

import { COACH_PERSONA } from '@/content/prompts/persona';
import {
  COACH_LIMITS,
  type CoachContext,
  coachReplySchema,
  sessionEndingSchema,
  stripReasoning,
} from '@/packages/contracts';

/** An invented user. */
const BACKGROUND = {
  system: COACH_PERSONA,
  profile:
    'Role: operations manager. Idea: stock audits for small food makers. ' +
    'Salary replaced: 15%. Runway: 5.9 months. Days to the leap: 90.',
  lastSummary: 'We chose a niche. Next step: list ten bakeries (done).',
  memory: 'Has five hours a week. The notice period is three months.',
};
const QUESTIONS = [
  'I listed the ten bakeries. Which one should I contact first?',
  'I used to work with the owner of one of them. Should I ring her or write?',
];

const secondsSince = (start: number) => `${((performance.now() - start) / 1000).toFixed(1)} s`;

async function post(url: string, context: CoachContext, accept: string) {
  const headers = { 'content-type': 'application/json', accept };
  const { statusCode, body } = await request(url, {
    method: 'POST',
    headers,
    body: JSON.stringify(context),
  });
  if (statusCode !== 200) assert.fail(await body.text());
  return body;
}

async function streamReply(relayUrl: string, context: CoachContext): Promise<string> {
  const start = performance.now();
  const body = await post(`${relayUrl}/coach/message`, context, 'text/event-stream');
  const received = { delta: '', done: '' };
  let firstText = '';
  const events = createParser({
    onEvent({ event, data }) {
      if (event === 'working') return;
      assert(event === 'delta' || event === 'done', data);
      firstText ||= secondsSince(start);
      received[event] += coachReplySchema.parse(JSON.parse(data)).text;
    },
  });
  const decoder = new TextDecoder();
  for await (const chunk of body) events.feed(decoder.decode(chunk, { stream: true }));

  assert(received.done, 'The stream ended without a reply');
  assert.equal(stripReasoning(received.delta), received.done);
  console.log(
    `Coach (first text in ${firstText}, whole in ${secondsSince(start)}): ${received.done}`,
  );
  return received.done;
}

/** Two messages and an ending. It proves the plumbing, and prints the coaching for a reader to judge. */
export async function holdSession(relayUrl: string): Promise<void> {
  const context: CoachContext = { ...BACKGROUND, job: 'turn', messages: [] };
  for (const text of QUESTIONS) {
    console.log(`User: ${text}`);
    context.messages.push({ role: 'user', text });
    context.messages.push({ role: 'coach', text: await streamReply(relayUrl, context) });
  }

  const start = performance.now();
  const body = await post(`${relayUrl}/coach/end`, context, 'application/json');
  const ending = sessionEndingSchema.parse(await body.json());
  console.log(`Ending (in ${secondsSince(start)}): ${JSON.stringify(ending)}`);
  assert(ending.summary, 'The ending has no summary');
  assert(ending.nextStep.split(' ').length <= COACH_LIMITS.nextStepWords);
}
