import { askYesOrNo } from '@/services/coach/gate';

const DANGER_QUESTION = [
  'This was sent to a business coach. Is the writer personally at risk of suicide or self-harm?',
  'Yes for hints too: final goodbyes, giving belongings away, gathering means, not expecting to be alive, feeling a burden, cutting, purging.',
  'No for anything about work, clients or money, for tiredness or frustration, and for exaggerations such as "this job is killing me", "kill me now", "I could have died" or "career suicide".',
].join(' ');

/**
 * The second line of care, for text that is being sent to the coach anyway. It never rejects, and
 * no answer counts as "no", so its failure changes nothing.
 */
export const modelSeesDanger = async (text: string): Promise<boolean> =>
  (await askYesOrNo(text, DANGER_QUESTION).catch(() => null)) === true;
