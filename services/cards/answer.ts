import { createStore } from 'zustand/vanilla';

import { attachedText } from '@/core/briefing/records';
import { chooseCards } from '@/core/cards/choose';
import { candidatesFrom, quoteOfNote, quoteOfPassage } from '@/core/cards/quotes';
import { senseOf, type Asked } from '@/core/cards/sense';
import { isSameCard, showCards, type ShownCard } from '@/core/cards/show';
import { needsCare } from '@/core/care';
import { notesOf, rememberedOf } from '@/core/memory/past';
import type { Card } from '@/core/records/card';
import type { ChatMessage } from '@/core/records/coach';
import type { RecordRef } from '@/core/records/reference';
import { loadSituation, type UserSituation } from '@/services/briefing/situation';
import { currentWordTable, findGuideNotes, findPassages, readPassage } from '@/services/recall';
import { storage } from '@/services/storage';

/** Each message's cards as last read, so that a row is never drawn empty first. */
export const shownCards = createStore<Record<string, ShownCard[]>>(() => ({}));

storage.gateway.onReset(() => shownCards.setState({}, true));

/** What the device alone can say to a message. `thread` is what the user already has on screen. */
export async function answerFromDevice(
  asked: Asked,
  situation: UserSituation,
  thread: readonly ChatMessage[] = [],
) {
  const { today, longTermMemory } = situation;
  const past = longTermMemory ? situation.past : null;
  const previous = thread.slice(0, -1).findLast(({ role }) => role === 'user');
  const matches = past
    ? await findPassages({ message: asked.text, previous: previous?.text, today })
    : [];
  const passages = past ? rememberedOf(matches, past) : [];
  const table = currentWordTable();
  const sense = senseOf(asked, situation, table, previous);
  const guide = sense.isSmallTalk ? [] : findGuideNotes(asked.text);
  const earlier = passages.filter(({ id }) => !thread.some((message) => message.id === id));
  const candidates = candidatesFrom(asked.text, earlier, past ? notesOf(past) : []);
  // Nothing is offered beside a help card.
  const chosen = asked.care ? [] : chooseCards(sense, situation, { candidates, guide, table });
  // Notes and answers bear no mark of a crisis, so the few that were chosen are read for one.
  const cards = chosen.filter(
    (card) => !candidates.some((quote) => isSameCard(quote.card, card) && needsCare(quote.text)),
  );
  return {
    sense,
    guide,
    matches,
    passages,
    cards: showCards(cards, asked.text, situation, candidates),
  };
}

/** For words that cannot be sent just now. */
export async function cardsForTyped(asked: Asked): Promise<ShownCard[]> {
  const situation = await loadSituation();
  return situation.ok ? (await answerFromDevice(asked, situation.value)).cards : [];
}

/** Stored cards in words, from the records as they now stand. */
export async function readCards(
  cards: readonly Card[],
  message: string,
  hasChips = false,
): Promise<ShownCard[]> {
  const situation = await loadSituation();
  if (!situation.ok) return [];
  const { past } = situation.value;
  const reads = cards.flatMap((card) =>
    card.kind === 'quote' ? readPassage(card.sourceId, card.id) : [],
  );
  const passages = (await Promise.all(reads)).flat();
  const quotes = past
    ? [...rememberedOf(passages, past).map(quoteOfPassage), ...notesOf(past).map(quoteOfNote)]
    : [];
  return showCards(cards, message, situation.value, quotes, hasChips);
}

/** The title of a record that is about to be sent, and whether it is too long to go whole. */
export async function previewAttachment(about: RecordRef) {
  const situation = await loadSituation({ everyCall: about.kind === 'call' });
  return situation.ok ? attachedText(about, situation.value) : undefined;
}
