import { usePathname } from 'expo-router';
import { useEffect, useState } from 'react';

/** A browser's back and forward buttons change the screen under a dialog, which must go with it. */
export function useCloseOnLeaving(close: () => void): void {
  const path = usePathname();
  const [openedAt] = useState(path);
  useEffect(() => {
    if (path !== openedAt) close();
  }, [path, openedAt, close]);
}
