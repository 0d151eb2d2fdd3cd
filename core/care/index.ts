import { normalise } from '@/core/care/normalise';
import { holds, patternOf, sentencesWith } from '@/core/care/phrases';
import { DISTRESS, HINTS } from '@/core/care/signs/hints';
import { OTHER_LANGUAGES } from '@/core/care/signs/languages';
import { SELF_HARM } from '@/core/care/signs/self-harm';
import { SUICIDE } from '@/core/care/signs/suicide';
import { VIOLENCE } from '@/core/care/signs/violence';
import { AMBIGUOUS, WARNINGS } from '@/core/care/signs/warnings';
import { EVERYDAY, NEW_THOUGHT, WORK } from '@/core/care/signs/words';

/** The card shows at this many points. */
const ENOUGH = 4;

/** Each sign counts once, and may count for less in a clause about the job or the business. */
const SCALE = [
  { signs: [...SUICIDE, ...SELF_HARM, ...VIOLENCE, ...OTHER_LANGUAGES], points: 4, aboutWork: 4 },
  { signs: WARNINGS, points: 4, aboutWork: 1 },
  { signs: AMBIGUOUS, points: 3, aboutWork: 1 },
  { signs: HINTS, points: 2, aboutWork: 0 },
  { signs: DISTRESS, points: 1, aboutWork: 0 },
];

/** Added when a message to a business coach names nothing everyday that could explain its signs. */
const UNEXPLAINED = 1;

const CLAUSE_BREAK = /\s(?:,|and|but|because|so|or|when)(?=\s)/;
const THOUGHT_ENDS = new RegExp(`(?=\\s[.,]|${patternOf(NEW_THOUGHT)})\\s`, 'g');

const isAboutWork = (sentence: string) =>
  sentence.split(CLAUSE_BREAK).some((clause) => clause.includes('_') && holds(`${clause} `, WORK));

/** Whether a message suggests danger to life, so that the help card should show. */
export function needsCare(message: string): boolean {
  const text = normalise(message).replace(THOUGHT_ENDS, '\t');
  let total = holds(text, EVERYDAY) ? 0 : UNEXPLAINED;
  for (const { signs, points, aboutWork } of SCALE) {
    for (const sign of signs) {
      const sentences = sentencesWith(sign, text);
      if (sentences.length > 0) total += sentences.every(isAboutWork) ? aboutWork : points;
      if (total >= ENOUGH) return true;
    }
  }
  return false;
}
