import { useEffect, useState } from 'react';
import { useStore } from 'zustand';

import { useReducedMotion } from '@/hooks/ui/use-reduced-motion';
import { replyTextStore } from '@/services/coach/work';

const TICK_MS = 60;
/** Each tick shows this share of the text that is waiting. */
const CATCH_UP = 0.3;

/** Text arrives in lumps, three times a second. This lets it out at an even pace. */
export function useArrivingText(): string {
  const text = useStore(replyTextStore);
  const atOnce = useReducedMotion();
  const [shown, setShown] = useState(text.length);
  const isBehind = !atOnce && shown < text.length;

  useEffect(() => {
    if (!isBehind) return;
    const ticks = setInterval(() => {
      const arrived = replyTextStore.getState();
      setShown((from) => {
        const wordEnd = arrived.indexOf(' ', from + 1 + (arrived.length - from) * CATCH_UP);
        return wordEnd < 0 ? arrived.length : wordEnd;
      });
    }, TICK_MS);
    return () => clearInterval(ticks);
  }, [isBehind]);

  return isBehind ? text.slice(0, shown) : text;
}
