import { plainText } from '@/core/coach/reply-markup';
import type { ChatMessage } from '@/core/records/coach';
import { outreachFormSchema } from '@/core/records/outreach';
import { fail } from '@/core/result';
import { clip } from '@/core/text/lines';
import { withoutOwnAffairs } from '@/core/text/own-affairs';
import { sentencesOf } from '@/core/text/sentences';
import { readDraftedMessage } from '@/core/tools/reply-text';
import { timestamp } from '@/services/clock';
import { writingStore } from '@/services/records/writings';
import type { Stored } from '@/services/storage/failure';
import { saveTemplate } from '@/services/tools/outreach';

const TITLE_CHARS = 70;
const GREETING = /^(?:hi|hello|hey|dear)\b.{0,40}$/i;

/** A draft is the message alone. One about the user's own job, such as a resignation, stays whole. */
export function keptText({ text, job }: ChatMessage): string {
  const plain = plainText(text);
  return job === 'draft' && withoutOwnAffairs(plain) === plain ? readDraftedMessage(plain) : plain;
}

/** A reply has one copy in each place, however often it is saved there. */
export const writingIdOf = ({ id }: ChatMessage, leadId?: string) => (leadId ? `${id}-lead` : id);

/** On that lead, or else pinned in My plan. */
export function saveAsWriting(reply: ChatMessage, leadId?: string): Promise<Stored> {
  const body = keptText(reply);
  const opening = sentencesOf(body).find((sentence) => !GREETING.test(sentence)) ?? body;
  const title = clip(opening.replace(/^subject ?: *(?=\S)/i, ''), TITLE_CHARS);
  return writingStore.save({
    id: writingIdOf(reply, leadId),
    title,
    body,
    leadId,
    updatedAt: timestamp(),
  });
}

export async function saveToOutreach(reply: ChatMessage): Promise<Stored> {
  const form = { channel: 'email', body: keptText(reply), nicheId: '', offerId: '' };
  const details = outreachFormSchema.safeParse(form).data;
  return details ? saveTemplate(reply.id, details) : fail('too-large');
}

export const unpin = (reply: ChatMessage) => writingStore.remove(writingIdOf(reply));
