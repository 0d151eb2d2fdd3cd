import { PLAN_TITLE, planOf, planText } from '@/core/journey/plan';
import { copyText } from '@/hooks/copy-text';
import { showProblem } from '@/hooks/feedback';
import { useProfile } from '@/hooks/profile/use-profile';
import { shareText } from '@/services/device/share';

import { useAnswers } from './use-answers';

export function usePlan() {
  const { answers, status } = useAnswers();
  const { leapDate } = useProfile();
  const plan = planOf(answers);

  async function share() {
    const shared = await shareText?.(PLAN_TITLE, planText(plan, leapDate));
    if (!shared) showProblem('That could not be shared. Copy it instead.');
  }

  return {
    status,
    plan,
    copy: () => copyText(planText(plan, leapDate)),
    share: shareText ? share : undefined,
  };
}
