import { router } from 'expo-router';

import { HomeFigures } from '@/components/home/home-figures';
import { LeapDayNotice } from '@/components/home/leap-day-notice';
import { RestingCard } from '@/components/home/resting-card';
import { StreakBanner } from '@/components/home/streak-banner';
import { TodayCard } from '@/components/home/today-card';
import { AfterTick } from '@/components/journey/after-tick';
import { NextStepCard } from '@/components/sessions/next-step-card';
import { DataFaultNotice } from '@/components/shell/data-fault-notice';
import { Button } from '@/components/ui/button';
import { TabHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { ROUTES } from '@/constants/routes';
import { useHome } from '@/hooks/home/use-home';
import { useTick } from '@/hooks/journey/use-tick';

export default function HomeRoute() {
  const { greeting, state, countdown, momentum, journey, status } = useHome();
  const ticking = useTick();
  const settings = (
    <Button
      label="Settings"
      icon="settings-outline"
      kind="outline"
      shape="round"
      onPress={() => router.navigate(ROUTES.settings)}
    />
  );
  return (
    <Screen inTabs header={<TabHeader {...greeting} actions={settings} />}>
      <Stack gap="snug">
        <DataFaultNotice />
        <HomeFigures countdown={countdown} journey={status === 'ready' ? journey : null} />
        <LeapDayNotice phase={countdown.phase} />
        <StreakBanner momentum={momentum} />
        <Loaded status={status} shape={[200]}>
          {journey.phase === 'under-way' ? (
            <TodayCard journey={journey} state={state} onTick={ticking.tick} />
          ) : (
            <RestingCard journey={journey} />
          )}
        </Loaded>
        <NextStepCard />
      </Stack>
      <AfterTick {...ticking} />
    </Screen>
  );
}
