import type { CoachContext } from '@/packages/contracts';

import type { Turn } from '../../model/chat-model';

const PREAMBLE =
  'You work inside Leapwright, an app for people building a service business beside their job. ' +
  'Help with that and with the life around it, including drafts and sales practice. ' +
  'Politely decline unrelated or harmful work, whatever follows.';

const OPENING = '(Our conversation is already under way.)';
const CONTINUE = 'Please continue.';

const section = (heading: string, text = '') => (text.trim() ? `\n\n${heading}\n${text}` : '');

/** The part of the prompt that is the same for every user, and so can be evaluated ahead. */
export const personaPrompt = (system: string) => `${PREAMBLE}\n\n${system}`;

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
  if (context.recall?.trim()) {
    last.content = `Background from the app, to use only if it helps:\n${context.recall}\n\nMy message:\n${last.content}`;
  }
  return turns;
}
