import { cardsForTyped } from '@/services/cards/answer';
import { sweepNotes } from '@/services/memory/notes';
import { loadNameBooks } from '@/services/names/books';
import { openRecall } from '@/services/recall/open';

/** Call when Coach opens, so that the first message waits on no reading. Nothing need await it. */
export async function prepareBriefing(): Promise<void> {
  await Promise.all([openRecall(), loadNameBooks(), sweepNotes()]);
  await cardsForTyped({ text: '' });
}
