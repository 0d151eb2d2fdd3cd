import { router } from 'expo-router';
import { useStore } from 'zustand';

import { ROUTES } from '@/constants/routes';
import { localDay, weekStart } from '@/core/days';
import { weeklyRound, type RoundTask } from '@/core/journey/weekly-round';
import { paymentTotals } from '@/core/pipeline/payments';
import { reportSave } from '@/hooks/feedback';
import { openRecord, openTool } from '@/hooks/navigation';
import { useMoney, usePreferences } from '@/hooks/profile/use-profile';
import { useRecentSessions } from '@/hooks/sessions/use-next-step';
import { useReviewOffer } from '@/hooks/sessions/use-review-day';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { firstWeekday } from '@/services/device/first-weekday';
import { hapticSuccess } from '@/services/device/haptics';
import { setRoundPartDone } from '@/services/journey/activity';
import { leadIncomeStore, leadStore, paymentStore } from '@/services/records/figures';

import { useLeadsOnceRead } from './use-home';

async function tick({ part }: RoundTask, done: boolean) {
  if (reportSave(await setRoundPartDone(part, done)) && done) hapticSuccess();
}

function open({ part, leadId }: RoundTask) {
  if (leadId) openRecord('pipeline', leadId);
  else if (part === 'review') router.navigate(ROUTES.review);
  else openTool(part === 'sell' ? 'pipeline' : 'offer');
}

export function useWeeklyRound() {
  const leads = useLeadsOnceRead();
  const leadIncome = useRecords(leadIncomeStore).records;
  const payments = useStore(paymentStore.state);
  const { round: ticks } = usePreferences();
  const isReviewDay = useReviewOffer();
  const heldAt = useRecentSessions().records.findLast(({ kind }) => kind === 'review')?.endedAt;
  const today = useToday();
  const money = useMoney();
  const status = useStore(leadStore.state, (state) => state.status);
  const owed = payments.hasOlder ? 0 : paymentTotals(payments.records).owed;
  const weekBegan = weekStart(today, firstWeekday());
  // A review that was held needs no tick.
  const isReviewed = !isReviewDay && !!heldAt && localDay(heldAt) >= weekBegan;
  const round = { ...ticks, ...(isReviewed && { review: today }) };
  const tasks = leads
    ? weeklyRound({ leads, leadIncome, owed, round, weekBegan, today, money })
    : [];
  return {
    status: leads ? status : 'loading',
    tasks,
    isReviewDay,
    isReviewed,
    tick,
    open,
  } as const;
}
