import { useFocusEffect } from 'expo-router';
import { useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';

import { needsCare } from '@/core/care';
import { openSessionIn } from '@/core/coach/thread';
import { useRecentSessions } from '@/hooks/sessions/use-next-step';
import { useRecords } from '@/hooks/storage/use-stored';
import { prepareBriefing } from '@/services/briefing/open';
import { restoreDraft } from '@/services/coach/draft';
import { workStore } from '@/services/coach/work';
import { messageStore } from '@/services/records/coach';
import { arriveAtCoach, visitStore } from '@/services/sessions/visit';

const MESSAGES_PER_LOAD = 30;

/** Reading the past grows with its length, so it waits until the tab has been drawn. */
const MEMORY_DELAY_MS = 300;

/** No session has this id, so it names an empty thread. */
const NO_SESSION = '';

/** So that the first message waits neither on reading the past nor on compiling the care rules. */
function prepareToSend() {
  void prepareBriefing();
  needsCare('');
}

function whileInView() {
  void arriveAtCoach();
  void restoreDraft();
  const resumed = AppState.addEventListener('change', () => void arriveAtCoach());
  return () => resumed.remove();
}

/** The session on screen, which is the open one or the one just ended, and the one before it. */
export function useConversation() {
  useFocusEffect(whileInView);
  const sessions = useRecentSessions();
  const endedId = useStore(visitStore, (visit) => visit.endedId);
  const reply = useStore(workStore, (work) => work.reply);
  const newest = sessions.records.at(-1);
  const session = newest?.id === endedId ? newest : openSessionIn(sessions.records);

  const [wanted, setWanted] = useState(MESSAGES_PER_LOAD);
  const { status, records, hasOlder } = useRecords(messageStore(session?.id ?? NO_SESSION), wanted);
  const isArriving = reply && reply.sessionId === session?.id && records.at(-1)?.id !== reply.id;

  const isDrawn = status !== 'loading';
  useEffect(() => {
    if (!isDrawn) return;
    const warming = setTimeout(prepareToSend, MEMORY_DELAY_MS);
    return () => clearTimeout(warming);
  }, [isDrawn]);

  return {
    status: sessions.status === 'ready' ? status : sessions.status,
    session,
    previous: sessions.records.findLast((one) => one.endedAt && one !== session),
    messages: isArriving ? [...records, reply] : records,
    hasOlder,
    loadOlder: () => hasOlder && setWanted(records.length + MESSAGES_PER_LOAD),
  };
}

export type Conversation = ReturnType<typeof useConversation>;
