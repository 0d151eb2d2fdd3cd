import { router } from 'expo-router';
import { useWindowDimensions } from 'react-native';

import { HomeFigures } from '@/components/home/home-figures';
import { LeapDayNotice } from '@/components/home/leap-day-notice';
import { RestingCard } from '@/components/home/resting-card';
import { RoundCard } from '@/components/home/round-card';
import { StreakBanner } from '@/components/home/streak-banner';
import { TodayCard } from '@/components/home/today-card';
import { TodayLines } from '@/components/home/today-lines';
import { AfterTick } from '@/components/journey/after-tick';
import { DataFaultNotice } from '@/components/shell/data-fault-notice';
import { Button } from '@/components/ui/button';
import { TabHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { ROUTES } from '@/constants/routes';
import { useHome } from '@/hooks/home/use-home';
import { useTick } from '@/hooks/journey/use-tick';
import { useTextScale } from '@/hooks/ui/use-text-scale';

/** In points of ordinary text. In a shorter window the figures would push the main button out of view. */
const ROOMY_HEIGHT = 760;

export default function HomeRoute() {
  const { greeting, state, countdown, momentum, journey, status, lines } = useHome();
  const ticking = useTick();
  const isShort = useWindowDimensions().height / useTextScale() < ROOMY_HEIGHT;
  const { current } = journey;
  const settings = (
    <Button
      label="Settings"
      icon="settings-outline"
      kind="outline"
      shape="round"
      onPress={() => router.navigate(ROUTES.settings)}
    />
  );
  const today = (
    <>
      <Loaded status={status} shape={[200]}>
        {!current && <RoundCard />}
        {current?.open && <TodayCard journey={journey} state={state} onTick={ticking.tick} />}
        {current?.open === false && <RestingCard journey={journey} current={current} />}
      </Loaded>
      <LeapDayNotice phase={countdown.phase} />
      <TodayLines {...lines} />
    </>
  );
  return (
    <Screen inTabs header={<TabHeader {...greeting} actions={settings} />}>
      <Stack gap="snug">
        <DataFaultNotice />
        {isShort && today}
        <HomeFigures countdown={countdown} journey={status === 'ready' ? journey : null} />
        <StreakBanner momentum={momentum} />
        {!isShort && today}
      </Stack>
      <AfterTick {...ticking} staysPut />
    </Screen>
  );
}
