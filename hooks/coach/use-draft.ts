import { useEffect, useState } from 'react';
import { useStore } from 'zustand';

import { needsCare } from '@/core/care';
import { lengthProblem } from '@/core/coach/message-length';
import { TYPING_PAUSE_MS } from '@/hooks/care/use-needs-care';
import { changeDraft, draftStore } from '@/services/coach/draft';

export function useDraft() {
  const text = useStore(draftStore, (draft) => draft.text);
  return { text, setText: (typed: string) => changeDraft({ text: typed }) };
}

/** Whether typed words that cannot be sent call for the help card. */
export function useUnsentCare(cannotSend: boolean): boolean {
  const [callsForHelp, setCallsForHelp] = useState(false);
  useEffect(() => {
    const look = () => {
      const { text } = draftStore.getState();
      setCallsForHelp(text !== '' && (cannotSend || !!lengthProblem(text)) && needsCare(text));
    };
    let pause = setTimeout(look);
    const unsubscribe = draftStore.subscribe(({ text }) => {
      clearTimeout(pause);
      pause = setTimeout(look, text ? TYPING_PAUSE_MS : 0);
    });
    return () => {
      clearTimeout(pause);
      unsubscribe();
    };
  }, [cannotSend]);
  return callsForHelp;
}
