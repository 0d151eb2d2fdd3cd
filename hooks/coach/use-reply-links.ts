import { router, type Href } from 'expo-router';

import { ROUTES } from '@/constants/routes';
import { GUIDE_NOTES } from '@/content/guide';
import { TOOLS } from '@/content/tools';
import { shortcutFor } from '@/core/coach/shortcut';
import { formatDay, type Day } from '@/core/days';
import { findAction } from '@/core/journey';
import type { ChatMessage, ReplySource } from '@/core/records/coach';
import { useJourney } from '@/hooks/journey/use-journey';
import { openTool } from '@/hooks/navigation';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { sessionRoute } from '@/hooks/sessions/use-session-archive';
import { useToday } from '@/hooks/use-today';

const guideNoteOf = (source: ReplySource) =>
  source.kind === 'guide' ? GUIDE_NOTES.find(({ id }) => id === source.id) : undefined;

function describe(source: ReplySource, today: Day): { title?: string; route: Href } {
  if (source.kind === 'session') {
    const pattern = source.day.slice(0, 4) === today.slice(0, 4) ? 'D MMMM' : 'D MMM YYYY';
    const title = `Session of ${formatDay(source.day, pattern)}`;
    return { title, route: sessionRoute(source.id, source.messageId) };
  }
  return source.kind === 'guide'
    ? { title: guideNoteOf(source)?.title, route: ROUTES.guideNote(source.id) }
    : { title: findAction(source.id)?.action.answerLabel, route: ROUTES.action(source.id) };
}

export function useSourceLinks({ sources = [] }: ChatMessage) {
  const today = useToday();
  return sources.flatMap((source) => {
    const { title, route } = describe(source, today);
    return title ? { ...source, title, open: () => router.push(route) } : [];
  });
}

export function useShortcut({ text, sources = [] }: ChatMessage) {
  const { modules } = useJourney().journey;
  const fullUnlock = useFullUnlock();
  const topic = sources.map(guideNoteOf).find(Boolean)?.topic;
  const place = shortcutFor({ reply: text, topic, modules, fullUnlock });
  if (!place) return undefined;
  if (place.kind === 'tool') {
    const { icon } = TOOLS[place.id];
    return { label: `Open ${place.name}`, icon, onPress: () => openTool(place.id) };
  }
  const onPress = () => router.push(ROUTES.module(place.id));
  return { label: `Open “${place.name}”`, icon: 'map-outline', onPress } as const;
}
