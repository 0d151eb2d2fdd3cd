import { router, useNavigation } from 'expo-router';
import { useState } from 'react';
import { z } from 'zod';

import { ROUTES } from '@/constants/routes';
import { findPersona, PERSONAS } from '@/content/personas';
import type { OpenCall } from '@/core/records/simulation';
import { callProgress } from '@/core/tools/call';
import { prospectRequest } from '@/core/tools/requests';
import { useCoachRequest } from '@/hooks/coach/use-coach-request';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { useTyping } from '@/hooks/form/use-typing';
import { useTask } from '@/hooks/use-task';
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
  const navigation = useNavigation();
  const coach = useCoachRequest('simulator');
  const { typed = '', type: setTyped } = useTyping(TURN_DRAFT, turnText);
  const [activity, setActivity] = useState<Activity>();
  const [scoreUnreadable, setScoreUnreadable] = useState(false);
  const { run } = useTask();

  const alone = (next: Activity, task: () => Promise<void>) =>
    run(async () => {
      setActivity(next);
      setScoreUnreadable(false);
      await task();
      setActivity(undefined);
    });

  async function awaitAnswer(upToDate: OpenCall) {
    const reply = await coach.ask(prospectRequest(upToDate, persona));
    if (reply) reportSave(await hearProspect(reply));
  }

  async function say() {
    const said = await sayTurn(typed);
    if (!said.ok) return void reportSave(said);
    const inBox = await readDraft(TURN_DRAFT, turnText);
    if (inBox?.startsWith(typed)) void setTyped(inBox.slice(typed.length));
    await awaitAnswer(said.value);
  }

  async function score() {
    const scored = await fetchScore(call, coach.ask);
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
    say: () => alone('talking', say),
    retry: () => alone('talking', () => awaitAnswer(call)),
    score: () => alone('scoring', score),
    discard,
  };
}

export type PracticeCall = ReturnType<typeof usePracticeCall>;
