import { z } from 'zod';

import { STORED } from '@/constants/storage-names';
import { TOOL_IDS } from '@/content/tools';
import { allowanceSchema, chatMessageSchema, type ChatMessage } from '@/core/records/coach';
import { consentSchema } from '@/core/records/consent';
import { momentField } from '@/core/records/fields';
import { sessionSchema } from '@/core/records/session';
import { endRequestSchema } from '@/packages/contracts/end-call';
import { byId, storage } from '@/services/storage';
import type { Collection } from '@/services/storage/collection';
import type { CollectionSpec } from '@/services/storage/pages';

export const consentStore = storage.value({
  name: STORED.consent,
  schema: consentSchema,
  initial: { grantedAt: null },
});

/** Kept apart from the sessions, so that deleting one gives no messages back. */
export const allowanceStore = storage.value({
  name: STORED.allowance,
  schema: allowanceSchema.nullable(),
  initial: null,
});

const sentRequestSchema = z.object({
  at: momentField,
  purpose: z.enum(['message', 'ending', ...TOOL_IDS]),
  request: endRequestSchema.extend({ instruction: z.string().optional() }),
});
export type SentRequest = z.infer<typeof sentRequestSchema>;

/** The last request of any AI feature, for "What was sent". */
export const lastRequestStore = storage.value({
  name: `${STORED.cache}/lastRequest`,
  schema: sentRequestSchema.nullable().catch(null),
  initial: null,
});

/** Call when the user deletes something that the request may quote. */
export const forgetLastRequest = () => lastRequestStore.update(() => null);

export const sessionStore = storage.collection({
  name: STORED.sessions,
  schema: sessionSchema,
  idOf: byId,
  pageSize: 30,
});

const messagesSpec = (sessionId: string): CollectionSpec<ChatMessage> => ({
  name: `${STORED.messages}/${encodeURIComponent(sessionId)}`,
  schema: chatMessageSchema,
  idOf: byId,
  pageSize: 30,
});

const messageStores = new Map<string, Collection<ChatMessage>>();

/** A session's messages, observable and kept in memory. */
export function messageStore(sessionId: string): Collection<ChatMessage> {
  const store = messageStores.get(sessionId) ?? storage.collection(messagesSpec(sessionId));
  messageStores.set(sessionId, store);
  return store;
}

/** A session's messages for one pass, as indexing and export need. */
export const messagePages = (sessionId: string) => storage.pages(messagesSpec(sessionId));
