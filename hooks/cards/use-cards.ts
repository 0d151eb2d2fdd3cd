import { router, useFocusEffect, type Href } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';
import { useStore } from 'zustand';

import { ROUTES } from '@/constants/routes';
import type { ToolId } from '@/content/tools';
import type { ShownCard } from '@/core/cards/show';
import { needsCare } from '@/core/care';
import { lengthProblem } from '@/core/coach/message-length';
import type { Card, FigureTopic } from '@/core/records/card';
import type { ChatMessage } from '@/core/records/coach';
import type { RecordRef } from '@/core/records/reference';
import { TYPING_PAUSE_MS } from '@/hooks/care/use-needs-care';
import { sessionRoute } from '@/hooks/sessions/use-session-archive';
import { cardsForTyped, readCards, shownCards } from '@/services/cards/answer';
import { draftStore } from '@/services/coach/draft';

const NO_CARDS: ShownCard[] = [];

/** Read again whenever the screen comes back into view, since their records may have changed. */
export function useMessageCards({ id, text, cards, chips }: ChatMessage): ShownCard[] {
  useFocusEffect(
    useCallback(() => {
      if (cards)
        void readCards(cards, text, !!chips).then((shown) => shownCards.setState({ [id]: shown }));
    }, [id, text, cards, chips]),
  );
  return useStore(shownCards, (byMessage) => byMessage[id] ?? NO_CARDS);
}

/** The cards for what is in the text box, after each pause in the typing. */
export function useTypedCards(): ShownCard[] {
  const { text, about } = useStore(draftStore);
  const [cards, setCards] = useState(NO_CARDS);
  useEffect(() => {
    let isCurrent = true;
    const pause = setTimeout(async () => {
      const isAnswerable = text.trim() && !lengthProblem(text) && !needsCare(text);
      const found = isAnswerable ? await cardsForTyped({ text, about }) : NO_CARDS;
      if (isCurrent) setCards(found);
    }, TYPING_PAUSE_MS);
    return () => {
      isCurrent = false;
      clearTimeout(pause);
    };
  }, [text, about]);
  return text.trim() ? cards : NO_CARDS;
}

export const RECORD_TOOLS: Record<RecordRef['kind'], ToolId> = {
  lead: 'pipeline',
  offer: 'offer',
  niche: 'niche',
  script: 'brandScript',
  outreach: 'outreach',
  call: 'simulator',
  rock: 'rocks',
};

const FIGURE_ROUTES: Record<FigureTopic, Href> = {
  readiness: ROUTES.leap,
  'leap-date': ROUTES.leap,
  pricing: ROUTES.rateAssumptions,
  earnings: ROUTES.progress,
  chase: ROUTES.tool('pipeline'),
  pipeline: ROUTES.tool('pipeline'),
  calls: ROUTES.tool('simulator'),
  rocks: ROUTES.tool('rocks'),
  steps: ROUTES.steps,
  journey: ROUTES.journey,
};

function routeOf(card: Card): Href {
  switch (card.kind) {
    case 'figure':
      return FIGURE_ROUTES[card.topic];
    case 'record': {
      const { kind, id } = card.record;
      return kind === 'script'
        ? ROUTES.tool('brandScript')
        : ROUTES.toolRecord(RECORD_TOOLS[kind], id);
    }
    case 'guide':
      return ROUTES.guideNote(card.id);
    case 'note':
      return ROUTES.note(card.id);
    case 'quote':
      return card.sourceId.startsWith('answer:')
        ? ROUTES.action(card.id)
        : sessionRoute(card.sourceId, card.id);
    case 'what-if':
      return ROUTES.leap;
    case 'no-record':
      return ROUTES.sessions;
  }
}

export const openSource = (card: Card) => router.navigate(routeOf(card));
