import { useEffect, useState } from 'react';

import { needsCare } from '@/core/care';

/** Half a sentence can read as a crisis when the whole does not, so the check waits for a pause. */
export const TYPING_PAUSE_MS = 600;

/** Whether words that may still be being typed call for the help card. */
export function useNeedsCare(text: string): boolean {
  const [callsForHelp, setCallsForHelp] = useState(false);
  useEffect(() => {
    const pause = setTimeout(
      () => setCallsForHelp(text !== '' && needsCare(text)),
      TYPING_PAUSE_MS,
    );
    return () => clearTimeout(pause);
  }, [text]);
  return callsForHelp;
}
