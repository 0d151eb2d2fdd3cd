import { useState } from 'react';

import { LeapDateSheet } from '@/components/journey/leap-date-sheet';
import { LeavingSheet } from '@/components/journey/leaving-sheet';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { MODULES } from '@/content/journey';
import type { Countdown } from '@/core/figures/countdown';
import { decisionIn } from '@/core/journey/plan';
import { useAnswers } from '@/hooks/journey/use-answers';
import { openTool } from '@/hooks/navigation';
import { useProfile } from '@/hooks/profile/use-profile';

const PILL = { kind: 'outline', shape: 'pill' } as const;

function Question({ isToday }: { isToday: boolean }) {
  const chose = decisionIn(MODULES.at(-1)?.actions ?? [], useAnswers().answers)?.id;
  const today = chose === 'leap' ? 'Is today your last day?' : 'Ready to decide?';
  return (
    <Text variant="strong">{isToday ? today : 'Did you leave, or do you need more time?'}</Text>
  );
}

export function LeapDayNotice({ phase }: Pick<Countdown, 'phase'>) {
  const { leftOn } = useProfile();
  const [sheet, setSheet] = useState<'date' | 'leaving'>();
  const close = () => setSheet(undefined);
  return (
    <>
      {phase !== 'ahead' && !leftOn && (
        <Card tone="progress" gap="sm">
          <Question isToday={phase === 'today'} />
          <Stack row wrap gap="sm">
            <Button {...PILL} label="I left" onPress={() => setSheet('leaving')} />
            {phase === 'today' ? (
              <Button {...PILL} label="My numbers" onPress={() => openTool('runway')} />
            ) : (
              <Button {...PILL} label="Set a new date" onPress={() => setSheet('date')} />
            )}
          </Stack>
        </Card>
      )}
      {sheet === 'date' && <LeapDateSheet onClose={close} />}
      {sheet === 'leaving' && <LeavingSheet onClose={close} />}
    </>
  );
}
