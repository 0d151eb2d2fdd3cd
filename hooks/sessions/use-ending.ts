import { useState } from 'react';
import { Keyboard } from 'react-native';
import { useStore } from 'zustand';

import { reportCoach } from '@/hooks/coach/report-failure';
import type { Conversation } from '@/hooks/coach/use-conversation';
import { hideToast } from '@/hooks/feedback';
import { workStore } from '@/services/coach/work';
import { hapticSuccess } from '@/services/device/haptics';
import { endSession, endWithOwnStep } from '@/services/sessions/ending';
import { beginVisit, noteActivity, visitStore } from '@/services/sessions/visit';

type Phase = 'opening' | 'talking' | 'left-open' | 'wrapping-up' | 'wrap-up-failed' | 'ended';

/** Where the session is in its arc, and the ways to bring it to an end. */
export function useEnding({ session, messages }: Conversation, coachReachable: boolean) {
  const { activeAt, endingFailed } = useStore(visitStore);
  const wrappingUp = useStore(workStore, ({ doing }) => doing === 'ending');
  const [writingOwn, setWritingOwn] = useState(false);

  function phaseOf(): Phase {
    if (!session || messages.length === 0) return 'opening';
    if (session.endedAt) return 'ended';
    if (wrappingUp) return 'wrapping-up';
    if (endingFailed) return 'wrap-up-failed';
    return activeAt ? 'talking' : 'left-open';
  }

  async function end() {
    Keyboard.dismiss();
    hideToast();
    const hasTalked = messages.some(({ status }) => status === 'sent');
    if (!session || !coachReachable || !hasTalked) return setWritingOwn(true);
    if (reportCoach(await endSession(session.id))) hapticSuccess();
  }

  return {
    phase: phaseOf(),
    end,
    carryOn: () => noteActivity(),
    startNew: beginVisit,
    writingOwn,
    setWritingOwn(writing: boolean) {
      if (writing) hideToast();
      setWritingOwn(writing);
    },
    saveOwn: endWithOwnStep,
  };
}

export type Ending = ReturnType<typeof useEnding>;
