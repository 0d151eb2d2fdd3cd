import { splitWords, termsOf } from '@/core/recall';
import {
  wholeSession,
  type CoachContext,
  type EndRequest,
  type SessionEnding,
} from '@/packages/contracts';

const MOST_MEMORIES = 4;
const MOST_NOTES = 1;
const QUOTED_WORDS = 26;

const DATE_HEADING = /^\d{1,2} [A-Z][a-z]{2}(?: \d{4})?:$/;
const NOTE_LINE = /^[^-].*? \(\d{1,2} [A-Z][a-z]{2} \d{4}\): /;

interface Topic {
  /** The lines of the request's profile that bear on it. */
  figures: RegExp;
  question: string;
  nextStep: string;
}

const TOPICS: [asked: RegExp, topic: Topic][] = [
  [
    /\b(?:quit|resign|ready|leav(?:e|ing)|runway|afford|savings)/i,
    {
      figures: /^(?:Monthly|Salary replacement|Ready to quit)/,
      question: 'Which of those figures would have to move for you to feel safe?',
      nextStep: 'Check your figures in the Runway Calculator against last month’s statement.',
    },
  ],
  [
    /\b(?:pric|charg|rates?\b|fees?\b|quote|discount)/i,
    {
      figures: /^(?:Floor rate|Offers)/,
      question: 'What is the result worth to the buyer?',
      nextStep: 'Write down one price for your offer and say it aloud to someone.',
    },
  ],
  [
    /\b(?:niche|outreach|client|customer|leads?\b|sell)/i,
    {
      figures: /^(?:Business idea|Niches|Leads)/,
      question: 'Who would be the easiest person to talk to this week?',
      nextStep: 'Ask one possible buyer for a twenty-minute conversation.',
    },
  ],
];

const ANY_TOPIC: Topic = {
  figures: /^(?:Today is|Salary replacement|Momentum)/,
  question: 'What is one thing that you could finish in twenty minutes?',
  nextStep: 'Put twenty minutes in your calendar for your next journey action.',
};

const topicOf = (text: string) => TOPICS.find(([asked]) => asked.test(text))?.[1] ?? ANY_TOPIC;

export const userTexts = ({ messages }: CoachContext): string[] =>
  messages.flatMap(({ role, text }) => (role === 'user' ? [text] : []));

function opening(text: string): string {
  const words = text.trim().split(/\s+/);
  return words.slice(0, QUOTED_WORDS).join(' ') + (words.length > QUOTED_WORDS ? ' …' : '');
}

/** The user's own statements, each with the date that it stands under. */
function statementsIn(packed = ''): string[] {
  let heading = '';
  return packed.split('\n').flatMap((line) => {
    if (DATE_HEADING.test(line)) heading = line;
    return line.startsWith('- ') ? [`${heading} “${opening(line.slice(2))}”`] : [];
  });
}

function closestTo(message: string, lines: string[], most: number): string[] {
  const asked = new Set(termsOf(splitWords(message)));
  const shared = (line: string) =>
    termsOf(splitWords(line)).filter((term) => asked.has(term)).length;
  return [...lines].sort((a, b) => shared(b) - shared(a)).slice(0, most);
}

const list = (heading: string, lines: string[]) =>
  lines.length > 0 ? [`**${heading}**\n\n${lines.map((line) => `- ${line}`).join('\n')}`] : [];

/** Quotes what the app attached to the message, so that its own work can be seen with no model. */
export function cannedCoaching(context: CoachContext): string {
  const { profile, memory = '', recall = '' } = context;
  const message = userTexts(context).at(-1) ?? '';
  const { figures, question } = topicOf(message);
  const recalled = statementsIn(recall);
  const memories = recalled.length > 0 ? recalled : statementsIn(memory);
  const notes = memory.split('\n').filter((line) => NOTE_LINE.test(line));
  return [
    'This is a canned reply. Here is some of what the app gave me to answer you with.',
    ...list(
      'Your figures',
      profile.split('\n').filter((line) => figures.test(line)),
    ),
    ...list('What you said before', closestTo(message, memories, MOST_MEMORIES)),
    ...list('From my notes', closestTo(message, notes, MOST_NOTES).map(opening)),
    question,
  ].join('\n\n');
}

export function cannedEnding(request: EndRequest): SessionEnding {
  const said = userTexts({ ...request, messages: wholeSession(request) });
  return {
    summary: `A canned summary. You began with: “${opening(said[0] ?? '')}”`,
    nextStep: topicOf(said.join(' ')).nextStep,
  };
}
