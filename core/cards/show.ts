import { GUIDE_NOTES } from '@/content/guide';
import { formatDay } from '@/core/days';
import { excerptOf } from '@/core/recall';
import type { Card } from '@/core/records/card';
import { clip } from '@/core/text/lines';

import { describeFigure } from './figures';
import { entry, textOf, type Entry, type Known } from './known';
import type { Quote } from './quotes';
import { describeRecord } from './records';
import { describeWhatIf } from './what-if';

/** A message's cards hold 900 characters at most, and leave some of those to its chips. */
const CARD_CHARS = { alone: 900, besideChips: 720 };
const QUOTE_CHARS = 280;
const GUIDE_CHARS = 400;
const SHORTEST_LINE = 40;

export interface ShownCard extends Entry {
  card: Card;
}

const SAID = { user: 'You said', coach: 'Your coach said', answer: 'You wrote', note: 'Noted' };

export const isSameCard = (one: Card, other: Card) => JSON.stringify(one) === JSON.stringify(other);

function describe(
  card: Card,
  message: string,
  known: Known,
  quotes: readonly Quote[],
  hasQuotes: boolean,
) {
  switch (card.kind) {
    case 'figure':
      return describeFigure(card.topic, known);
    case 'record':
      return describeRecord(card.record, known);
    case 'what-if':
      return describeWhatIf(card, known);
    case 'guide': {
      const note = GUIDE_NOTES.find(({ id }) => id === card.id);
      return note && entry(`Field guide: ${note.title}`, [clip(note.body, GUIDE_CHARS)]);
    }
    case 'no-record':
      return entry(`I can’t find ${hasQuotes ? 'exactly ' : ''}that in your records`, [
        hasQuotes && 'This is the nearest thing that you have said.',
      ]);
    default: {
      const quote = quotes.find((one) => isSameCard(one.card, card));
      const pattern = quote?.day.slice(0, 4) === known.today.slice(0, 4) ? 'D MMMM' : undefined;
      return (
        quote &&
        entry(`${SAID[quote.speaker]} on ${formatDay(quote.day, pattern)}`, [
          `“${excerptOf(quote.text, message, QUOTE_CHARS)}”`,
        ])
      );
    }
  }
}

function within(room: number, shown: ShownCard): ShownCard {
  let left = room - shown.title.length - 1;
  const lines = shown.lines.flatMap((line) => {
    const kept = line.length < left ? line : left > SHORTEST_LINE ? clip(line, left - 1) : '';
    left -= line.length + 1;
    return kept || [];
  });
  return { ...shown, lines };
}

/** The cards in words. One whose source is gone is left out, and the longest give way first. */
export function showCards(
  cards: readonly Card[],
  message: string,
  known: Known,
  quotes: readonly Quote[],
  hasChips = false,
): ShownCard[] {
  const hasQuotes = cards.some(({ kind }) => kind === 'quote' || kind === 'note');
  const whole = cards.flatMap((card) => {
    const described = describe(card, message, known, quotes, hasQuotes);
    return described ? { ...described, card } : [];
  });
  let room = CARD_CHARS[hasChips ? 'besideChips' : 'alone'];
  const fitted = [...whole]
    .sort((a, b) => textOf(a).length - textOf(b).length)
    .map((shown, at) => {
      const kept = within(Math.floor(room / (whole.length - at)), shown);
      room -= cardText(kept).length;
      return kept;
    });
  return cards.flatMap((card) => fitted.find((shown) => shown.card === card) ?? []);
}

/** A card as the model and `coach:context` read it. */
export const cardText = ({ title, lines }: Entry): string =>
  lines.length > 0 ? `${title}: ${lines.join('\n')}` : title;
