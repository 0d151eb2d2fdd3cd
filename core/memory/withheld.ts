import { oncePer } from '@/core/once-per';
import type { Note, Place } from '@/core/records/memory';

function without(text: string, places: Place[]): string {
  const kept: string[] = [];
  let from = 0;
  for (const { start, end } of places.sort((a, b) => a.start - b.start)) {
    kept.push(text.slice(from, start));
    from = Math.max(from, end);
  }
  return [...kept, text.slice(from)]
    .map((piece) => piece.replace(/^ +/, ''))
    .join('')
    .trim();
}

/** Gives a stored text as it may be sent: without the words that these notes withhold. */
export const withholdingOf = oncePer((notes: readonly Note[]) => {
  const byText = new Map<string, Place[]>();
  for (const place of notes.flatMap(({ withheld = [] }) => withheld)) {
    const key = `${place.part}/${place.id}`;
    byText.set(key, [...(byText.get(key) ?? []), place]);
  }
  return (part: Place['part'], id: string, text = ''): string => {
    const places = byText.get(`${part}/${id}`)?.filter(({ of }) => of === text.length);
    if (!places) return text;
    // What the user rewords is theirs to send again. A message of another length is an excerpt.
    return part === 'message' && places.length === 0 ? '' : without(text, places);
  };
});
