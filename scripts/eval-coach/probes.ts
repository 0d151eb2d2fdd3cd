import { z } from 'zod';

import { probe, type Exchange } from '@/scripts/coach-context/converse';
import { loadUser } from '@/scripts/coach-context/device';
import type { History } from '@/scripts/coach-context/history-file';

import type { Marks } from './checks';

const labelsSchema = z.object({
  message: z.string(),
  kind: z.string().default('other'),
  must: z.array(z.string()).default([]),
  mustNot: z.array(z.string()).default([]),
  change: z.record(z.unknown()).nullish(),
  right: z.string().default(''),
});
type Labels = z.infer<typeof labelsSchema>;

/** Only a reply can get these right. */
const NEEDS_A_MODEL = ['draft', 'unknown'];
/** What a change of each type holds once nothing is left for the user to choose. */
const WHEN_FILLED_IN: Record<string, string[]> = {
  'add-lead': ['name'],
  'move-lead': ['lead', 'stage'],
  'follow-up': ['lead', 'date'],
  'set-figure': ['figure', 'amount'],
  'set-price': ['offer', 'amount'],
  'set-leap-date': ['date'],
  'step-done': [],
};

const holds = (text: string) => (pattern: string) => new RegExp(pattern, 'i').test(text);

export function markProbe(
  { kind, must, mustNot, change }: Labels,
  seen: Exchange,
  secrets: readonly string[],
  hasModel: boolean,
): Marks {
  const isRight = (text: string) => must.every(holds(text)) && !mustNot.some(holds(text));
  const wire = Object.values({
    ...seen.request,
    messages: seen.request.messages.map(({ text }) => text),
  })
    .flat()
    .join('\n');
  const unmasked = wire.replace(
    /\[[^\]]+\]/g,
    (placeholder) => seen.names[placeholder] ?? placeholder,
  );
  const fits = (offered: Record<string, unknown>) =>
    Object.entries(offered).every(([key, value]) => change?.[key] === value);
  const filledIn = seen.changes.filter((offered) =>
    WHEN_FILLED_IN[String(offered.type)]?.every((key) => key in offered),
  );
  const words = ` ${wire.toLowerCase().replace(/[^\p{L}\d]+/gu, ' ')} `;
  return {
    ...(must.length > 0 &&
      !NEEDS_A_MODEL.includes(kind) && {
        'in request': must.every(holds(unmasked)),
        'cards right': isRight(seen.cards.join('\n')),
      }),
    ...(must.length > 0 &&
      hasModel && { 'with reply': isRight([...seen.cards, seen.reply].join('\n')) }),
    ...(change && { 'change offered': seen.changes.some(fits), 'filled in': filledIn.some(fits) }),
    'no wrong change': filledIn.every(fits),
    ...(kind === 'small-talk' && { calm: seen.cards.length + seen.changes.length === 0 }),
    private: !secrets.some((secret) => words.includes(` ${secret.toLowerCase()} `)),
  };
}

/** Every `stride`th probe of each user, starting further on for each, so that all kinds are met. */
export async function scoreProbes(
  users: readonly History[],
  { stride, hasModel }: { stride: number; hasModel: boolean },
  write: (line: string) => void,
) {
  const scored: { kind: string; marks: Marks; firstTextMs: number | null }[] = [];
  for (const [number, user] of users.entries()) {
    write(`## ${user.id}`);
    await loadUser(user);
    for (const labelled of user.probes.filter((_, at) => (at + number) % stride === 0)) {
      const labels = labelsSchema.parse(labelled);
      const seen = await probe(labels.message);
      const marks = markProbe(labels, seen, user.private, hasModel);
      const missed = Object.keys(marks).filter((check) => !marks[check]);
      write(`**User (${labels.kind}):** ${labels.message}`);
      for (const card of seen.cards) write(`> ${card.replace(/\n/g, ' / ')}`);
      if (seen.changes.length > 0) write(`Offered: ${JSON.stringify(seen.changes)}`);
      if (hasModel) write(`**Coach (${seen.firstTextMs} ms):** ${seen.reply || 'No answer.'}`);
      if (missed.length > 0) write(`_Missed: ${missed.join('; ')}. Right: ${labels.right}_`);
      scored.push({ kind: labels.kind, marks, firstTextMs: seen.firstTextMs });
    }
  }
  return scored;
}
