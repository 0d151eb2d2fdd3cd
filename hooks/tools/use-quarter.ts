import { router, type Href } from 'expo-router';
import { useState } from 'react';

import { NEW_RECORD, ROUTES } from '@/constants/routes';
import { hasRoom, quarterOf, quartersOnOffer, type Quarter } from '@/core/tools/quarters';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { rockStore } from '@/services/records/tools';

export function useQuarter() {
  const today = useToday();
  const { status, records } = useRecords(rockStore);
  const [picked, pick] = useState<Quarter>();
  const [refused, setRefused] = useState<Quarter>();
  const quarters = quartersOnOffer(records, today);
  const quarter = quarters.find((one) => one === picked) ?? quarterOf(today);
  const isFull = !hasRoom(quarter, records);

  function add() {
    setRefused(isFull ? quarter : undefined);
    if (!isFull)
      router.push(`${ROUTES.toolRecord('rocks', NEW_RECORD)}?quarter=${quarter}` as Href);
  }

  return {
    status,
    quarters,
    quarter,
    pick,
    rocks: records.filter((rock) => rock.quarter === quarter),
    add,
    addRefused: isFull && refused === quarter,
  };
}
