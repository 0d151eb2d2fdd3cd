import { router } from 'expo-router';

import { NotFound } from '@/components/ui/not-found';
import { ROUTES } from '@/constants/routes';

const back = { label: 'Go to Home', onPress: () => router.replace(ROUTES.home) };

export default function NotFoundRoute() {
  return <NotFound title="Not found" back={back} />;
}
