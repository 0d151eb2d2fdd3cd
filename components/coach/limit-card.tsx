import { router } from 'expo-router';

import { ChoiceCard } from '@/components/sessions/choice-card';
import { ROUTES } from '@/constants/routes';
import { FREE_MESSAGES_A_DAY } from '@/core/coach/allowance';

export function LimitCard({ inSession }: { inSession?: boolean }) {
  const meanwhile = inSession
    ? 'You can still end this session and get your next step.'
    : 'Until then, the field guide may have your answer.';
  return (
    <ChoiceCard
      title={`That’s today’s ${FREE_MESSAGES_A_DAY} free messages`}
      text={`There are more tomorrow. ${meanwhile}`}
      main={{ label: 'Open the field guide', onPress: () => router.push(ROUTES.guide) }}
      other={{ label: 'Remove the limit', onPress: () => router.push(ROUTES.upgrade()) }}
    />
  );
}
