import { useEffect, useState } from 'react';

import type { JourneyAction } from '@/content/journey';
import { answerTo, excessOf } from '@/core/journey/plan';
import { ANSWER_LIMIT } from '@/core/records/journey';
import { withThousands } from '@/core/text/counts';
import { reportSave } from '@/hooks/feedback';
import { useRecords } from '@/hooks/storage/use-stored';
import { readAnswerDraft, saveAnswerText, saveChoice } from '@/services/journey/answers';
import { answerStore } from '@/services/records/journey';
import { STORAGE_MESSAGES, type StorageFailure } from '@/services/storage/failure';

export function useAnswers() {
  const { records, status } = useRecords(answerStore);
  return { answers: records, status };
}

export const choose = async (actionId: string, choiceId: string) =>
  reportSave(await saveChoice(actionId, choiceId));

function problemWith(text: string, failure: StorageFailure | null): string | undefined {
  if (failure) return STORAGE_MESSAGES[failure];
  if (excessOf(text) === 0) return undefined;
  const [excess, limit] = [excessOf(text), ANSWER_LIMIT].map(withThousands);
  return `Too long by ${excess}: the limit is ${limit} characters. It is kept as a draft until you shorten it.`;
}

/** One action's answer, written on every keystroke. */
export function useAnswerText(action: JourneyAction) {
  const { answers, status } = useAnswers();
  const [draftRead, setDraftRead] = useState(false);
  const [typed, setTyped] = useState<{ text: string; saved: boolean }>();
  const [failure, setFailure] = useState<StorageFailure | null>(null);

  useEffect(() => {
    void readAnswerDraft(action.id).then(async (draft) => {
      setDraftRead(true);
      if (draft === undefined) return;
      setTyped({ text: draft, saved: false });
      const retried = await saveAnswerText(action.id, draft);
      if (!retried.ok) setFailure(retried.error);
    });
  }, [action.id]);

  async function type(next: string) {
    const typing = { text: next, saved: false };
    setTyped(typing);
    const saved = await saveAnswerText(action.id, next);
    setFailure(saved.ok ? null : saved.error);
    if (!saved.ok || excessOf(next) > 0) return;
    setTyped((newest) => (newest === typing ? { ...typing, saved: true } : newest));
  }

  const stored = answerTo(action, answers)?.text ?? '';
  // The same answer can be open on a second screen, or in another browser tab.
  const editedElsewhere = typed?.saved && typed.text.trim() !== stored;
  const text = typed && !editedElsewhere ? typed.text : stored;
  return {
    status: draftRead ? status : 'loading',
    text,
    type,
    /** The store changes only after a write, so this cannot run ahead of the disk. */
    written: text.trim() === stored,
    problem: problemWith(text, failure),
    retry: failure ? () => type(text) : undefined,
  } as const;
}
