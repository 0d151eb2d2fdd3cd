import { z } from 'zod';

import { excessOf } from '@/core/journey/plan';
import type { Answer } from '@/core/records/journey';
import { succeed } from '@/core/result';
import { timestamp } from '@/services/clock';
import { discardDraft, draftIfCutShort, keepDraft, readDraft } from '@/services/drafts';
import { answerStore } from '@/services/records/journey';
import type { Stored } from '@/services/storage/failure';
import { inTurn } from '@/services/storage/in-turn';

const draftKey = (actionId: string) => `answer/${actionId}`;

/** A queued write takes the newest typing, so the ones behind it find nothing left to do. */
const newestTyping = new Map<string, string>();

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
export function saveAnswerText(actionId: string, typed: string): Promise<Stored> {
  newestTyping.set(actionId, typed);
  const key = draftKey(actionId);
  const writing: Promise<Stored> = inTurn(async () => {
    const text = newestTyping.get(actionId) ?? typed;
    if (excessOf(text) > 0) return keepDraft(key, text);
    const saved = await amend(actionId, { text: text.trim() });
    await (saved.ok ? discardDraft(key) : keepDraft(key, text));
    return saved;
  });
  return draftIfCutShort(key, typed, writing);
}

export const saveChoice = (actionId: string, choiceId: string): Promise<Stored> =>
  inTurn(() => amend(actionId, { choiceId }));

/** Waits for typing that is still being written, so the stored answer is up to date too. */
export async function readAnswerDraft(actionId: string): Promise<string | undefined> {
  const read = await inTurn(async () => succeed(await readDraft(draftKey(actionId), z.string())));
  return read.ok ? read.value : undefined;
}
