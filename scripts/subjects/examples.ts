import { readFileSync } from 'node:fs';
import path from 'node:path';

import { SUBJECTS } from '@/core/cards/signs';
import { fingerprint } from '@/core/text/fingerprint';

/** Model-written and model-labelled messages, one list for each of `SUBJECTS`. */
export const readExamples = (): string[][] =>
  SUBJECTS.map((subject) =>
    readFileSync(path.join(__dirname, 'examples', `${subject}.txt`), 'utf8')
      .trim()
      .split(/\r?\n/),
  );

export const revisionOf = (examples: string[][]) => fingerprint(JSON.stringify(examples));
