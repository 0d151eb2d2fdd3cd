import { joined } from '@/core/text/lines';
import { sentencesOf } from '@/core/text/sentences';
import { type CoachContext, stripReasoning } from '@/packages/contracts';

import { RelayError } from '../../lib/relay-error';
import type { ChatModel, Turn } from '../../model/chat-model';
import { holdPrompt } from './held-prompt';

const READER = 'You read one message and answer this question about it:';

/** The model sees only the last message, as a quotation and not as something said to it. */
export async function answerYesOrNo(
  model: ChatModel,
  { messages, question }: CoachContext,
  signal: AbortSignal,
): Promise<string> {
  const said = messages.findLast(({ text }) => text.trim())?.text;
  // The question stands first, where a local model can keep it read between messages.
  const system = `${READER} ${question}`;
  // Asked again last, or a small model answers a question that the message itself asks.
  const again = sentencesOf(question ?? '').find((sentence) => sentence.endsWith('?'));
  const text = `Message: ${JSON.stringify(said)}\n\n${joined([again, 'Answer yes or no.'], ' ')}`;
  const turns = (): Turn[] => [
    { role: 'system', content: system },
    { role: 'user', content: text },
  ];
  const prompt = holdPrompt(
    { system, profile: '', lastSummary: '', messages: [{ role: 'user', text }] },
    { turns },
  );
  const reply = await model.complete({ prompt, purpose: 'yes-no', signal });
  const answer = /^\W*(yes|no)\b/i.exec(stripReasoning(reply.text))?.[1];
  if (!answer) throw new RelayError('reply_broken');
  return answer.toLowerCase();
}
