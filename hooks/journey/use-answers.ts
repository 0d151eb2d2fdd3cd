import { useCallback } from 'react';
import { z } from 'zod';

import type { JourneyAction } from '@/content/journey';
import { answerTo, excessOf } from '@/core/journey/plan';
import { ANSWER_LIMIT } from '@/core/records/journey';
import { withThousands } from '@/core/text/counts';
import { reportSave } from '@/hooks/feedback';
import { useTyping } from '@/hooks/form/use-typing';
import { useRecords } from '@/hooks/storage/use-stored';
import { answerDraftKey, saveAnswerText, saveChoice } from '@/services/journey/answers';
import { answerStore } from '@/services/records/journey';
import { STORAGE_MESSAGES, type StorageFailure } from '@/services/storage/failure';

export function useAnswers() {
  const { records, status } = useRecords(answerStore);
  return { answers: records, status };
}

export const choose = async (actionId: string, choiceId: string) =>
  reportSave(await saveChoice(actionId, choiceId));

function problemWith(text: string, failure?: StorageFailure): string | undefined {
  if (failure) return STORAGE_MESSAGES[failure];
  if (excessOf(text) === 0) return undefined;
  const [excess, limit] = [excessOf(text), ANSWER_LIMIT].map(withThousands);
  return `Too long by ${excess}: the limit is ${limit} characters. It is kept as a draft until you shorten it.`;
}

const answerText = z.string();

/** One action's answer, written on every keystroke. */
export function useAnswerText(action: JourneyAction) {
  const { answers, status } = useAnswers();
  const keep = useCallback((next: string) => saveAnswerText(action.id, next), [action.id]);
  const { typed, type, stage, failure } = useTyping(answerDraftKey(action.id), answerText, keep);
  const stored = answerTo(action, answers)?.text ?? '';
  // The same answer can be open in another browser tab.
  const editedElsewhere = stage === 'saved' && typed?.trim() !== stored;
  const text = editedElsewhere ? stored : (typed ?? stored);
  return {
    status: stage === 'unread' ? 'loading' : status,
    text,
    type,
    /** The store changes only after a write, so this cannot run ahead of the disk. */
    written: text.trim() === stored,
    problem: problemWith(text, failure),
    retry: failure ? () => type(text) : undefined,
  } as const;
}
