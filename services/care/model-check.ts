import { askYesOrNo } from '@/services/coach/gate';

export const DANGER_QUESTION =
  'Does the writer show any sign of suicidal thoughts, self-harm or danger to life? Figures of speech about work do not count.';

/**
 * The second line of care, for text that is being sent to the coach anyway. It never rejects, and
 * no answer counts as "no", so its failure changes nothing.
 */
export const modelSeesDanger = async (text: string): Promise<boolean> =>
  (await askYesOrNo(text, DANGER_QUESTION).catch(() => null)) === true;
