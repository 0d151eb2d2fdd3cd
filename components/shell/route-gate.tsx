import { CommonActions } from '@react-navigation/native';
import { Redirect, useFocusEffect, useNavigation, usePathname, type Href } from 'expo-router';
import { useState, type ReactNode } from 'react';

import { ROUTES } from '@/constants/routes';
import { TOOLS } from '@/content/tools';
import { useFullUnlock, useHasProfile } from '@/hooks/profile/use-profile';
import { useGeneration } from '@/hooks/storage/use-storage-state';

const OPEN_BEFORE_ONBOARDING: string[] = [ROUTES.onboarding, ROUTES.importData, ROUTES.privacy];

function isPaidTool(routeName: string): boolean {
  const [folder, slug] = routeName.split('/');
  return (
    folder === 'tools' && Object.values(TOOLS).some((tool) => tool.slug === slug && !tool.free)
  );
}

function UpgradeFirst() {
  const [wanted] = useState(usePathname());
  return <Redirect href={ROUTES.upgrade(wanted as Href)} />;
}

/** Drops every screen, so that going back cannot reach one that held the old data. */
function StartOver({ hasProfile }: { hasProfile: boolean }) {
  const navigation = useNavigation();
  useFocusEffect(() => {
    const name = hasProfile ? '(tabs)' : 'onboarding';
    navigation.dispatch(CommonActions.reset({ routes: [{ name }] }));
  });
  return null;
}

/** Stands around every route, so that a deep link meets the same rules as a tap. */
export function RouteGate({ routeName, children }: { routeName: string; children: ReactNode }) {
  const hasProfile = useHasProfile();
  const fullUnlock = useFullUnlock();
  const generation = useGeneration();
  const [openedOn] = useState(generation);
  const path = `/${routeName}`;
  if (generation !== openedOn || !(hasProfile || OPEN_BEFORE_ONBOARDING.includes(path))) {
    return <StartOver hasProfile={hasProfile} />;
  }
  if (hasProfile && path === ROUTES.onboarding) return <Redirect href={ROUTES.home} />;
  return !fullUnlock && isPaidTool(routeName) ? <UpgradeFirst /> : children;
}
