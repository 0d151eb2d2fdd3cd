import { useIsFocused } from '@react-navigation/native';
import type { Href } from 'expo-router';
import { useEffect, useState } from 'react';

import { ROUTES } from '@/constants/routes';
import { openSessionIn } from '@/core/coach/thread';
import { excerptOf, type FoundPassage } from '@/core/recall';
import type { Session } from '@/core/records/session';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { goBack } from '@/hooks/navigation';
import { useRecord, useRecords } from '@/hooks/storage/use-stored';
import { searchSessions } from '@/services/recall';
import { openRecall } from '@/services/recall/open';
import { messageStore, sessionStore } from '@/services/records/coach';
import { deleteSession } from '@/services/sessions/ending';

import { useRecentSessions } from './use-next-step';

const SESSIONS_PER_LOAD = 30;
const TYPING_PAUSE_MS = 150;
const EXCERPT_CHARS = 130;

const SPEAKERS = { user: 'You: ', coach: 'Coach: ', summary: '', answer: '' };

export const sessionRoute = (sessionId: string, messageId?: string) =>
  `${ROUTES.session(sessionId)}${messageId ? `?message=${encodeURIComponent(messageId)}` : ''}` as Href;

export interface ListedSession {
  session: Session;
  match?: { messageId?: string; excerpt: string };
}

/** The newest finished search. It runs again once the index has caught up, and on coming back. */
function useSearch(query: string) {
  const inView = useIsFocused();
  const [indexed, setIndexed] = useState(false);
  const [found, setFound] = useState<{ query: string; passages: FoundPassage[] }>();
  useEffect(() => void openRecall().then(() => setIndexed(true)), []);
  useEffect(() => {
    let wanted = true;
    const pause = setTimeout(async () => {
      const result = query ? { query, passages: await searchSessions(query) } : undefined;
      if (wanted) setFound(result);
    }, TYPING_PAUSE_MS);
    return () => {
      wanted = false;
      clearTimeout(pause);
    };
  }, [query, indexed, inView]);
  return query ? found : undefined;
}

function listMatches(sessions: readonly Session[], query: string, passages: FoundPassage[]) {
  const byId = new Map(sessions.map((session) => [session.id, session]));
  return passages.flatMap(({ id, sourceId, kind, text }): ListedSession[] => {
    const session = byId.get(sourceId);
    const excerpt = SPEAKERS[kind] + excerptOf(text.replaceAll('**', ''), query, EXCERPT_CHARS);
    const messageId = kind === 'summary' ? undefined : id;
    return session ? [{ session, match: { messageId, excerpt } }] : [];
  });
}

export function useSessionArchive() {
  const [wanted, setWanted] = useState(SESSIONS_PER_LOAD);
  const [query, setQuery] = useState('');
  const { status, records, hasOlder } = useRecords(sessionStore, wanted);
  const found = useSearch(query.trim());
  const listed: ListedSession[] = found
    ? listMatches(records, found.query, found.passages)
    : records
        .slice(-wanted)
        .map((session) => ({ session }))
        .reverse();
  const hasMore = !found && (hasOlder || records.length > wanted);
  return {
    status,
    isEmpty: records.length === 0,
    listed,
    searched: found?.query,
    query,
    setQuery,
    loadMore: () => hasMore && setWanted(wanted + SESSIONS_PER_LOAD),
  };
}

export function usePastSession(sessionId: string) {
  const { record: session, status } = useRecord(sessionStore, sessionId);
  const messages = useRecords(messageStore(sessionId));
  const isOpen = openSessionIn(useRecentSessions().records)?.id === sessionId;

  async function remove() {
    const warning =
      'Its messages, summary, step and notes are deleted, and never sent again. What later sessions repeat of it stays.';
    if (!(await askToDelete('this session', `${warning} This cannot be undone.`))) return;
    if (reportSave(await deleteSession(sessionId), 'Session deleted')) goBack(ROUTES.sessions);
  }

  return {
    session,
    isOpen,
    status: session ? messages.status : status,
    messages: messages.records,
    remove,
  };
}
