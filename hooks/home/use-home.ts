import { useEffect, useMemo } from 'react';
import { useStore } from 'zustand';

import { errandsOf } from '@/core/journey/errands';
import { greetingOf, homeCountdown, homeStateOf } from '@/core/journey/home-state';
import { dueLeads } from '@/core/pipeline/follow-up';
import type { Lead } from '@/core/records/pipeline';
import { useJourney } from '@/hooks/journey/use-journey';
import { useMomentum } from '@/hooks/journey/use-momentum';
import { useProfile } from '@/hooks/profile/use-profile';
import { useHomeSteps } from '@/hooks/sessions/use-next-step';
import { useReviewOffer } from '@/hooks/sessions/use-review-day';
import { useToday } from '@/hooks/use-today';
import { leadStore } from '@/services/records/figures';

/** Home does not wait for the leads: they are read a page at a time once it is on screen. */
export function useLeadsOnceRead(): readonly Lead[] | null {
  useEffect(
    () =>
      leadStore.state.subscribe(({ status, hasOlder, records }) => {
        if (status === 'ready' && hasOlder) void leadStore.load(records.length + 1);
      }),
    [],
  );
  return useStore(leadStore.state, ({ status, hasOlder, records }) =>
    status === 'loading' || (status === 'ready' && hasOlder) ? null : records,
  );
}

export function useHome() {
  const profile = useProfile();
  const today = useToday();
  const { journey, status } = useJourney();
  const momentum = useMomentum();
  const { steps, more: moreSteps } = useHomeSteps();
  const leads = useLeadsOnceRead();
  const due = useMemo(() => dueLeads(leads ?? [], today), [leads, today]);
  // The weekly round has the review in it, and nobody is asked for one on a break.
  const reviewOnOffer = useReviewOffer() && journey.phase !== 'finished' && !momentum.breakUntil;
  const countdown = homeCountdown(profile, today);
  // Ticks that cannot be read must not pass for day one.
  const state = status === 'ready' ? homeStateOf(journey, momentum, today) : 'to-do';
  const isWaitedOn =
    due.length > 0 ||
    steps.some((step) => !step.nextStepDone && !!step.nextStepDue && step.nextStepDue <= today);
  const { firstName } = profile;
  const greeting = greetingOf({ state, momentum, countdown, firstName, isWaitedOn, today });
  const errands = errandsOf({
    journey,
    profile,
    leads,
    due,
    steps: steps.length,
    reviewOnOffer,
    today,
  });
  return {
    greeting,
    state,
    countdown,
    momentum,
    journey,
    status,
    lines: { ...errands, steps, moreSteps, due },
  };
}

export type HomeLines = ReturnType<typeof useHome>['lines'];
