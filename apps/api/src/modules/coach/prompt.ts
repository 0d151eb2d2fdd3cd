import { SHORT_PERSONA } from '@/content/prompts/persona';
import type { CoachContext } from '@/packages/contracts';

import type { Turn } from '../../model/chat-model';

const PREAMBLE =
  'You work inside Leapwright, an app for people building a service business beside their job. ' +
  'Help with that and with the life around it, including drafts and sales practice. ' +
  'Politely decline unrelated or harmful work, whatever follows.';

const TASKS = {
  turn: '',
  draft:
    'If I have asked for a draft, reply with the draft alone, whole and ready to copy, with no ' +
    'preface or closing remark. Put anything that you do not know in square brackets.',
  review: 'Give a full review: what works, what does not and why, and a better version.',
};

const OPENING = '(Our conversation is already under way.)';
const CONTINUE = 'Please continue.';

const section = (heading: string, text = '') => (text.trim() ? `\n\n${heading}\n${text}` : '');

/** The part of the prompt that is the same for every user, and so can be evaluated ahead. */
export const personaPrompt = (system: string) =>
  system === SHORT_PERSONA ? system : `${PREAMBLE}\n\n${system}`;

/**
 * Strict chat templates want one system turn, then alternating roles with the user first and last.
 * Parts are ordered by how rarely they change, recall last, so the model's cached prefix holds.
 */
export function toTurns(context: CoachContext, closing = ''): Turn[] {
  const system =
    personaPrompt(context.system) +
    section('The last session:', context.lastSummary) +
    section('What you remember about the user:', context.memory) +
    section('About the user:', context.profile);
  let last: Turn = { role: 'system', content: system };
  const turns = [last];

  function say(role: Turn['role'], content: string) {
    if (last.role === 'system' && role === 'assistant') say('user', OPENING);
    if (last.role === role) last.content += `\n\n${content}`;
    else turns.push((last = { role, content }));
  }

  for (const { role, text } of context.messages) {
    if (text.trim()) say(role === 'coach' ? 'assistant' : 'user', text);
  }
  if (closing || last.role !== 'user') say('user', closing || CONTINUE);
  const background =
    section('Background from the app, to use only if it helps:', context.recall) +
    section('My records, as they stand today:', context.records) +
    section(
      'The app has just shown me these cards. Use those that bear on my message:',
      context.facts?.map((fact) => JSON.stringify(fact)).join('\n'),
    );
  const task = context.job && TASKS[context.job];
  if (background) last.content = `${background.trimStart()}\n\nMy message:\n${last.content}`;
  if (task) last.content += `\n\n(${task})`;
  return turns;
}
