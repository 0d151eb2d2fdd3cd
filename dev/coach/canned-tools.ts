import { TOOL_PROMPTS } from '@/content/tool-prompts';
import { TOP_SCORE } from '@/core/records/simulation';
import type { CoachContext } from '@/packages/contracts';

import { userTexts } from './canned-session';

const NICHE_ANGLES = [
  ['that are growing fast', 'Their way of working has stopped coping', 'Job adverts'],
  ['in their first two years', 'Nobody there has done this before', 'Local business groups'],
  ['that have just lost a specialist', 'The work is piling up', 'Former colleagues'],
];

const PROSPECT_LINES = [
  'We get by, mostly. It tends to land on me at the end of the week.',
  'Last month it went badly wrong, and I lost a weekend putting it right.',
  'I have never added it up. A day a week, perhaps, and one good customer.',
  'We tried a tool for it once. Nobody kept it up.',
  'That could help. What would it cost, and how much of my time would you need?',
  'I would want to see that in writing. What do you suggest we do next?',
  'Yes, I can do that. Send me an invitation.',
];

const lastText = (context: CoachContext) => userTexts(context).at(-1) ?? '';

/** What follows a label such as "The buyer:" in the request, once for each line that has it. */
const valuesOf = (context: CoachContext, label: string): string[] =>
  lastText(context)
    .split('\n')
    .flatMap((line) => (line.startsWith(`${label}: `) ? [line.slice(label.length + 2)] : []));

function niche(context: CoachContext): string {
  const [who = 'Small firms'] = valuesOf(context, 'Who I serve');
  const niches = NICHE_ANGLES.map(([angle, problem, where]) => ({
    who: `${who} ${angle}`,
    problem: valuesOf(context, 'Their problem')[0] ?? problem,
    whyPay: 'Putting it off costs more than fixing it',
    where,
  }));
  return JSON.stringify({ niches });
}

function outreach(context: CoachContext): string {
  const sentence = (lead: string, label: string) =>
    valuesOf(context, label).map((value) => `${lead}: ${value.replace(/\.$/, '')}.`);
  return [
    'Hello [name],',
    [
      ...sentence('I keep hearing about one problem', 'Their problem'),
      ...sentence('I offer a paid service for it', 'My service'),
      ...sentence('The result', 'Its outcome'),
    ].join(' '),
    'Would a twenty-minute call next week be useful?',
  ].join('\n\n');
}

const prospect = (context: CoachContext): string =>
  PROSPECT_LINES[userTexts(context).length - 1] ?? 'That is all clear. I need to go in a moment.';

function score(context: CoachContext): string {
  const lines = valuesOf(context, 'Seller');
  const count = (sign: RegExp, worth: number) =>
    Math.min(TOP_SCORE, lines.filter((line) => sign.test(line)).length * worth);
  return JSON.stringify({
    questions: count(/\?/, 1),
    pain: count(/\b(?:cost|problem|wrong|lose|lost|hard|worr)/i, 2),
    nextStep: count(
      /\b(?:(?:mon|tues|wednes|thurs|fri|satur|sun)day|tomorrow|next week|proposal)/i,
      3,
    ),
    feedback:
      'This is a canned score. It only counts your questions, your mentions of problems and ' +
      'costs, and whether you named a day.',
  });
}

const REPLIES = [
  [TOOL_PROMPTS.niche, niche],
  [TOOL_PROMPTS.outreach, outreach],
  [TOOL_PROMPTS.prospect, prospect],
  [TOOL_PROMPTS.score, score],
] as const;

/** The reply to one of the tools' requests, or undefined for any other. */
export const cannedToolReply = (context: CoachContext): string | undefined =>
  REPLIES.find(([prompt]) => context.system.startsWith(prompt))?.[1](context);
