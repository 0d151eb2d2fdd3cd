import { OLDEST_FORMAT } from '@/core/format-version';
import type { SchemaOf } from '@/core/json';
import { format1NoteSchema, upgradeTraces } from '@/core/memory/upgrade-traces';
import { chatMessageSchema } from '@/core/records/coach';
import { answerSchema } from '@/core/records/journey';
import { sessionSchema } from '@/core/records/session';

/** The user's lists by name, laid out as in an export, and not yet checked. */
export type RawData = Record<string, unknown>;

/** A list's valid records, and the list again with changed ones put back in their places. */
function validIn<Item>(list: unknown, schema: SchemaOf<Item>) {
  const parsed = Array.isArray(list) ? list.map((raw) => schema.safeParse(raw).data) : [];
  function changedTo(changed: readonly unknown[]): unknown {
    if (!Array.isArray(list)) return list;
    let next = 0;
    return parsed.map((before, at): unknown => {
      const after = before && changed[next++];
      return after === before ? list[at] : after;
    });
  }
  return { records: parsed.filter((record) => record !== undefined), changedTo };
}

function figuresToCards(message: unknown): unknown {
  if (!message || typeof message !== 'object' || !('figures' in message)) return message;
  const { figures, ...rest } = message;
  return { ...rest, cards: [{ kind: 'figure', topic: figures }] };
}

function toFormat2(data: RawData): RawData {
  const messages = Array.isArray(data.messages) ? data.messages.map(figuresToCards) : data.messages;
  const notes = validIn(data.notes, format1NoteSchema);
  const sessions = validIn(data.sessions, sessionSchema);
  const memory = upgradeTraces({
    notes: notes.records,
    sessions: sessions.records,
    messages: validIn(messages, chatMessageSchema).records,
    answers: validIn(data.answers, answerSchema).records,
  });
  return {
    payments: [],
    writings: [],
    ...data,
    messages,
    notes: notes.changedTo(memory.notes),
    sessions: sessions.changedTo(memory.sessions),
  };
}

/**
 * One step for each format after the oldest. A step keeps every record in its place, and passes on
 * one that is invalid or already converted: data whose format is unknown goes through them all.
 */
const STEPS = [toFormat2];

export const upgradeData = (data: RawData, from: number): RawData =>
  STEPS.slice(from - OLDEST_FORMAT).reduce((earlier, step) => step(earlier), data);
