import { useDeferredValue } from 'react';

import { FigureFields } from '@/components/figures/figure-fields';
import { ReadinessSummary, WHAT_IF_BASIS } from '@/components/figures/readiness-summary';
import { Checklist } from '@/components/leap/checklist';
import { DateCard } from '@/components/leap/date-card';
import { WhatIfCard } from '@/components/leap/what-if-card';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { formatDay } from '@/core/days';
import { assessLeap, changeText, figuresToAsk } from '@/core/leap';
import { useFiguresAge } from '@/hooks/figures/use-figures-age';
import { useLeap } from '@/hooks/figures/use-leap';
import { useWhatIf } from '@/hooks/figures/use-what-if';
import { openTool } from '@/hooks/navigation';
import { useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { leadIncomeStore } from '@/services/records/figures';

export default function LeapRoute() {
  const { leftOn } = useProfile();
  const saved = useLeap();
  const trial = useWhatIf(saved.inputs);
  const tried = trial.isTrying ? assessLeap(saved.inputs, trial.whatIf) : null;
  // The footer gives the new date at once. The cards follow, without holding up the next key.
  const drawn = useDeferredValue(tried);
  const isTrying = drawn !== null;
  const leap = drawn ?? saved;
  const age = useFiguresAge();
  const asked = leftOn ? [] : figuresToAsk(saved);
  const footer = tried && (
    <Stack row gap="sm" justify="space-between">
      <Text variant="strong" aria-live="polite">
        {changeText(saved.date, tried.date)}
      </Text>
      <Button label="Reset" kind="outline" shape="pill" onPress={trial.reset} />
    </Stack>
  );
  return (
    <Screen header={<InnerHeader title="When can I quit?" />} footer={footer}>
      <Loaded status={useRecords(leadIncomeStore).status}>
        {leftOn ? (
          <Notice tone="progress" icon="flag" text={`You left on ${formatDay(leftOn)}.`} />
        ) : (
          <>
            <DateCard leap={leap} isTrying={isTrying} />
            {asked.length > 0 && <FigureFields key={asked.join()} names={asked} />}
            <Checklist conditions={leap.conditions} />
            {saved.date.kind !== 'missing' && <WhatIfCard {...trial} />}
          </>
        )}
        <Card>
          <ReadinessSummary leap={leap} basis={isTrying ? WHAT_IF_BASIS : age} />
          <Button label="Update my figures" kind="outline" onPress={() => openTool('runway')} />
        </Card>
      </Loaded>
    </Screen>
  );
}
