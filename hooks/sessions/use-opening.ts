import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';

import type { Session } from '@/core/records/session';
import { oldSteps } from '@/core/sessions/open-steps';
import { openingWords } from '@/core/sessions/opening';
import { suggestQuestions } from '@/core/sessions/suggestions';
import { useMomentum } from '@/hooks/journey/use-momentum';
import { useRecords } from '@/hooks/storage/use-stored';
import { nicheStore, offerStore } from '@/services/records/tools';
import { openingStore } from '@/services/sessions/visit';

import { useClientFile } from './use-client-file';

/** What the coach has ready before the first message. An old step off screen was not asked about. */
export function useOpening(lastSession: Session | undefined, oldStepSeen: boolean) {
  const { file, status } = useClientFile();
  const { today, leads, journey, profile, sessions } = file;
  const text = status === 'loading' ? undefined : openingWords(file);
  const [oldStep] = oldSteps(sessions, today);
  const askedId = oldStepSeen ? oldStep?.id : undefined;

  const inView = useIsFocused();
  useEffect(() => {
    if (inView) openingStore.setState({ text, askedId }, true);
    return () => openingStore.setState({}, true);
  }, [inView, text, askedId]);

  const questions = suggestQuestions({
    ...{ lastSession, today, leads },
    stage: journey.current?.module.stage ?? 'LAUNCH',
    blockers: profile.blockers,
    momentum: useMomentum().state,
    hasNiche: useRecords(nicheStore, 1).records.length > 0,
    hasOffer: useRecords(offerStore, 1).records.length > 0,
  });
  return { text, oldStep, questions };
}
