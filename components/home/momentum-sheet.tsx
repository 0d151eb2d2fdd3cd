import { useState } from 'react';

import { BREAK_TITLE, BreakForm, BreakRow } from '@/components/journey/planned-break';
import { WeeklyTargetPicker } from '@/components/journey/weekly-target-picker';
import { Button } from '@/components/ui/button';
import { Card, RowGroup } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { addDays, formatDay } from '@/core/days';
import type { Momentum } from '@/core/momentum';
import { useActiveDays } from '@/hooks/journey/use-counted-days';
import { countClientWork } from '@/hooks/journey/use-momentum';
import { useToday } from '@/hooks/use-today';

const DAYS_BACK = [6, 5, 4, 3, 2, 1, 0];

/** The same seven days that the reason counts: today joins them once it has counted. */
function LastSevenDays() {
  const counted = useActiveDays();
  const today = useToday();
  const last = counted.includes(today) ? today : addDays(today, -1);
  return (
    <Stack row justify="space-between">
      {DAYS_BACK.map((back) => {
        const day = addDays(last, -back);
        const active = counted.includes(day);
        const label = `${formatDay(day, 'dddd')}: ${active ? 'active' : 'day off'}`;
        return (
          <Stack key={day} align="center" accessible role="img" aria-label={label}>
            <Icon
              name={active ? 'checkmark-circle' : 'ellipse'}
              size={28}
              color={active ? 'progress' : 'outline'}
            />
            <Text variant="caption" color="quiet" maxFontSizeMultiplier={1.3}>
              {formatDay(day, 'ddd')}
            </Text>
          </Stack>
        );
      })}
    </Stack>
  );
}

export function MomentumSheet({ momentum, onClose }: { momentum: Momentum; onClose(): void }) {
  const { phrase, score, reason, followThrough, daysAway } = momentum;
  const [planning, setPlanning] = useState(false);
  if (planning) {
    return (
      <Sheet title={BREAK_TITLE} onClose={onClose}>
        <BreakForm onDone={onClose} />
      </Sheet>
    );
  }
  return (
    <Sheet title="Your momentum" onClose={onClose}>
      <Card>
        <Stack row wrap gap="sm" justify="space-between">
          <Text variant="heading">{phrase}</Text>
          <Text variant="label" color="quiet">{`${score} of 100`}</Text>
        </Stack>
        <ProgressBar label="Momentum" share={score / 100} />
        <Stack>
          <Text variant="small">{reason}</Text>
          {followThrough && <Text variant="small">{followThrough.text}</Text>}
        </Stack>
        <LastSevenDays />
      </Card>
      <Text variant="note" color="quiet">
        An action, a coaching session or a journal entry keeps your streak. Momentum also counts a
        step done, a lead contacted and client work, and asks only for your own target.
      </Text>
      {daysAway !== 0 && (
        <Button
          label="I did client work today"
          icon="briefcase-outline"
          kind="outline"
          onPress={countClientWork}
        />
      )}
      <WeeklyTargetPicker />
      <RowGroup>
        <BreakRow onPress={() => setPlanning(true)} />
      </RowGroup>
    </Sheet>
  );
}
