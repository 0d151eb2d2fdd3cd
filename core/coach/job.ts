import { splitWords } from '@/core/recall';
import type { Lead } from '@/core/records/pipeline';
import { sentencesOf } from '@/core/text/sentences';
import type { OutlineKind } from '@/core/writings/outlines';
import type { CoachJob } from '@/packages/contracts';

// A wrong guess costs little: a capable model writes what is asked for whatever the job.
const PIECE =
  '(?:proposal|quote|follow ?up|nudge|chaser|reminder|e ?mail|message|msg|dm|te?xt|letter|note|reply|response|pitch|intro(?:duction)?|post|bio|blurb|lines|script|draft|case study|something|plan)';
const ASKED_FOR = '(?:^|\\b(?:you|u|please|pls|me|just|now|so|ok|and|then)(?: to)? )';
const WRITES = new RegExp(
  [
    `${ASKED_FOR}(?:re)?(?:write|draft|compose)\\b(?! (?:it |that |this )?down)`,
    `${ASKED_FOR}(?:(?:knock|whip|rustle|type|draw|mock) (?:me )?up|(?:put|throw|pull) together|(?:bang|bash) out|prepare|create|make me|do me|do an?|give me|word)(?: \\w+){0,5} ${PIECE}\\b`,
    `\\b(?:need|want|could use|can i (?:have|get)) (?:an?|some|\\d+|two|three|few)(?: \\w+){0,2} (?!plan)${PIECE}\\b`,
    `^(?:an? )?(?:\\d|two|three|four|quick|short) (?:lines? )?${PIECE}\\b`,
    '\\bwhat (?:should|do|can|shall) i (?:write|send|text|email)\\b',
  ].join('|'),
);
// Only when asked of the coach: a small model would review a thing that it has never seen.
const REVIEWS = new RegExp(
  `(?:${ASKED_FOR}(?:review|critique|(?:(?:take|have) a (?:quick )?)?look (?:at|over)|tear (?:\\w+ ){0,3}apart|pick holes|improve|rate)` +
    '|\\b(?:feedback on|whats wrong with|(?:can|could|do) i improve)) (?:in )?(?:my|this|the|it)\\b',
);
const REVISES =
  /\b(?:make (?:it|that|this)|shorter|longer|shorten|warmer|friendlier|firmer|tighten|(?:more|less|too) (?:formal|casual|direct|pushy|salesy|long|short|stiff)|reword|rephrase|redo|try again|another (?:go|version)|instead)\b|^(?:(?:can|could) (?:you|u) |please |now |and |also )*(?:add|drop|cut|remove|mention|change|say|leave|take|use|lose|swap|end|start|sign)\b/;

export function jobOf(text: string, previous?: CoachJob): CoachJob {
  const clauses = sentencesOf(text).flatMap((sentence) => sentence.split(/[,:;] /));
  const holds = (pattern: RegExp) =>
    clauses.some((clause) => pattern.test(splitWords(clause).join(' ')));
  if (holds(WRITES) || (previous === 'draft' && holds(REVISES))) return 'draft';
  return holds(REVIEWS) ? 'review' : 'turn';
}

/** Which outline suits a draft. There is none for words that are not meant for a buyer. */
export function outlineKindOf(text: string, lead: Lead | undefined): OutlineKind | undefined {
  if (
    /\b(?:resign\w*|boss|manager|thank\w*|invoice|testimonial|referral|apolog\w+|sorry|declin\w+|turn\w* down|post|article)\b/i.test(
      text,
    )
  )
    return;
  if (/\b(?:follow\w*[ -]?up|nudg\w+|chas\w+|remind\w*|check(?:ing)?[ -]in)\b/i.test(text))
    return 'follow-up';
  if (/\b(?:proposal|quote|quotation)\b/i.test(text)) return 'proposal';
  if (!lead)
    return /\b(?:intro\w*|cold|outreach|first|pitch|prospects?)\b/i.test(text)
      ? 'introduction'
      : undefined;
  if (lead.stage === 'won' || lead.stage === 'lost') return;
  return lead.stage === 'identified' ? 'introduction' : 'follow-up';
}
