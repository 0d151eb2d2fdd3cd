import { router, useFocusEffect, useLocalSearchParams, type Href } from 'expo-router';
import { useEffect, useRef, useState } from 'react';

import { inAppPath } from '@/core/in-app-path';
import { goBack } from '@/hooks/navigation';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { fetchPrice, type UnlockFailure } from '@/services/billing/entitlement';

import { useUnlock } from './use-unlock';

/** However the unlock arrives (bought, restored or found at launch), the user goes on their way. */
export function useOnwardOnceUnlocked(): 'selling' | 'leaving' | 'owned' {
  const next = inAppPath(useLocalSearchParams().next);
  const fullUnlock = useFullUnlock();
  const [ownedOnArrival] = useState(fullUnlock);
  const hasLeft = useRef(false);
  const leaving = fullUnlock && (next !== undefined || !ownedOnArrival);

  useFocusEffect(() => {
    if (!leaving || hasLeft.current) return;
    hasLeft.current = true;
    if (next) router.replace(next as Href);
    else goBack();
  });

  if (leaving) return 'leaving';
  return fullUnlock ? 'owned' : 'selling';
}

export function useCheckout() {
  const [price, setPrice] = useState<Awaited<ReturnType<typeof fetchPrice>>>();
  const [failure, setFailure] = useState<UnlockFailure>();
  const buying = useUnlock('buy', setFailure);
  const restoring = useUnlock('restore', setFailure);

  useEffect(() => {
    if (!price) void fetchPrice().then(setPrice);
  }, [price]);

  const afresh = (action: () => unknown) => () => {
    setFailure(undefined);
    action();
  };

  return {
    price,
    failure: failure ?? (price?.ok === false ? price.error : undefined),
    buying: buying.running,
    restoring: restoring.running,
    buy: afresh(buying.start),
    restore: afresh(restoring.start),
    askPriceAgain: afresh(() => setPrice(undefined)),
  };
}
