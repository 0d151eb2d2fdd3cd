import { Redirect, useLocalSearchParams } from 'expo-router';

import { ActionPage } from '@/components/journey/action-page';
import { JourneyRoute } from '@/components/journey/journey-route';
import { ROUTES } from '@/constants/routes';
import { findAction } from '@/core/journey';
import { useFullUnlock } from '@/hooks/profile/use-profile';

export default function ActionRoute() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const canReadAhead = useFullUnlock();
  const placed = findAction(id);
  return (
    <JourneyRoute moduleId={placed?.module.id}>
      {({ journey, standing }) => {
        if (standing.needsUpgrade) return <Redirect href={ROUTES.upgrade(ROUTES.action(id))} />;
        if (!standing.open && !canReadAhead) {
          return <Redirect href={ROUTES.module(standing.module.id)} />;
        }
        return placed && <ActionPage key={id} {...placed} journey={journey} />;
      }}
    </JourneyRoute>
  );
}
