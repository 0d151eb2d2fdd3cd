import { z } from 'zod';

import { excessOf } from '@/core/journey/plan';
import type { Answer } from '@/core/records/journey';
import { fail, succeed } from '@/core/result';
import { timestamp } from '@/services/clock';
import { keepDraft, readDraft } from '@/services/drafts';
import { answerStore } from '@/services/records/journey';
import type { Stored } from '@/services/storage/failure';
import { inTurn } from '@/services/storage/in-turn';

export const answerDraftKey = (actionId: string) => `answer/${actionId}`;

async function amend(actionId: string, changes: Partial<Answer>): Promise<Stored> {
  const answers = await answerStore.load();
  if (!answers.ok) return answers;
  const stored = answers.value.find((answer) => answer.actionId === actionId);
  const answer = { actionId, text: '', ...stored, ...changes, updatedAt: timestamp() };
  if (!answer.text && !answer.choiceId) return answerStore.remove(actionId);
  const unchanged = answer.text === stored?.text && answer.choiceId === stored.choiceId;
  return unchanged ? succeed(stored) : answerStore.save(answer);
}

/** Text that is over the limit, or cannot be saved, is kept as a draft beside the last answer. */
export const saveAnswerText = (actionId: string, typed: string): Promise<Stored> =>
  keepDraft(answerDraftKey(actionId), typed, async (text) =>
    excessOf(text) > 0 ? fail('invalid') : inTurn(() => amend(actionId, { text: text.trim() })),
  );

export const saveChoice = (actionId: string, choiceId: string): Promise<Stored> =>
  inTurn(() => amend(actionId, { choiceId }));

/** Waits for typing that is still being written, so the stored answer is up to date too. */
export const readAnswerDraft = (actionId: string) =>
  readDraft(answerDraftKey(actionId), z.string());
