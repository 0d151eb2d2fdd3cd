import { ROUTES } from '@/constants/routes';
import type { Rock, RockStatus } from '@/core/records/rock';
import { ledAnswersSchema, type LedAnswers, type SessionKind } from '@/core/records/session';
import type { ClientFile } from '@/core/sessions/client-file';
import { usualStepDay } from '@/core/sessions/next-step';
import { oldSteps } from '@/core/sessions/open-steps';
import { weekOf } from '@/core/sessions/review';
import { reportSave } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { goToTab } from '@/hooks/navigation';
import { usePreferences } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { hapticSuccess } from '@/services/device/haptics';
import { activityDayStore } from '@/services/records/journey';
import { holdSession } from '@/services/sessions/led-session';
import { letGo } from '@/services/sessions/next-step';
import { saveRock } from '@/services/tools/rocks';

const UNANSWERED = { reason: '', time: '', clients: '', obstacle: '', nextStep: '' };

export const useWeek = (file: ClientFile) =>
  weekOf(file, useRecords(activityDayStore, 8).records, usePreferences().weeklyTarget);

export const setRockStatus = async (rock: Rock, status: RockStatus) =>
  reportSave(await saveRock(rock.id, { ...rock, status }));

export function useLedSession(kind: SessionKind, headline: string, file: ClientFile) {
  const { sessions, today } = file;

  async function save(answers: LedAnswers) {
    const held = await holdSession(kind, headline, answers);
    // A review lists every open step, so it has asked about the old ones.
    if (held.ok && kind === 'review') await letGo(oldSteps(sessions, today).map(({ id }) => id));
    return held;
  }

  return useDraftForm({
    draftKey: `coach/${kind}`,
    schema: ledAnswersSchema(today),
    defaults: { ...UNANSWERED, nextStepDue: usualStepDay(today) },
    save,
    onSaved() {
      hapticSuccess();
      goToTab(ROUTES.coach);
    },
  });
}
