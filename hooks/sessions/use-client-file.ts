import type { ClientFile } from '@/core/sessions/client-file';
import { quarterOf } from '@/core/tools/quarters';
import { useJourney } from '@/hooks/journey/use-journey';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { leadStore, paymentStore } from '@/services/records/figures';
import { moduleStateStore } from '@/services/records/journey';
import { rockStore } from '@/services/records/tools';
import type { LoadStatus } from '@/services/storage/documents';

import { useRecentSessions } from './use-next-step';

export function useClientFile(): { file: ClientFile; status: LoadStatus } {
  const sessions = useRecentSessions();
  const survey = useJourney();
  const leads = useRecords(leadStore);
  const payments = useRecords(paymentStore);
  const rocks = useRecords(rockStore);
  const today = useToday();
  const unready = [sessions, survey, leads, payments, rocks].find(
    ({ status }) => status !== 'ready',
  );
  const file = {
    today,
    profile: useProfile(),
    sessions: sessions.records,
    journey: survey.journey,
    moduleStates: useRecords(moduleStateStore).records,
    leads: leads.records,
    payments: payments.records,
    rocks: rocks.records.filter(({ quarter }) => quarter === quarterOf(today)),
    money: useMoney(),
  };
  return { file, status: unready?.status ?? 'ready' };
}
