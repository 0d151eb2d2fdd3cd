import { readFileSync } from 'node:fs';
import path from 'node:path';

import { SUBJECTS, type Subject } from '@/core/cards/signs';
import { fingerprint } from '@/core/text/fingerprint';

/** The written examples mostly avoid a subject's own name, so plain questions are made from these. */
const NAMES: Partial<Record<Subject, string>> = {
  readiness:
    'runway|savings|expenses|monthly spending|salary|side income|shortfall|safety margin|conditions|numbers|replacement',
  'leap-date': 'leap date|countdown|quit date|notice date',
  pricing: 'floor rate|day rate|hourly rate',
  earnings: 'earnings|payments|revenue',
  chase: 'follow-ups|overdue leads',
  pipeline: 'pipeline|leads|prospects|proposals',
  calls: 'practice calls|scores|simulator results',
  rocks: 'rocks|quarterly goals',
  steps: 'next step|open steps',
  journey: 'journey|module|streak|momentum|progress',
  offer: 'offers|package|deliverables',
  niche: 'niche|target customers',
  script: 'BrandScript|script',
  outreach: 'outreach|templates|saved message',
  memory: 'notice period|contract|bonus',
};
const FRAMES = [
  'my',
  'what is my',
  'what are my',
  'whats my',
  'show me my',
  'how is my',
  'tell me my',
  'check my',
];

const plainQuestions = (names = '') =>
  (names.match(/[^|]+/g) ?? []).flatMap((name) => FRAMES.map((frame) => `${frame} ${name}`));

/** Model-written and model-labelled messages, one list for each of `SUBJECTS`. */
export const readExamples = (): string[][] =>
  SUBJECTS.map((subject) => [
    ...readFileSync(path.join(__dirname, 'examples', `${subject}.txt`), 'utf8')
      .trim()
      .split(/\r?\n/),
    ...plainQuestions(NAMES[subject]),
  ]);

export const revisionOf = (examples: string[][]) => fingerprint(JSON.stringify(examples));
