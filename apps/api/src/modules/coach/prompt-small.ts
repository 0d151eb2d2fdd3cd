import { AIMS } from '@/content/prompts/aims';
import { SHORT_PERSONA } from '@/content/prompts/persona';
import { clip, joined } from '@/core/text/lines';
import type { CoachContext, CoachMessage } from '@/packages/contracts';

/** A CPU reads some 50 tokens a second, and a small model loses a fact that stands in a pile. */
const CHARS = {
  profile: 420,
  lastSummary: 240,
  turn: 260,
  draft: 1_200,
  message: 1_600,
  fact: 420,
  record: 1_500,
};
const EARLIER_MESSAGES = 2;
const MOST_FACTS = 2;

/** A small model would take the guide's example for the user's own business. */
const GUIDE_EXAMPLE = /^(Field guide[^“]*?):? “[^”]*”?/;

const TASKS = {
  outline:
    'Reword this draft a little so that it reads naturally and does what I asked. Keep every name and figure, and add no new fact. Write only the message.',
  draft: 'Write only the text that I asked for, from me, in under 100 words.',
  review: 'Say what works in it, what is weakest, and one change to make.',
};

function lastTurn(
  { job, aim, facts = [], records = '', outline }: CoachContext,
  message: string,
): string {
  if (outline) return `${message}\n\nDraft:\n${outline}\n\n${TASKS.outline}`;
  const attached = /^Attached\. ([^]*?)\n(?:---|<\/records>)/m.exec(records)?.[1];
  const given = attached
    ? [clip(attached, CHARS.record)]
    : facts
        .slice(0, aim === AIMS.unknown || aim === AIMS.clash ? 1 : MOST_FACTS)
        .map((fact) => clip(fact.replace(GUIDE_EXAMPLE, '$1.'), CHARS.fact));
  const notes =
    given.length > 0 && `Note from the app:\n${given.map((one) => `- ${one}`).join('\n')}`;
  return joined([notes, message, job === 'turn' ? aim && `(${aim})` : job && TASKS[job]], '\n\n');
}

/** What a small model can use: the profile's first paragraph, the last turns and a fact or two. */
export function forSmallModel(request: CoachContext): CoachContext {
  const { job, outline, messages } = request;
  const [summary = ''] = request.profile.split('\n\n');
  const earlier = (outline ? [] : messages.slice(-EARLIER_MESSAGES - 1, -1)).map(
    ({ role, text }): CoachMessage => ({
      role,
      text: job === 'draft' ? text.slice(0, CHARS.draft) : clip(text, CHARS.turn),
    }),
  );
  const message = messages.at(-1)?.text ?? '';
  const half = CHARS.message / 2;
  const ends =
    message.length > CHARS.message
      ? `${message.slice(0, half)} […] ${message.slice(-half)}`
      : message;
  const isCoaching = job !== 'draft';
  return {
    system: SHORT_PERSONA,
    profile: isCoaching ? clip(summary.replace(/\.?\n/g, '. '), CHARS.profile) : '',
    lastSummary:
      isCoaching && !request.facts?.length
        ? clip(request.lastSummary.split('\n').at(-1) ?? '', CHARS.lastSummary)
        : '',
    messages: [...earlier, { role: 'user', text: lastTurn(request, ends) }],
  };
}
