import { router, useNavigation } from 'expo-router';
import { useState } from 'react';
import { z } from 'zod';

import { ROUTES } from '@/constants/routes';
import { findPersona, PERSONAS } from '@/content/personas';
import { needsCare } from '@/core/care';
import type { OpenCall } from '@/core/records/simulation';
import { callProgress } from '@/core/tools/call';
import { prospectRequest, scoreRequests } from '@/core/tools/requests';
import { useCoachRequest } from '@/hooks/coach/use-coach-request';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { useTyping } from '@/hooks/form/use-typing';
import { useProfile } from '@/hooks/profile/use-profile';
import { useTask } from '@/hooks/use-task';
import { modelSeesDanger } from '@/services/care/model-check';
import { readDraft } from '@/services/drafts';
import {
  discardCall,
  fetchScore,
  finishCall,
  hearProspect,
  sayTurn,
  TURN_DRAFT,
} from '@/services/tools/simulator';

import { toPastCalls } from './past-calls';

type Activity = 'talking' | 'scoring';

const turnText = z.string();

export function usePracticeCall(call: OpenCall) {
  const persona = findPersona(call.persona) ?? PERSONAS[0];
  const seller = useProfile();
  const navigation = useNavigation();
  const coach = useCoachRequest('simulator');
  const { typed = '', type: setTyped } = useTyping(TURN_DRAFT, turnText);
  const [activity, setActivity] = useState<Activity>();
  const [scoreUnreadable, setScoreUnreadable] = useState(false);
  const [worrying, setWorrying] = useState<string[]>([]);
  const { run } = useTask();

  const alone = (next: Activity, task: () => Promise<void>) =>
    run(async () => {
      setActivity(next);
      setScoreUnreadable(false);
      await task();
      setActivity(undefined);
    });

  async function awaitAnswer(upToDate: OpenCall) {
    const reply = await coach.ask(prospectRequest(upToDate, persona, seller));
    if (!reply) return;
    reportSave(await hearProspect(reply));
    const turn = upToDate.transcript.at(-1);
    if (!turn || needsCare(turn.text)) return;
    void modelSeesDanger(turn.text).then((yes) => yes && setWorrying((ids) => [...ids, turn.id]));
  }

  async function say() {
    const said = await sayTurn(typed);
    if (!said.ok) return void reportSave(said);
    const inBox = await readDraft(TURN_DRAFT, turnText);
    if (inBox?.startsWith(typed)) void setTyped(inBox.slice(typed.length));
    await awaitAnswer(said.value);
  }

  async function score() {
    const scored = await fetchScore(scoreRequests(call, seller), coach.ask);
    if (!scored.ok) return setScoreUnreadable(scored.error === 'no-score');
    if (reportSave(await finishCall(call, scored.value)) && navigation.isFocused()) {
      router.replace(ROUTES.toolRecord('simulator', call.id));
    }
  }

  async function discard() {
    if (!(await askToDelete('this call', 'It will not be scored or kept.'))) return;
    coach.stop();
    if (reportSave(await discardCall(), 'Call deleted')) toPastCalls();
  }

  return {
    ...callProgress(call.transcript),
    persona,
    coach,
    typed,
    setTyped,
    activity,
    scoreUnreadable,
    /** The turns in which the model saw danger that the word rules had missed. */
    worrying,
    say: () => alone('talking', say),
    retry: () => alone('talking', () => awaitAnswer(call)),
    score: () => alone('scoring', score),
    discard,
  };
}

export type PracticeCall = ReturnType<typeof usePracticeCall>;
