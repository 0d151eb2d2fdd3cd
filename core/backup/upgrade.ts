import { z } from 'zod';

import { OLDEST_FORMAT } from '@/core/format-version';

/** The user's data by name, laid out as an export is, and not yet checked. */
export type RawData = Record<string, unknown>;

const withFigures = z.object({ figures: z.string() }).passthrough();

function figuresToCards(message: unknown): unknown {
  if (!('figures' in Object(message))) return message;
  const old = withFigures.safeParse(message);
  if (!old.success) return message;
  const { figures, ...rest } = old.data;
  return { ...rest, cards: [{ kind: 'figure', topic: figures }] };
}

function toFormat2(data: RawData): RawData {
  const messages = Array.isArray(data.messages) ? data.messages.map(figuresToCards) : data.messages;
  return { payments: [], writings: [], ...data, messages };
}

/**
 * One step for each format after the oldest. A step keeps every record in its place, and passes on
 * one that is invalid or already converted: data whose format is unknown goes through them all.
 */
const STEPS = [toFormat2];

export const upgradeData = (data: RawData, from: number): RawData =>
  STEPS.slice(from - OLDEST_FORMAT).reduce((earlier, step) => step(earlier), data);
